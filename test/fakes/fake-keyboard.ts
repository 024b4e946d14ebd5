import { useEffect } from 'react';

import type { KeyListenerProps } from '@/src/services/live/key-listener';

const listeners = new Set<KeyListenerProps['onKeyPress']>();

export function FakeKeyListener({ onKeyPress }: KeyListenerProps): null {
  useEffect(() => {
    listeners.add(onKeyPress);
    return () => void listeners.delete(onKeyPress);
  }, [onKeyPress]);
  return null;
}

export function pressKey(key: string): void {
  for (const listener of [...listeners]) listener(key);
}
