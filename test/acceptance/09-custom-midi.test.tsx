import { act, fireEvent, screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { createDeviceAfterTrial } from '../expired-trial';
import { advanceTime, pressButton, renderApp, typeText } from '../render-app';

jest.mock('expo-haptics');

async function openKnobs({ destinationName, midiChannel, range }) {
  const device = await createDeviceAfterTrial({ hasDemo: true });
  const app = await renderApp({ url: '/custom-midi', device });
  await pressButton('Connect');
  fireEvent.press(screen.getByText(destinationName));
  await advanceTime();
  await pressButton('Done');
  await pressButton(`Channel ${midiChannel}`, 'radio');
  await pressButton(range, 'radio');
  return app;
}

const BIGSKY_KNOBS = { destinationName: 'WIDI Jack', midiChannel: 3, range: 'CC 64 to 95' };
const MOOD_KNOBS = { destinationName: 'WIDI Master', midiChannel: 2, range: 'CC 32 to 63' };

/** Drags the knob up by half of its travel, in two steps. */
async function turnKnob(cc) {
  await act(async () => {
    fireGestureHandler(getByGestureTestId(`drag-cc${cc}`), [
      { state: State.BEGAN },
      { state: State.ACTIVE, translationX: 0, translationY: 0 },
      { translationX: 0, translationY: -50 },
      { translationX: 0, translationY: -100 },
      { state: State.END },
    ]);
  });
  await advanceTime();
}

test('15 days after trialStart, turning knob 74 on channel 3 sends B2 4A xx', async () => {
  const { port } = await openKnobs(BIGSKY_KNOBS);
  await turnKnob(74);
  expect(port.getTransmittedBytes('widi-jack')).toEqual([
    [0xb2, 0x4a, 32],
    [0xb2, 0x4a, 64],
  ]);
});

test('a drag writes to storage once', async () => {
  const { services } = await openKnobs(BIGSKY_KNOBS);
  const setItem = jest.spyOn(services.settingsStorage, 'setItem');
  await turnKnob(74);
  expect(setItem).toHaveBeenCalledTimes(1);
});

test('a typed label names the knob', async () => {
  await openKnobs(BIGSKY_KNOBS);
  fireEvent.press(screen.getByTestId('open-cc74'));
  await advanceTime();
  await typeText('Label', 'Cutoff');
  await pressButton('Done');
  expect(screen.getByRole('adjustable', { name: 'Cutoff, CC 74' })).toBeOnTheScreen();
});

test('a destructive CC is named, and not sent when declined', async () => {
  const { port } = await openKnobs(MOOD_KNOBS);
  await turnKnob(56);
  expect(screen.getByText(/CC 56 is Factory Reset on MOOD MKII/i)).toBeOnTheScreen();
  await pressButton('Cancel');
  expect(port.getTransmittedBytes()).toEqual([]);
});

test('a confirmed destructive CC sends only the final value', async () => {
  const { port } = await openKnobs(MOOD_KNOBS);
  await turnKnob(56);
  await pressButton('Send value 64');
  expect(port.getTransmittedBytes()).toEqual([[0xb1, 56, 64]]);
});
