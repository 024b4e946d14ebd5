import type { ReactElement } from 'react';

import { CustomMidiController } from '@/src/components/custom-midi/CustomMidiController';
import { Screen } from '@/src/components/ui';

export default function CustomMidiRoute(): ReactElement {
  return (
    <Screen>
      <CustomMidiController />
    </Screen>
  );
}
