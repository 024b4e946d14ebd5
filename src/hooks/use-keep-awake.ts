import { useEffect, useId } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';

/** Keeps the screen on while `isActive` holds and the component is mounted. */
export function useKeepAwake(isActive: boolean): void {
  const { keepAwake } = useRuntime().services;
  const tag = useId();
  useEffect(() => {
    if (!isActive) return;
    void keepAwake.activate(tag);
    return () => void keepAwake.deactivate(tag);
  }, [keepAwake, tag, isActive]);
}
