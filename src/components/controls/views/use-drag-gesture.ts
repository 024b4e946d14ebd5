import { selectionAsync } from 'expo-haptics';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import { clamp, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { getStepPosition, listStepValues } from '@/src/domain/profiles/param-steps';
import { isContinuousParam } from '@/src/domain/profiles/params';

import { getFaderTravel } from '../drawings/FaderDrawing';
import { LEVER_TRAVEL } from '../drawings/SwitchDrawings';
import type { ControlCell } from '../panel-layout';
import type { ControlViewProps } from './use-control';

const KNOB_TRAVEL = 200;
const DETENT_TRAVEL = 32;
const MAX_SELECTOR_TRAVEL = 320;
/** Below a scroll view's touch slop, so that a drag on a knob never scrolls. */
const ACTIVATION_DISTANCE = 4;
const FINE_START_DISTANCE = 40;
const FINE_RAMP_DISTANCE = 20;

/** The drag distance in points from one end of the control to the other. */
function getTravel(cell: ControlCell): number {
  if (cell.kind === 'lever') return LEVER_TRAVEL;
  if (cell.kind === 'fader') return getFaderTravel(cell);
  if (isContinuousParam(cell.param)) return KNOB_TRAVEL;
  return Math.min(cell.param.options.length * DETENT_TRAVEL, MAX_SELECTOR_TRAVEL);
}

/** 1 near the control, and smaller the further the finger moves sideways from it. */
function getSensitivity(sidewaysDistance: number): number {
  'worklet';
  return 1 / (1 + Math.max(sidewaysDistance - FINE_START_DISTANCE, 0) / FINE_RAMP_DISTANCE);
}

/** Moves the drawing on the UI thread, and calls JavaScript only when the step changes. */
export function useDragGesture({ cell, motion, source, handlers }: ControlViewProps): PanGesture {
  const { param } = cell;
  const { position, isActive } = motion;
  const fingerPosition = useSharedValue(0);
  const stepIndex = useSharedValue(0);
  const stepValues = listStepValues(param);
  const lastIndex = Math.max(stepValues.length - 1, 1);
  const hasDetents = !isContinuousParam(param);
  const isHorizontal = cell.kind === 'lever';
  const travel = getTravel(cell);

  const reportStep = (index: number): void => {
    const value = stepValues[index] ?? param.min;
    if (hasDetents || value === param.center) void selectionAsync();
    handlers?.onChange(param, value);
  };
  const reportEnd = (): void => {
    handlers?.onCommit(param);
    // The owner of the source may have refused the change.
    position.set(getStepPosition(param, source.getValue(param)));
  };

  const gesture = Gesture.Pan()
    .withTestId(`drag-${param.key}`)
    .enabled(handlers !== undefined)
    .onStart(() => {
      'worklet';
      isActive.set(true);
      fingerPosition.set(position.get());
      stepIndex.set(Math.round(position.get() * lastIndex));
    })
    .onChange(({ changeX, changeY, translationX }) => {
      'worklet';
      const distance = isHorizontal ? changeX : -changeY * getSensitivity(Math.abs(translationX));
      fingerPosition.set(clamp(fingerPosition.get() + distance / travel, 0, 1));
      const index = Math.round(fingerPosition.get() * lastIndex);
      position.set(hasDetents ? index / lastIndex : fingerPosition.get());
      if (index === stepIndex.get()) return;
      stepIndex.set(index);
      scheduleOnRN(reportStep, index);
    })
    .onEnd(() => {
      'worklet';
      isActive.set(false);
      scheduleOnRN(reportEnd);
    });

  return isHorizontal
    ? gesture.activeOffsetX([-ACTIVATION_DISTANCE, ACTIVATION_DISTANCE]).failOffsetY([-8, 8])
    : gesture.minDistance(ACTIVATION_DISTANCE);
}
