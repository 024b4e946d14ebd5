import { screen } from '@testing-library/react-native';

import { createDevice } from '@/test/create-device';
import { FaultInjector } from '@/test/fakes/fault-injector';
import { pressButton, renderApp } from '@/test/render-app';

/** Exports one demo rig, and opens the Backup screen of an empty device with that file chosen. */
async function chooseBackupOnNewDevice(transformText = (text) => text) {
  const source = await renderApp({ url: '/backup', hasDemo: true });
  await pressButton('Export Studio Desk');
  const [{ name, content }] = source.services.files.sharedFiles;

  const faults = new FaultInjector();
  const device = await createDevice();
  device.services.openDatabase = async () => faults.wrapConnection(device.connection);
  device.services.files.setNextFile(name, transformText(content));
  const { library } = await renderApp({ url: '/backup', device });
  await pressButton('Choose a backup file');
  return { library, faults };
}

test('imports an exported rig after the preview', async () => {
  const { library } = await chooseBackupOnNewDevice();
  expect(screen.getByText(/with 1 rig, 2 pedals/)).toBeOnTheScreen();

  await pressButton('Import');

  expect(await library.rigs.list()).toMatchObject([{ name: 'Studio Desk', pedalCount: 2 }]);
});

test('names the cause when the file is truncated', async () => {
  await chooseBackupOnNewDevice((text) => text.slice(0, 300));

  expect(screen.getByText('This backup is cut short')).toBeOnTheScreen();
});

test('reports a full disk and imports nothing', async () => {
  const { library, faults } = await chooseBackupOnNewDevice();
  faults.failWriteAt(8);

  await pressButton('Import');

  expect(screen.getByText(/That didn’t work/)).toBeOnTheScreen();
  expect(await library.rigs.list()).toEqual([]);
});
