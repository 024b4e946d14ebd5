import { act, fireEvent, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';

import { advanceTime, pressButton, renderApp } from '@/test/render-app';

function moveToBackground() {
  const listeners = jest
    .mocked(AppState.addEventListener)
    .mock.calls.map(([, listener]) => listener);
  act(() => listeners.forEach((listener) => listener('background')));
}

beforeEach(() => jest.mocked(AppState.addEventListener).mockClear());

describe('capture', () => {
  async function startCapture() {
    const app = await renderApp({ url: '/collection/spaces', hasDemo: true });
    await pressButton('Capture All Presets');
    await pressButton('Start capture');
    return app;
  }

  it('keeps the screen awake only while it runs', async () => {
    const { services } = await startCapture();
    expect(services.keepAwake.isHeld).toBe(true);
    await advanceTime(2000);
    expect(services.keepAwake.isHeld).toBe(false);
  });

  it('is not stopped by the second tap of a double tap on Start capture', async () => {
    await renderApp({ url: '/collection/spaces', hasDemo: true });
    await pressButton('Capture All Presets');
    fireEvent.press(screen.getByRole('button', { name: 'Start capture' }));
    await advanceTime(200);
    await pressButton('Stop');
    await advanceTime(2000);
    expect(screen.getByText('16 presets captured')).toBeOnTheScreen();
  });

  it('stops in the background and resumes at the next slot', async () => {
    await startCapture();
    moveToBackground();
    await advanceTime();
    expect(screen.getByText('Stopped when you left Stompbook')).toBeOnTheScreen();
    await pressButton('Resume');
    await advanceTime(2000);
    await pressButton('Show presets');
    expect(screen.getByText('Mercury7 · 16 presets')).toBeOnTheScreen();
  });
});

describe('Read from Pedal', () => {
  it('replaces the draft with the edit buffer', async () => {
    const { pedals, library } = await renderApp({ url: '/preset/worn-tape-slap', hasDemo: true });
    pedals.timeline.editBuffer[11] = 17;
    await pressButton('Read from Pedal');
    expect(screen.getByText('Read “AMBER TAPE” from TimeLine')).toBeOnTheScreen();
    await pressButton('Save');
    expect((await library.presets.get('worn-tape-slap')).values.mix).toBe(17);
  });

  it('is absent for a profile without supportsRead', async () => {
    await renderApp({ url: '/preset/glass-loop', hasDemo: true });
    expect(screen.queryByRole('button', { name: 'Read from Pedal' })).toBeNull();
  });
});

describe('Save on Pedal', () => {
  it('saves the open edit to the library', async () => {
    const { library, pedals } = await renderApp({ url: '/preset/night-corridor', hasDemo: true });
    await pressButton('Read from Pedal');
    await pressButton('Save on Pedal');
    await pressButton('Slot 2', 'radio');
    await pressButton('Overwrite 2');
    await advanceTime(2000);
    expect(await library.presets.get('night-corridor')).toMatchObject({
      pedalSlot: 2,
      values: { mix: pedals.mercury7.getSlotValues(1).get(18) },
    });
  });

  it('disables a reserved slot', async () => {
    await renderApp({ url: '/preset/night-corridor', hasDemo: true });
    await pressButton('Save on Pedal');
    expect(screen.getByRole('radio', { name: 'Slot 0, Bypass (reserved)' })).toBeDisabled();
  });

  it('waits in the background while it asks the user to confirm the slot', async () => {
    const { pedals } = await renderApp({ url: '/preset/edge-of-breakup', hasDemo: true });
    await pressButton('Save on Pedal');
    await pressButton('Slot 3', 'radio');
    await pressButton('Overwrite 3');
    moveToBackground();
    fireEvent.press(screen.getByRole('button', { name: 'It switched' }));
    await advanceTime(4000);
    expect(pedals.dream.storedSlots).toEqual([3]);
  });
});

it('asks at launch about a pedal that was left in save mode', async () => {
  const { device, runtime } = await renderApp({ hasDemo: true });
  await act(() => runtime.saveModeMarks.add('dream'));
  const relaunched = await renderApp({ device });
  await pressButton('It’s out of save mode');
  expect(relaunched.runtime.saveModeMarks.store.getState().pedalIds).toEqual([]);
});
