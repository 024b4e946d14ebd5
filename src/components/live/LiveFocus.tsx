import { useIsFocused } from 'expo-router';
import { type ReactElement, useEffect } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { useRunningSet } from '@/src/hooks/live/use-live';
import { useKeepAwake } from '@/src/hooks/use-keep-awake';

import { PageTurner } from './PageTurner';

/** Every tab stays mounted, so only the focus says that Live is in front. */
export function LiveFocus(): ReactElement | null {
  return useIsFocused() ? <FocusedLive /> : null;
}

/** Keeps the screen on, holds incoming sync, and lets the footswitch and page turner move. */
function FocusedLive(): ReactElement | null {
  const { sync, live } = useRuntime();
  useKeepAwake(true);
  useEffect(() => sync.holdIncoming(), [sync]);
  useEffect(() => live.footswitch.onAction((action) => live.session.move(action)), [live]);
  return useRunningSet() ? <PageTurner /> : null;
}
