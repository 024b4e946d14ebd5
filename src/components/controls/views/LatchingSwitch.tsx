import type { ReactElement } from 'react';
import { Pressable } from 'react-native';

import { cycleValue, getStepIndex } from '@/src/domain/profiles/param-steps';
import { hardware } from '@/src/theme/hardware';

import { ControlCaption } from './ControlCaption';
import { type ControlViewProps, getFrameStyle, useControl } from './use-control';

/** A footswitch or a DIP switch: a tap toggles it and a long press opens its sheet. */
export function LatchingSwitch(props: ControlViewProps): ReactElement {
  const { cell, motion, palette, handlers } = props;
  const { param } = cell;
  const { value, selectValue, openSheet, accessibilityProps } = useControl(props);

  return (
    <Pressable
      {...accessibilityProps}
      accessibilityRole="switch"
      aria-checked={value !== undefined && getStepIndex(param, value) === 1}
      accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
      disabled={!handlers}
      onPressIn={() => motion.isActive.set(cell.kind === 'footswitch')}
      onPressOut={() => motion.isActive.set(false)}
      onPress={() => selectValue(cycleValue(param, value))}
      onLongPress={openSheet}
      style={getFrameStyle(cell)}
    >
      <ControlCaption
        cell={cell}
        labelColor={cell.kind === 'dip' ? hardware.dipText : palette.text}
      />
    </Pressable>
  );
}
