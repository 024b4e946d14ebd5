import type { ReactElement } from 'react';

import { RigList } from '@/src/components/library/RigList';
import { Screen } from '@/src/components/ui';

export default function RigListRoute(): ReactElement {
  return (
    <Screen>
      <RigList />
    </Screen>
  );
}
