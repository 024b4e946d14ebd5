import type { ReactElement } from 'react';

import { Button, SectionHeader } from '@/src/components/ui';

import { restartWith } from '../environment';

export function ResetSection(): ReactElement {
  return (
    <>
      <SectionHeader title="Data" />
      <Button label="Reload the demo" icon="refresh" onPress={() => restartWith('demo')} />
      <Button label="Reset to a fresh install" icon="trash" onPress={() => restartWith('fresh')} />
    </>
  );
}
