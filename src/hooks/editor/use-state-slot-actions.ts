import { useRuntime } from '@/src/context/RuntimeProvider';
import type { StateSlot } from '@/src/domain/library/records';
import { getContentCategoryKey, getPresetSound } from '@/src/domain/presets/preset-content';

import { type Action, useAction } from '../use-action';
import { getDraftContent } from './editor-store';
import type { Editor } from './use-editor';

interface StateSlotActions {
  assignPreset: Action<[StateSlot]>;
  /** Duplicates the preset with its unsaved sound, and opens the duplicate. */
  assignCopy: Action<[StateSlot]>;
}

export function useStateSlotActions(
  { presetId, collection, pedal, store }: Editor,
  onSelectPreset: (presetId: string) => void,
): StateSlotActions {
  const { collections, presets } = useRuntime().library;
  const assignPreset = useAction((stateSlot: StateSlot) =>
    collections.setStateSlot(collection.id, stateSlot, presetId),
  );
  const assignCopy = useAction(async (stateSlot: StateSlot) => {
    const sound = getPresetSound(getDraftContent(store));
    const category = getContentCategoryKey(pedal.profile, sound);
    const copy = await presets.duplicate(presetId, { ...sound, category });
    await collections.setStateSlot(collection.id, stateSlot, copy.id);
    onSelectPreset(copy.id);
  });
  return { assignPreset, assignCopy };
}
