import type { ReactElement } from 'react';

import { SettingsList } from '@/src/components/settings/SettingsList';
import { Screen, ScreenHeader } from '@/src/components/ui';

export default function SettingsRoute(): ReactElement {
  return (
    <Screen>
      <ScreenHeader title="Settings" />
      <SettingsList />
    </Screen>
  );
}
