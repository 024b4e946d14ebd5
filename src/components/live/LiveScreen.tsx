import { useIsFocused } from 'expo-router';
import type { ReactElement } from 'react';

import { useRunningSet } from '@/src/hooks/live/use-live';
import { useLiveFocus } from '@/src/hooks/live/use-live-focus';

import { PageTurner } from './PageTurner';
import { SetlistPicker } from './SetlistPicker';
import { Stage } from './Stage';

export function LiveScreen(): ReactElement {
  const runningSet = useRunningSet();
  // Every tab stays mounted, so only the focus says that Live is in front.
  const isFocused = useIsFocused();
  useLiveFocus(isFocused);
  if (!runningSet) return <SetlistPicker />;
  return (
    <>
      <Stage runningSet={runningSet} />
      {isFocused && <PageTurner />}
    </>
  );
}
