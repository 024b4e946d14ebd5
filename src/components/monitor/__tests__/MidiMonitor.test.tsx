import { screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp } from '@/test/render-app';

const MIX_TEXT = 'TimeLine · Mix = 61';

async function renderMonitor() {
  const app = await renderApp({ url: '/monitor', hasDemo: true });
  app.port.receive('widi-jack', [0xb0, 14, 61]);
  app.port.receive('dream-usb', [0xcf, 9]);
  await advanceTime();
  return app;
}

it('filters by destination', async () => {
  await renderMonitor();
  await pressButton('WIDI Jack', 'radio');
  expect(screen.getByText(MIX_TEXT)).toBeOnTheScreen();
  expect(screen.queryByText('Channel 16 · Program 9')).toBeNull();
});

it('shows what arrived during a pause only after it', async () => {
  const { port } = await renderMonitor();
  await pressButton('Pause');
  port.receive('widi-jack', [0xb0, 14, 62]);
  await advanceTime();
  expect(screen.queryByText('TimeLine · Mix = 62')).toBeNull();
  await pressButton('Resume');
  expect(screen.getByText('TimeLine · Mix = 62')).toBeOnTheScreen();
});

it('clears the log', async () => {
  await renderMonitor();
  await pressButton('Clear');
  expect(screen.getByText('No messages yet')).toBeOnTheScreen();
});

it('reads the log once for a burst of messages within one frame', async () => {
  const { port, runtime } = await renderMonitor();
  const getSnapshot = jest.spyOn(runtime.midiLog, 'getSnapshot');
  for (let value = 0; value < 100; value++) port.receive('widi-jack', [0xb0, 14, value]);
  await advanceTime();
  expect(getSnapshot).toHaveBeenCalledTimes(1);
});
