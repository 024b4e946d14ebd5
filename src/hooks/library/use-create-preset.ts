import { useRuntime } from '@/src/context/RuntimeProvider';
import type { RigPedal } from '@/src/domain/library/records';
import { createDefaultValues } from '@/src/domain/presets/preset-values';
import { getCategory } from '@/src/domain/profiles/params';
import { UserError } from '@/src/domain/user-error';
import { COLLECTION_COLORS } from '@/src/theme';

import { type Action, useAction } from '../use-action';

/** Creates a preset with the profile's defaults, by default in the pedal's first Collection. */
export function useCreatePreset(
  onCreated: (presetId: string) => void,
): Action<[pedal: RigPedal, collectionId?: string]> {
  const { library, pedalDirectory } = useRuntime();
  return useAction(async (pedal: RigPedal, collectionId?: string) => {
    const profile = pedalDirectory.findProfile(pedal.profileId);
    if (!profile) throw new UserError('This pedal’s profile isn’t on this device yet');

    const collection = collectionId
      ? await library.collections.get(collectionId)
      : await library.collections.getOrCreateFirst(pedal.id, COLLECTION_COLORS[0].color);
    if (!collection) throw new UserError('That collection has been deleted');

    const values = createDefaultValues(profile);
    const preset = await library.presets.create({
      collectionId: collection.id,
      name: `Preset ${collection.presetCount + 1}`,
      values,
      category: getCategory(profile, values)?.key,
    });
    onCreated(preset.id);
  });
}
