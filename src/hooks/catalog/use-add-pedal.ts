import { router } from 'expo-router';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { UserError } from '@/src/domain/user-error';
import { type Action, useAction } from '@/src/hooks/use-action';

/** Adds a pedal on its profile's default channel, then returns to the screen that asked for it. */
export function useAddPedal(): Action<[rigId: string, profileId: string]> {
  const { library, pedalDirectory } = useRuntime();
  return useAction(async (rigId: string, profileId: string) => {
    const profile = pedalDirectory.findProfile(profileId);
    if (!profile) throw new UserError('That profile has been deleted');
    await library.pedals.create({ rigId, profileId, midiChannel: profile.defaultChannel });
    if (router.canDismiss()) router.dismissAll();
  });
}
