import { z } from 'zod';

import type { Profile } from '../profiles/profile-schema';
import { parseJson } from '../sync/record-json';
import { UserError } from '../user-error';
import { importCsv, type ProfileImport } from './csv-import';
import { createCopyDraft } from './profile-draft';
import { validateProfile } from './validate-profile';

const MAX_FILE_BYTES = 1_048_576;

const NOT_TEXT_MESSAGE = 'Save it from your spreadsheet as “CSV UTF-8”, then import it again.';

interface ImportFile {
  name: string;
  byteCount: number;
  readText(): Promise<string>;
}

interface ImportContext {
  createKey: () => string;
  findBuiltInProfile: (profileId: string) => Profile | undefined;
}

/** The format is that of the built-in profiles. */
export function formatProfileFile(profile: Profile): string {
  return `${JSON.stringify(profile, null, 2)}\n`;
}

/** A wrong `slotCount` or `dump` address would make a store address memory that the pedal lacks. */
function assertKnownMemoryLayout(
  { dump, slotCount }: Profile,
  original: Profile | undefined,
): void {
  if (!dump) return;
  const isSameModel =
    dump.protocol === original?.dump?.protocol && dump.productId === original.dump.productId;
  if (!isSameModel || slotCount !== original.slotCount) {
    throw new UserError(
      'Fields “dump” and “slotCount” must match the Catalog profile that this was copied from.',
    );
  }
}

function importJson(text: string, { findBuiltInProfile }: ImportContext): ProfileImport {
  const content = parseJson(text);
  if (content === undefined) throw new UserError('The file is cut off or is not valid JSON.');
  if (!z.object({ params: z.array(z.unknown()) }).safeParse(content).success) {
    throw new UserError('This is not a Stompbook profile: it has no “params” list.');
  }
  // As a copy it gets its own id, so it can neither replace a profile nor pass for a built-in one.
  const draft = createCopyDraft(validateProfile(content));
  assertKnownMemoryLayout(draft, findBuiltInProfile(draft.sourceProfileId ?? ''));
  return { draft, skippedRows: [], ignoredColumns: [] };
}

/** Reads a profile file or a CSV into an unsaved draft. Rejects with a `UserError`. */
export async function importProfileFile(
  file: ImportFile,
  context: ImportContext,
): Promise<ProfileImport> {
  if (file.byteCount > MAX_FILE_BYTES) {
    throw new UserError('The file is over 1 MB, far more than a profile or a CC list takes.');
  }
  const text = await file.readText().catch((cause: unknown) => {
    throw new UserError(`The file can’t be read as text. ${NOT_TEXT_MESSAGE}`, { cause });
  });
  if (text.includes('\u0000') || text.includes('\ufffd')) {
    throw new UserError(`The file is not UTF-8 text. ${NOT_TEXT_MESSAGE}`);
  }
  // `trim` also removes a byte order mark.
  const trimmedText = text.trim();
  if (trimmedText === '') throw new UserError('The file is empty.');
  const isJson = trimmedText.startsWith('{') || /\.json$/i.test(file.name);
  return isJson ? importJson(trimmedText, context) : importCsv(text, context.createKey);
}
