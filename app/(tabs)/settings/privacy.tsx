import type { ReactElement } from 'react';

import { PrivacyStatement } from '@/src/components/settings/PrivacyStatement';
import { Screen, ScreenHeader } from '@/src/components/ui';

export default function PrivacyRoute(): ReactElement {
  return (
    <Screen>
      <ScreenHeader title="Privacy" />
      <PrivacyStatement />
    </Screen>
  );
}
