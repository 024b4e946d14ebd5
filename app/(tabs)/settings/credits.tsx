import type { ReactElement } from 'react';

import { CreditList } from '@/src/components/settings/CreditList';
import { Screen, ScreenHeader } from '@/src/components/ui';

export default function CreditsRoute(): ReactElement {
  return (
    <Screen>
      <ScreenHeader title="Credits" />
      <CreditList />
    </Screen>
  );
}
