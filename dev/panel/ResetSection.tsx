import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Button, SectionHeader } from '@/src/components/ui';

import { restartWith } from '../environment';

export function ResetSection(): ReactElement {
  const reset = (startMode: 'demo' | 'fresh'): Promise<void> => {
    router.dismissTo('/');
    return restartWith(startMode);
  };
  return (
    <>
      <SectionHeader title="Data" />
      <Button label="Reload the demo" icon="refresh" onPress={() => reset('demo')} />
      <Button label="Reset to a fresh install" icon="trash" onPress={() => reset('fresh')} />
    </>
  );
}
