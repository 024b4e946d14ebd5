import { screen } from '@testing-library/react-native';

import { FakeCloudAccount, FakeSyncStore } from '@/dev/sync/fake-cloud';

import { createDevice } from '../create-device';
import { createSyncDevice } from '../fakes/sync-device';
import { seedRig } from '../fakes/test-library';
import { advanceTime, pressButton, renderApp, typeText } from '../render-app';

async function createDevices() {
  const account = new FakeCloudAccount();
  return {
    phone: await createDevice({ hasDemo: true, syncStore: new FakeSyncStore(account) }),
    tablet: await createDevice({ syncStore: new FakeSyncStore(account) }),
  };
}

test('a preset saved on the phone appears on the tablet', async () => {
  const { phone, tablet } = await createDevices();
  await renderApp({ url: '/preset/worn-tape-slap', device: phone });
  await pressButton(/Edit details/);
  await typeText('Name', 'Short Tape Slap');
  await pressButton('Apply');
  await pressButton('Save');
  await advanceTime(2000);

  await renderApp({ url: '/collection/sunday-set', device: tablet });

  expect(screen.getAllByText('Short Tape Slap')[0]).toBeOnTheScreen();
});

test('an open screen on the tablet shows an edit from another device on foreground', async () => {
  const account = new FakeCloudAccount();
  const phone = await createSyncDevice('phone', account);
  const { collection, preset } = await seedRig(phone.library);
  await phone.sync();
  const tablet = await createDevice({ syncStore: new FakeSyncStore(account) });
  const { runtime } = await renderApp({ url: `/collection/${collection.id}`, device: tablet });
  expect(screen.getByText('Slapback')).toBeOnTheScreen();

  await phone.library.presets.save(preset.id, { name: 'Short Slapback' });
  await phone.sync();
  runtime.sync.setAppActive(true);
  await advanceTime();

  expect(screen.getByText('Short Slapback')).toBeOnTheScreen();
});

test('Settings counts offline edits until they are pushed', async () => {
  const { phone } = await createDevices();
  const { library, services } = await renderApp({ url: '/settings', device: phone });
  services.syncStore.setOffline(true);
  await library.presets.save('worn-tape-slap', { name: 'Short Tape Slap' });
  await advanceTime(4000);
  expect(screen.getByText('Offline')).toBeOnTheScreen();
  expect(screen.getByText(/^1 change waiting/)).toBeOnTheScreen();

  services.syncStore.setOffline(false);
  await pressButton('Sync now');

  expect(screen.getByText('Up to date')).toBeOnTheScreen();
});
