import type { Library } from '@/src/db/library';
import type { NewCollection } from '@/src/db/repositories/pedal-memory';
import { appendNameSuffix } from '@/src/domain/library/input-schemas';
import type { Preset } from '@/src/domain/library/records';
import { createDumpPreset } from '@/src/domain/pedal-memory/dump-presets';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { parsePresetDump } from '@/src/domain/sysex/preset-dump';
import { assertSyxFileSize, encodeSyxFile, parseSyxFile } from '@/src/domain/sysex/syx-file';
import { createFileName } from '@/src/domain/text/file-name';
import { UserError } from '@/src/domain/user-error';

import type { FileAccess, PickedFile } from '../file-access';

interface SyxImportTarget extends Omit<NewCollection, 'name'> {
  profile: Profile;
  /** Receives a file of one preset. A bank always gets a Collection of its own. */
  collectionId?: string;
}

interface SyxImport {
  collectionId: string;
  presetNames: string[];
  skippedCount: number;
}

/** Adds a file's presets to the library. Sends nothing to the pedal. */
export async function importSyxFile(
  library: Library,
  file: PickedFile,
  { profile, collectionId: openCollectionId, ...newCollection }: SyxImportTarget,
): Promise<SyxImport> {
  assertSyxFileSize(file.byteCount);
  const { presets: dumps, skippedCount } = parseSyxFile(profile, await file.readBytes());
  const presets = dumps.map((dump) => createDumpPreset(profile, dump));
  const name = appendNameSuffix(file.name.replace(/\.syx$/i, '').trim(), '') || 'Imported';
  const target =
    presets.length === 1 && openCollectionId ? openCollectionId : { ...newCollection, name };
  const collectionId = await library.pedalMemory.addImportedPresets(target, presets);
  return { collectionId, presetNames: presets.map((preset) => preset.name), skippedCount };
}

/** Shares the dumps of `presets` exactly as they were read. Presets without one are left out. */
export async function exportSyxFile(
  files: FileAccess,
  profile: Profile,
  title: string,
  presets: readonly Preset[],
): Promise<void> {
  const dumps = presets.flatMap(({ dump }) => {
    const bytes = dump && parsePresetDump(profile, dump)?.bytes;
    return bytes ? [bytes] : [];
  });
  if (dumps.length === 0) {
    throw new UserError(
      'Only presets that came from the pedal or from a .syx file can be exported.',
    );
  }
  await files.shareFile({
    name: createFileName(title, 'syx'),
    content: encodeSyxFile(dumps),
    mimeType: 'application/octet-stream',
  });
}
