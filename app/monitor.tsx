import type { ReactElement } from 'react';

import { MidiMonitor } from '@/src/components/monitor/MidiMonitor';
import { Screen } from '@/src/components/ui';

export default function MidiMonitorRoute(): ReactElement {
  return (
    <Screen>
      <MidiMonitor />
    </Screen>
  );
}
