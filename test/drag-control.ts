import { act } from '@testing-library/react-native';
import { DeviceEventEmitter } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

/**
 * Holds a finger on the knob of `paramKey`. Unlike `fireGestureHandler`, which always completes a
 * gesture, it lets a test look at the app in the middle of a drag. 200 pt is a knob's full travel.
 */
export async function startDrag(paramKey: string) {
  const { handlerTag } = getByGestureTestId(`drag-${paramKey}`);
  const emitEvent = (eventName: string, fields: object) =>
    act(async () => {
      DeviceEventEmitter.emit(eventName, {
        handlerTag,
        translationX: 0,
        translationY: 0,
        ...fields,
      });
      await jest.advanceTimersByTimeAsync(1);
    });
  const changeState = (oldState: number, state: number) =>
    emitEvent('onGestureHandlerStateChange', { oldState, state });

  await changeState(State.UNDETERMINED, State.BEGAN);
  await changeState(State.BEGAN, State.ACTIVE);
  return {
    /** `distance` is upward from where the drag began. */
    moveTo: (distance: number) =>
      emitEvent('onGestureHandlerEvent', { state: State.ACTIVE, translationY: -distance }),
    release: () => changeState(State.ACTIVE, State.END),
  };
}

export async function dragControl(paramKey: string, ...distances: number[]) {
  const drag = await startDrag(paramKey);
  for (const distance of distances) await drag.moveTo(distance);
  await drag.release();
}
