import type { ReactElement } from 'react';

import { useRunningSet } from '@/src/hooks/live/use-live';

import { SetlistPicker } from './SetlistPicker';
import { Stage } from './Stage';

export function LiveScreen(): ReactElement {
  const runningSet = useRunningSet();
  return runningSet ? <Stage runningSet={runningSet} /> : <SetlistPicker />;
}
