import type { ReactElement } from 'react';

import { LiveScreen } from '@/src/components/live/LiveScreen';
import { Screen } from '@/src/components/ui';
import { colors } from '@/src/theme';

export default function LiveTab(): ReactElement {
  return (
    <Screen backgroundColor={colors.stage}>
      <LiveScreen />
    </Screen>
  );
}
