import { useKeyEventListener } from 'expo-key-event';
import type { ComponentType } from 'react';

export interface KeyListenerProps {
  /** Receives a key code such as "ArrowRight", once for each press. */
  onKeyPress(key: string): void;
}

/**
 * Reports hardware keys while it is mounted. It is a component because expo-key-event offers only
 * hooks. Mounting takes the keyboard focus, so it must not be mounted beside a text field.
 */
export type KeyListener = ComponentType<KeyListenerProps>;

export function SystemKeyListener({ onKeyPress }: KeyListenerProps): null {
  useKeyEventListener(
    ({ key, repeat }) => {
      if (!repeat) onKeyPress(key);
    },
    { captureModifiers: true, preventReload: true },
  );
  return null;
}
