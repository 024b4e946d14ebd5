import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { IconButton } from '../ui';

export function MonitorButton(): ReactElement {
  return (
    <IconButton icon="pulse" label="MIDI Monitor" onPress={() => router.navigate('/monitor')} />
  );
}
