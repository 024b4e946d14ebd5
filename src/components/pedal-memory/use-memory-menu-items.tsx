import { router } from 'expo-router';

import { type MenuItem, showConfirmation } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import type { Collection, Preset, PresetSummary } from '@/src/domain/library/records';
import { isEditedSinceDump } from '@/src/domain/pedal-memory/dump-presets';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { formatCount } from '@/src/domain/text/counts';
import { usePedalTarget } from '@/src/hooks/pedal-memory/use-pedal-target';
import { reportFailure } from '@/src/hooks/use-action';
import type { AppRuntime } from '@/src/services/app-runtime';
import { exportSyxFile, importSyxFile } from '@/src/services/pedal-memory/syx-files';

import { CAPTURE_COLOR } from './capture-color';
import { showCaptureSheet } from './CaptureActions';
import { RestoreSheet } from './RestoreSheet';
import { showPedalSheet } from './show-pedal-sheet';

interface MemoryMenuItems {
  /** For the menu of the pedal, or of one of its Collections. */
  listItems(collection?: Collection): MenuItem[];
  listPresetItems(preset: PresetSummary): MenuItem[];
}

/** The capture, restore and .syx items of the Library's menus. None if the pedal cannot be read. */
export function useMemoryMenuItems(pedalId: string): MemoryMenuItems {
  const runtime = useRuntime();
  const profile = usePedalTarget(pedalId)?.profile;
  if (!profile?.supportsRead) return { listItems: () => [], listPresetItems: () => [] };
  const { presets } = runtime.library;

  const createExportItem = (title: string, loadPresets: () => Promise<Preset[]>): MenuItem => ({
    label: 'Export as .syx',
    icon: 'share-outline',
    onPress: () =>
      reportFailure(async () => exportPresets(runtime, profile, title, await loadPresets())),
  });
  const listBankItems = (collection: Collection): MenuItem[] => [
    {
      label: 'Restore to Pedal',
      icon: 'download-outline',
      onPress: () =>
        showPedalSheet(pedalId, (props) => <RestoreSheet {...props} collection={collection} />),
    },
    createExportItem(collection.name, () => presets.listWithDumps(collection.id)),
  ];

  return {
    listItems: (collection) => [
      {
        label: 'Capture All Presets',
        icon: 'push-outline',
        onPress: () => showCaptureSheet(pedalId, collection?.projectId),
      },
      ...(collection?.source === 'capture' ? listBankItems(collection) : []),
      {
        label: 'Import .syx file',
        icon: 'document-outline',
        onPress: () => reportFailure(() => importPresets(runtime, profile, pedalId, collection)),
      },
    ],
    listPresetItems: ({ id, name, hasDump }) => {
      const loadPreset = async (): Promise<Preset[]> =>
        [await presets.get(id)].filter((preset) => preset !== null);
      return hasDump ? [createExportItem(name, loadPreset)] : [];
    },
  };
}

async function exportPresets(
  { services }: AppRuntime,
  profile: Profile,
  title: string,
  presets: Preset[],
): Promise<void> {
  const hasUnexportedContent = presets.some((preset) => !preset.dump || isEditedSinceDump(preset));
  if (hasUnexportedContent) {
    const isConfirmed = await showConfirmation({
      title: 'Export without your edits?',
      message: `A .syx file holds presets exactly as ${profile.model} sent them. To include what you changed or created here, use Save on Pedal and capture again.`,
      confirmLabel: 'Export',
    });
    if (!isConfirmed) return;
  }
  await exportSyxFile(services.files, profile, title, presets);
}

async function importPresets(
  { library, services }: AppRuntime,
  profile: Profile,
  rigPedalId: string,
  collection: Collection | undefined,
): Promise<void> {
  const file = await services.files.pickFile();
  if (!file) return;
  const { collectionId, presetNames, skippedCount } = await importSyxFile(library, file, {
    profile,
    rigPedalId,
    projectId: collection?.projectId,
    collectionId: collection?.id,
    color: CAPTURE_COLOR,
  });
  const subject =
    presetNames.length === 1 ? `“${presetNames[0]}”` : formatCount(presetNames.length, 'preset');
  const skippedText =
    skippedCount > 0 ? `, and skipped ${formatCount(skippedCount, 'other message')}` : '';
  showToast(`Imported ${subject}${skippedText}`);
  router.navigate(`/collection/${collectionId}`);
}
