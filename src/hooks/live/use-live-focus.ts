import { useEffect } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';

import { useKeepAwake } from '../use-keep-awake';

/** While Live is in front, the screen stays on, incoming sync waits and the footswitch moves. */
export function useLiveFocus(isFocused: boolean): void {
  const { sync, live } = useRuntime();
  useKeepAwake(isFocused);
  useEffect(() => (isFocused ? sync.holdIncoming() : undefined), [isFocused, sync]);
  useEffect(
    () => (isFocused ? live.footswitch.onAction((action) => live.session.move(action)) : undefined),
    [isFocused, live],
  );
}
