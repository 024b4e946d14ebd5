import { type ReactElement, useState } from 'react';
import { Platform } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { findKeyAction } from '@/src/domain/live/triggers';

import { useSheetStack } from '../ui/sheet-stack';

/** Moves through the set on arrow and page keys. An open sheet keeps the keyboard to itself. */
export function PageTurner(): ReactElement | null {
  const { services, live } = useRuntime();
  const { KeyListener } = services;
  const hasOpenSheet = useSheetStack((sheetIds) => sheetIds.length > 0);
  const [mountIndex, setMountIndex] = useState(0);

  const handleKeyPress = (key: string): void => {
    const action = findKeyAction(key);
    if (action) live.session.move(action);
    // An arrow or Tab key can also move Android's focus, which a new listener takes back.
    if (Platform.OS === 'android') setMountIndex((index) => index + 1);
  };
  return hasOpenSheet ? null : <KeyListener key={mountIndex} onKeyPress={handleKeyPress} />;
}
