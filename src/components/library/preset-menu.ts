import { showToast } from '@/src/context/toast-store';
import type { Library } from '@/src/db/library';
import {
  type Collection,
  getStateSlotField,
  type PresetSummary,
  STATE_SLOTS,
} from '@/src/domain/library/records';
import { reportFailure } from '@/src/hooks/use-action';

import { type MenuItem, showMenu } from '../ui';
import { createDeleteItem, createRenameItem } from './record-actions';
import { describeSongUsage } from './song-usage';

export function showPresetMenu(
  library: Library,
  collection: Collection,
  preset: PresetSummary,
  extraItems: MenuItem[],
): void {
  showMenu({
    title: preset.name,
    items: [
      {
        label: 'Duplicate',
        icon: 'duplicate-outline',
        onPress: () => reportFailure(() => library.presets.duplicate(preset.id)),
      },
      createRenameItem(library.presets, preset),
      {
        label: 'Assign to A, B or C',
        icon: 'git-compare-outline',
        onPress: () => showStateSlotMenu(library, collection, preset),
      },
      {
        label: 'Copy to another collection',
        icon: 'copy-outline',
        onPress: () => reportFailure(() => showTransferMenu(library, collection, preset, 'Copy')),
      },
      {
        label: 'Move to another collection',
        icon: 'arrow-redo-outline',
        onPress: () => reportFailure(() => showTransferMenu(library, collection, preset, 'Move')),
      },
      ...extraItems,
      createDeleteItem('Delete preset', library.presets, preset, {
        describeUsage: () => describeSongUsage(library, collection, ({ id }) => id === preset.id),
      }),
    ],
  });
}

function showStateSlotMenu(library: Library, collection: Collection, preset: PresetSummary): void {
  const items = STATE_SLOTS.map((stateSlot): MenuItem => {
    const isAssigned = collection[getStateSlotField(stateSlot)] === preset.id;
    const presetId = isAssigned ? null : preset.id;
    return {
      label: isAssigned ? `Remove from ${stateSlot}` : `Assign to ${stateSlot}`,
      icon: isAssigned ? 'checkmark-circle' : 'ellipse-outline',
      onPress: () =>
        reportFailure(() => library.collections.setStateSlot(collection.id, stateSlot, presetId)),
    };
  });
  showMenu({ title: preset.name, items });
}

async function showTransferMenu(
  library: Library,
  source: Collection,
  preset: PresetSummary,
  verb: 'Copy' | 'Move',
): Promise<void> {
  const collections = await library.collections.listByPedal(source.rigPedalId);
  const targets = collections.filter(({ id }) => id !== source.id);
  if (targets.length === 0) {
    showToast('This pedal has no other collection. Add one in a project.', 'warning');
    return;
  }
  const transferTo = async (target: Collection): Promise<void> => {
    if (verb === 'Copy') await library.presets.copyToCollection(preset.id, target.id);
    else await library.presets.moveToCollection(preset.id, target.id);
    showToast(`${verb === 'Copy' ? 'Copied' : 'Moved'} to ${target.name}`);
  };
  showMenu({
    title: `${verb} “${preset.name}” to`,
    items: targets.map((target) => ({
      label: target.name,
      detail: target.projectName,
      icon: 'albums-outline',
      onPress: () => reportFailure(() => transferTo(target)),
    })),
  });
}
