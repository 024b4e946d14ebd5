import { act, screen } from '@testing-library/react-native';

import { navigateTo, pressButton, renderApp } from '../render-app';

it('shows the sent CCs in the Monitor, in hex and in the terms of the profile', async () => {
  await renderApp({ url: '/preset/worn-tape-slap', hasDemo: true });
  await pressButton('Send');
  await navigateTo('/monitor');
  expect(screen.getByText('TimeLine · Mix = 61')).toBeOnTheScreen();
  expect(screen.getByText('B0 0E 3D')).toBeOnTheScreen();
});

it('sends only CCs on the channel of the pedal', async () => {
  const { port } = await renderApp({ url: '/preset/glass-loop', hasDemo: true });
  await pressButton('Send');
  expect(new Set(port.getTransmittedBytes().map(([status]) => status))).toEqual(new Set([0xb1]));
});

it('sends no store or reset command', async () => {
  const { port } = await renderApp({ url: '/preset/glass-loop', hasDemo: true });
  await pressButton('Send');
  const ccs = port.getTransmittedBytes().map(([, cc]) => cc);
  expect(ccs).toContain(14);
  expect(ccs.filter((cc) => [56, 110, 111].includes(cc))).toEqual([]);
});

it('logs "not sent" when the pedal is disconnected', async () => {
  const { port } = await renderApp({ url: '/preset/worn-tape-slap', hasDemo: true });
  await act(async () => port.unplug('widi-jack'));
  await pressButton('Send');
  await navigateTo('/monitor');
  expect(screen.getByText('TimeLine · Mix = 61 · not sent')).toBeOnTheScreen();
});
