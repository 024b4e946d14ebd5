import type { ReactElement } from 'react';

import { LiveOptions } from '@/src/components/live/LiveOptions';
import { Screen } from '@/src/components/ui';

export default function LiveTriggersScreen(): ReactElement {
  return (
    <Screen>
      <LiveOptions />
    </Screen>
  );
}
