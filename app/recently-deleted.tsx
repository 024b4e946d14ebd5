import type { ReactElement } from 'react';

import { RecentlyDeleted } from '@/src/components/trash/RecentlyDeleted';
import { Screen, ScreenHeader } from '@/src/components/ui';

export default function RecentlyDeletedRoute(): ReactElement {
  return (
    <Screen>
      <ScreenHeader title="Recently Deleted" />
      <RecentlyDeleted />
    </Screen>
  );
}
