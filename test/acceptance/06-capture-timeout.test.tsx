import { screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp, typeText } from '../render-app';

async function startCapture(prepareApp) {
  const app = await renderApp({ url: '/collection/sunday-set', hasDemo: true });
  prepareApp(app);
  await pressButton('Capture All Presets');
  await typeText('Collection name', 'Backup');
  await pressButton('Start capture');
  await advanceTime(4000);
  return app;
}

it('keeps the received presets as "(partial)" when the pedal is disconnected', async () => {
  await startCapture(({ port }) =>
    // The request for slot 4.
    port.onTransmit((destinationId, bytes) => bytes[8] === 4 && port.unplug(destinationId)),
  );
  expect(screen.getByText('TimeLine is not connected')).toBeOnTheScreen();
  await pressButton('Show presets');
  expect(screen.getByText('Backup (partial)')).toBeOnTheScreen();
  expect(screen.getByText('TimeLine · 4 presets')).toBeOnTheScreen();
  expect(screen.getByText('DUSTY DUAL')).toBeOnTheScreen();
});

it('shows "No response from pedal" when the pedal goes silent', async () => {
  await startCapture(({ pedals }) => pedals.timeline.setFaults({ remainingDumpCount: 5 }));
  expect(screen.getByText('No response from pedal')).toBeOnTheScreen();
  expect(screen.getByText('4 of 200 presets are kept, marked “(partial)”.')).toBeOnTheScreen();
});
