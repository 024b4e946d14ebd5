import type { ReactElement } from 'react';

import { Screen, ScreenHeader } from '@/src/components/ui';

export default function TabRoute(): ReactElement {
  return (
    <Screen>
      <ScreenHeader title="(library)" />
    </Screen>
  );
}
