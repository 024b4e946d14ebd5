import { selectionAsync } from 'expo-haptics';
import { useEffect } from 'react';
import type { AccessibilityProps, ViewStyle } from 'react-native';
import { withTiming } from 'react-native-reanimated';

import { getStepPosition, offsetValue } from '@/src/domain/profiles/param-steps';
import { getParamName } from '@/src/domain/profiles/params';
import type { PanelPalette } from '@/src/theme/hardware';

import type { ControlMotion } from '../control-motion';
import {
  type ControlHandlers,
  type ControlSource,
  formatControlValue,
  useControlValue,
} from '../control-source';
import type { ControlCell, Rect } from '../panel-layout';

export interface ControlViewProps {
  cell: ControlCell;
  motion: ControlMotion;
  palette: PanelPalette;
  source: ControlSource;
  /** Absent in a read-only panel. */
  handlers?: ControlHandlers;
}

interface Control {
  value: number | undefined;
  /** Applies `value` as one complete gesture. */
  selectValue: (value: number) => void;
  openSheet: () => void;
  accessibilityProps: AccessibilityProps;
}

const MOVE_DURATION_MS = 110;

const ACCESSIBILITY_ACTIONS = [
  { name: 'increment' },
  { name: 'decrement' },
  { name: 'activate', label: 'Open' },
];

export function getFrameStyle({ x, y, width, height }: Rect): ViewStyle {
  return { position: 'absolute', left: x, top: y, width, height };
}

/** Subscribes to one parameter and moves its drawing when the value changes outside a drag. */
export function useControl({ cell, motion, source, handlers }: ControlViewProps): Control {
  const { param, kind } = cell;
  const value = useControlValue(source, param);
  const position = getStepPosition(param, value);
  const isSet = value !== undefined;

  useEffect(() => {
    motion.presence.set(isSet ? 1 : 0);
    const isDragging = kind !== 'footswitch' && motion.isActive.get();
    if (isDragging) return;
    motion.position.set(
      kind === 'leds' ? position : withTiming(position, { duration: MOVE_DURATION_MS }),
    );
  }, [motion, kind, position, isSet]);

  const selectValue = (newValue: number): void => {
    void selectionAsync();
    handlers?.onChange(param, newValue);
    handlers?.onCommit(param);
  };
  const openSheet = (): void => handlers?.onOpen(param);

  return {
    value,
    selectValue,
    openSheet,
    accessibilityProps: {
      accessible: true,
      accessibilityRole: 'adjustable',
      'aria-label': getParamName(param),
      'aria-valuetext': formatControlValue(param, value),
      'aria-disabled': handlers === undefined,
      accessibilityActions: ACCESSIBILITY_ACTIONS,
      onAccessibilityAction: ({ nativeEvent: { actionName } }) => {
        if (actionName === 'activate') openSheet();
        else selectValue(offsetValue(param, value, actionName === 'increment' ? 1 : -1));
      },
    },
  };
}
