import { act, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { advanceTime, pressButton, renderApp, typeText } from '@/test/render-app';

async function openSheet() {
  const app = await renderApp({ url: '/rig/touring-board', hasDemo: true });
  await pressButton(/^TimeLine connection/);
  return app;
}

async function changePort(change: () => void) {
  act(change);
  await advanceTime();
}

it('shows no permission prompt until a search is requested', async () => {
  const { port } = await openSheet();
  expect([...port.promptedTransports]).toEqual([]);
  await pressButton('Pair a device');
  expect([...port.promptedTransports]).toEqual(['ble']);
});

it('assigns a destination that another pedal uses', async () => {
  const { library } = await openSheet();
  await pressButton(/^UAFX Dream/, 'radio');
  expect(await library.pedals.get('timeline')).toMatchObject({
    destinationId: 'dream-usb',
    transport: 'usb',
  });
  expect(screen.getByRole('radio', { name: /Connected · also used by Dream/ })).toBeChecked();
});

it('keeps an absent selection listed and reconnects it', async () => {
  const { port } = await openSheet();
  await changePort(() => port.unplug('widi-jack'));
  expect(screen.getByRole('radio', { name: 'WIDI Jack' })).toHaveTextContent(/Not found/);
  await changePort(() => port.plug('widi-jack'));
  expect(screen.getByRole('radio', { name: 'WIDI Jack' })).toHaveTextContent(/Connected/);
});

it('offers the system settings for a denied permission', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  const { port } = await openSheet();
  await changePort(() => port.setLinkState('network', 'permission-denied'));
  expect(screen.getByText('Local Network access is off')).toBeOnTheScreen();
  await pressButton('Open Settings');
  expect(openSettings).toHaveBeenCalledTimes(1);
});

it('assigns a peer by host and port', async () => {
  const { library } = await openSheet();
  await pressButton('Add by address');
  await typeText('Address', 'pedalboard.local');
  await pressButton('Connect');
  expect(await library.pedals.get('timeline')).toMatchObject({
    destinationName: 'pedalboard.local:5004',
    transport: 'network',
  });
});

it('reports an echo together with the setup notes', async () => {
  const { port } = await openSheet();
  port.setEcho('widi-jack', true);
  await pressButton('Test connection');
  await advanceTime(2000);
  expect(screen.getByText('The test came back as an echo')).toBeOnTheScreen();
  expect(screen.getByText('TimeLine setup')).toBeOnTheScreen();
});
