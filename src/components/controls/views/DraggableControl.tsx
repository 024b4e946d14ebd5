import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';

import { cycleValue, getResetValue } from '@/src/domain/profiles/param-steps';
import { MIN_TOUCH_SIZE, radii } from '@/src/theme';
import { hardware } from '@/src/theme/hardware';

import { formatControlValue } from '../control-source';
import { type ControlCell, getKnobSize, type Rect } from '../panel-layout';
import { ControlCaption } from './ControlCaption';
import { type ControlViewProps, getFrameStyle, useControl } from './use-control';
import { useDragGesture } from './use-drag-gesture';

const DOUBLE_TAP_DELAY_MS = 220;
const SWITCH_GRIP_WIDTH = 48;
/** The knob itself, without its scale. */
const KNOB_GRIP_RATIO = 0.82;

/** The part of the cell that drags the control. A drag anywhere else scrolls. */
function getGripRect({ kind, width, hardwareHeight }: ControlCell): Rect {
  const size =
    kind === 'knob' ? getKnobSize(width, hardwareHeight) * KNOB_GRIP_RATIO : SWITCH_GRIP_WIDTH;
  const gripWidth = Math.max(size, MIN_TOUCH_SIZE);
  const gripHeight = kind === 'knob' ? gripWidth : hardwareHeight;
  return {
    x: (width - gripWidth) / 2,
    y: (hardwareHeight - gripHeight) / 2,
    width: gripWidth,
    height: gripHeight,
  };
}

/** The touch area and text of a knob, a selector, a fader or a lever. */
export function DraggableControl(props: ControlViewProps): ReactElement {
  const { cell, motion, palette, handlers } = props;
  const { param } = cell;
  const { isActive } = motion;
  const { value, selectValue, openSheet, accessibilityProps } = useControl(props);
  const drag = useDragGesture(props);
  const highlightStyle = useAnimatedStyle(() => ({ opacity: isActive.get() ? 1 : 0 }));

  const isLever = cell.kind === 'lever';
  const doubleTap = Gesture.Tap()
    .withTestId(`double-tap-${param.key}`)
    .numberOfTaps(2)
    .maxDelay(DOUBLE_TAP_DELAY_MS)
    .runOnJS(true)
    .onStart(() => selectValue(getResetValue(param)));
  const tap = Gesture.Tap()
    .withTestId(`tap-${param.key}`)
    .maxDistance(8)
    .runOnJS(true)
    .onStart(() => (isLever ? selectValue(cycleValue(param, value)) : openSheet()));

  return (
    <View style={getFrameStyle(cell)} {...accessibilityProps}>
      <Animated.View style={[styles.area, styles.highlight, highlightStyle]} />
      <Pressable
        accessible={false}
        focusable={false}
        testID={`open-${param.key}`}
        disabled={!handlers}
        onPress={openSheet}
        style={({ pressed }) => [styles.area, pressed && styles.highlight]}
      />
      <ControlCaption
        cell={cell}
        labelColor={palette.text}
        valueColor={palette.textSecondary}
        valueText={value === undefined ? '–' : formatControlValue(param, value)}
      />
      {handlers && (
        <GestureDetector
          gesture={Gesture.Race(drag, isLever ? tap : Gesture.Exclusive(doubleTap, tap))}
          touchAction={isLever ? 'pan-y' : 'none'}
        >
          <View collapsable={false} style={getFrameStyle(getGripRect(cell))} />
        </GestureDetector>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  area: { position: 'absolute', top: -3, right: 0, bottom: -3, left: 0, borderRadius: radii.card },
  highlight: { backgroundColor: hardware.pressed },
});
