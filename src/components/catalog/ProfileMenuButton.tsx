import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { IconButton, showConfirmation, showMenu } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatProfileFile } from '@/src/domain/profile-builder/profile-file';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { formatList } from '@/src/domain/text/counts';
import { createFileName } from '@/src/domain/text/file-name';
import { UserError } from '@/src/domain/user-error';
import { useAction } from '@/src/hooks/use-action';

interface ProfileMenuButtonProps {
  /** A custom profile. */
  profile: Profile;
  onCopy: () => void;
}

export function ProfileMenuButton({ profile, onCopy }: ProfileMenuButtonProps): ReactElement {
  const { library, services } = useRuntime();
  const { id, maker, model } = profile;

  const exportProfile = useAction(() =>
    services.files.shareFile({
      name: createFileName(`${maker} ${model}`, 'json'),
      content: formatProfileFile(profile),
      mimeType: 'application/json',
    }),
  );
  const deleteProfile = useAction(async () => {
    const rigNames = await library.profiles.listRigNames(id);
    if (rigNames.length > 0) {
      throw new UserError(
        `${model} is used in ${formatList(rigNames)}. Switch or remove that pedal first.`,
      );
    }
    const isConfirmed = await showConfirmation({
      title: `Delete ${model}?`,
      message: 'Recently Deleted, in Settings, keeps it for 30 days.',
      confirmLabel: 'Delete profile',
      isDestructive: true,
    });
    if (!isConfirmed) return;
    await library.profiles.delete(id);
    if (router.canGoBack()) router.back();
  });

  const openMenu = (): void =>
    showMenu({
      title: model,
      items: [
        { label: 'Make a copy', icon: 'copy-outline', onPress: onCopy },
        { label: 'Export as a file', icon: 'share-outline', onPress: () => exportProfile.run() },
        {
          label: 'Delete',
          icon: 'trash-outline',
          isDestructive: true,
          onPress: () => deleteProfile.run(),
        },
      ],
    });
  return <IconButton icon="ellipsis-horizontal" label="Profile actions" onPress={openMenu} />;
}
