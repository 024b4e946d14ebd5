import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { selectionAsync } from 'expo-haptics';
import { GestureHandlerRootView, State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { createStore } from 'zustand';

import { paramSchema } from '@/src/domain/profiles/param-schema';

import { ControlPanel } from '../ControlPanel';
import { layoutGrid } from '../grid-layout';

jest.mock('expo-haptics');

const options = [
  { label: 'Off', value: 0 },
  { label: 'On', value: 127 },
];
const params = [
  { key: 'mix', label: 'Mix', type: 'knob', defaultValue: 64 },
  { key: 'level', label: 'Level', type: 'fader', defaultValue: 0 },
  { key: 'range', label: 'Range', type: 'selector', options, defaultValue: 0 },
  { key: 'persist', label: 'Persist', type: 'toggle', options, defaultValue: 0 },
  { key: 'trails', label: 'Trails', type: 'dipBank', options, defaultValue: 0 },
  { key: 'hold', label: 'Hold', type: 'button', role: 'action', releaseValue: 0 },
].map((fields, cc) => paramSchema.parse({ role: 'state', cc, ...fields }));

function renderPanel() {
  const store = createStore<Record<string, number>>(() => ({ mix: 0, range: 0, persist: 0 }));
  const handlers = {
    onChange: jest.fn((param, value) => store.setState({ [param.key]: value })),
    onCommit: jest.fn(),
    onOpen: jest.fn(),
    onTrigger: jest.fn(),
  };
  render(
    <GestureHandlerRootView>
      <ControlPanel
        layout={layoutGrid(params, { width: 358, fontScale: 1 })[0]!}
        source={{ subscribe: store.subscribe, getValue: ({ key }) => store.getState()[key] }}
        handlers={handlers}
      />
    </GestureHandlerRootView>,
  );
  return { store, ...handlers };
}

async function fireGesture(testId: string, events: object[] = []) {
  await act(async () => {
    fireGestureHandler(getByGestureTestId(testId), [
      { state: State.BEGAN },
      { state: State.ACTIVE, translationX: 0, translationY: 0 },
      ...events.map((event) => ({ translationX: 0, ...event })),
      { state: State.END },
    ]);
    await jest.advanceTimersByTimeAsync(200);
  });
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
});

test('a drag reports each value and commits once', async () => {
  const { onChange, onCommit } = renderPanel();
  await fireGesture('drag-mix', [{ translationY: -50 }, { translationY: -100 }]);
  expect(onChange.mock.calls.map(([, value]) => value)).toEqual([32, 64]);
  expect(onCommit).toHaveBeenCalledTimes(1);
});

test('a drag 120 pt to the side of the knob is five times finer', async () => {
  const { store } = renderPanel();
  await fireGesture('drag-mix', [{ translationX: 120, translationY: -100 }]);
  expect(store.getState().mix).toBe(13);
});

test('a detent gives one haptic tick', async () => {
  renderPanel();
  await fireGesture('drag-range', [{ translationY: -40 }, { translationY: -60 }]);
  expect(selectionAsync).toHaveBeenCalledTimes(1);
});

test('a double tap restores the default value', async () => {
  const { store } = renderPanel();
  await fireGesture('double-tap-mix');
  expect(store.getState().mix).toBe(64);
});

test('a tap on a knob opens its sheet', async () => {
  const { onOpen } = renderPanel();
  await fireGesture('tap-mix');
  expect(onOpen).toHaveBeenCalledWith(params[0]);
});

test('a tap on a lever selects its next position', async () => {
  renderPanel();
  await fireGesture('tap-persist');
  expect(screen.getByLabelText('Persist')).toHaveAccessibilityValue({ text: 'On' });
});

test('a tap toggles a DIP switch', () => {
  renderPanel();
  fireEvent.press(screen.getByRole('switch', { name: 'Trails' }));
  expect(screen.getByRole('switch', { name: 'Trails' })).toBeChecked();
});

test('the increment accessibility action adds one step', () => {
  renderPanel();
  const knob = screen.getByRole('adjustable', { name: 'Mix' });
  fireEvent(knob, 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  expect(knob).toHaveAccessibilityValue({ text: '1' });
});

test('a parameter without a value reads "Not set"', () => {
  renderPanel();
  expect(screen.getByLabelText('Level')).toHaveAccessibilityValue({ text: 'Not set' });
});

test('a momentary button reports its press and release values', () => {
  const { onTrigger } = renderPanel();
  fireEvent(screen.getByLabelText('Hold'), 'pressIn');
  fireEvent(screen.getByLabelText('Hold'), 'pressOut');
  expect(onTrigger.mock.calls.map(([, value]) => value)).toEqual([127, 0]);
});
