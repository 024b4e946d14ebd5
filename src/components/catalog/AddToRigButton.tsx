import { router } from 'expo-router';
import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { showPaywall } from '@/src/components/paywall/show-paywall';
import { Button, showMenu } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { useAddPedal } from '@/src/hooks/catalog/use-add-pedal';
import { useProfileAccess } from '@/src/hooks/entitlement/use-profile-access';
import { useAction } from '@/src/hooks/use-action';

interface AddToRigButtonProps {
  profile: Profile;
  /** Without it, the user chooses a rig. */
  rigId?: string;
  style?: StyleProp<ViewStyle>;
}

/** Adds the profile to a rig, or opens the Paywall while it is locked. */
export function AddToRigButton({ profile, rigId, style }: AddToRigButtonProps): ReactElement {
  const { library } = useRuntime();
  const isLocked = useProfileAccess(profile) === 'locked';
  const addPedal = useAddPedal();

  const chooseRig = useAction(async () => {
    const rigItems = (await library.rigs.list()).map(({ id, name }) => ({
      label: name,
      icon: 'albums-outline' as const,
      onPress: async () => {
        if (await addPedal.run(id, profile.id)) showToast(`${profile.model} added to ${name}`);
      },
    }));
    const createItem = {
      label: 'Create a rig in the Library first',
      icon: 'add' as const,
      onPress: () => router.dismissTo('/'),
    };
    showMenu({
      title: `Add ${profile.model} to`,
      items: rigItems.length > 0 ? rigItems : [createItem],
    });
  });

  if (isLocked) {
    const openPaywall = (): void => showPaywall(profile.id);
    return (
      <Button
        variant="primary"
        icon="lock-open"
        label="Unlock"
        onPress={openPaywall}
        style={style}
      />
    );
  }
  return (
    <Button
      variant="primary"
      icon="add"
      label="Add to rig"
      onPress={() => (rigId === undefined ? chooseRig.run() : addPedal.run(rigId, profile.id))}
      style={style}
    />
  );
}
