import type { ReactElement } from 'react';

import { showOverlay } from '@/src/components/ui';
import { showToast } from '@/src/context/toast-store';

import { ProfilePickerSheet } from './ProfilePickerSheet';
import { useKeepProfile } from './use-keep-profile';

export function showKeptProfileSheet(): void {
  showOverlay('kept-profile', (close) => <KeptProfileSheet onClose={close} />);
}

function KeptProfileSheet({ onClose }: { onClose: () => void }): ReactElement {
  const keepProfile = useKeepProfile(({ model }) => {
    onClose();
    showToast(`${model} is yours to keep`);
  });
  return (
    <ProfilePickerSheet
      title="Choose your free profile"
      subtitle="You choose once, and keep it."
      onSelect={keepProfile.run}
      onClose={onClose}
    />
  );
}
