import { act, render, screen } from '@testing-library/react-native';
import { BackHandler, DeviceEventEmitter, Keyboard, ScrollView, TextInput } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { OverlayHost } from '../OverlayHost';
import { Sheet } from '../Sheet';

function renderSheet(props = {}) {
  render(
    <GestureHandlerRootView>
      <SafeAreaInsetsContext value={{ top: 0, right: 0, bottom: 0, left: 0 }}>
        <OverlayHost>
          <Sheet title="Details" onClose={() => {}} {...props} />
        </OverlayHost>
      </SafeAreaInsetsContext>
    </GestureHandlerRootView>,
  );
}

function pressAndroidBack() {
  const [, listener] = jest.mocked(BackHandler.addEventListener).mock.lastCall;
  return listener();
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.spyOn(BackHandler, 'addEventListener');
});
afterEach(() => jest.restoreAllMocks());

test('calls onClose on Android back', () => {
  const onClose = jest.fn();
  renderSheet({ onClose });
  pressAndroidBack();
  expect(onClose).toHaveBeenCalledTimes(1);
});

test('consumes Android back when it cannot be closed', () => {
  const onClose = jest.fn();
  renderSheet({ onClose, isDismissible: false, closeLabel: null });
  expect(pressAndroidBack()).toBe(true);
  expect(onClose).not.toHaveBeenCalled();
});

test('blocks touches for the first 300 ms only', () => {
  renderSheet();
  act(() => jest.advanceTimersByTime(299));
  expect(screen.getByTestId('double-tap-guard')).toBeOnTheScreen();
  act(() => jest.advanceTimersByTime(1));
  expect(screen.queryByTestId('double-tap-guard')).toBeNull();
});

test('dismisses the keyboard when it opens', () => {
  const dismissKeyboard = jest.spyOn(Keyboard, 'dismiss');
  renderSheet();
  expect(dismissKeyboard).toHaveBeenCalledTimes(1);
});

test('scrolls to the label of the focused field when the keyboard shows', () => {
  renderSheet();
  jest
    .spyOn(TextInput.State, 'currentlyFocusedInput')
    .mockReturnValue({ measureLayout: (_content, onSuccess) => onSuccess(0, 400) });
  act(() => DeviceEventEmitter.emit('keyboardDidShow', {}));
  expect(ScrollView.prototype.scrollTo).toHaveBeenCalledWith({ y: 368 });
});
