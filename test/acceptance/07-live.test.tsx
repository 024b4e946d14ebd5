import { act, fireEvent, screen } from '@testing-library/react-native';

import { FakeCloudAccount, FakeSyncStore } from '@/dev/sync/fake-cloud';
import { parseTrigger } from '@/src/domain/live/triggers';
import { startAppRuntime } from '@/src/services/app-runtime';

import { createDevice } from '../create-device';
import { pressKey } from '../fakes/fake-keyboard';
import { advanceTime, goBack, navigateTo, pressButton, renderApp } from '../render-app';

const SYNC_POLL_MS = 65_000;

const getHeading = (name) => screen.getByRole('heading', { name });

async function startSet(options = { hasDemo: true }) {
  const app = await renderApp({ url: '/live', ...options });
  await pressButton('Start Friday at the Anchor');
  return app;
}

test("with 2 songs of 3 sections, 3 taps on Next show and log the second song's first section", async () => {
  const { runtime, library } = await renderApp({ url: '/live', hasDemo: true });
  const songIds = ['low-tide', 'paper-moon-motel'];
  await library.setlists.create({ rigId: 'touring-board', name: 'Two Songs', songIds });
  await advanceTime();
  await pressButton('Start Two Songs');
  await pressButton('Next');
  await pressButton('Next');
  runtime.midiLog.clear();

  await pressButton('Next');

  expect(getHeading('Paper Moon Motel')).toBeOnTheScreen();
  expect(getHeading('Verse')).toBeOnTheScreen();
  const { entries } = runtime.midiLog.getSnapshot();
  for (const bytes of [
    [0xc3, 1],
    [0xc0, 5],
    [0xc2, 1],
    [0xb0, 14, 61],
  ]) {
    expect(entries).toContainEqual(expect.objectContaining({ dir: 'out', status: 'ok', bytes }));
  }
});

test('a pedal that was offline shows Not sent until one tap resends it', async () => {
  const { port } = await startSet();
  act(() => port.unplug('widi-master'));
  await pressButton('Next');
  expect(screen.getByText('1 offline')).toBeOnTheScreen();
  act(() => port.plug('widi-master'));
  await advanceTime();

  await pressButton('MOOD MKII: Off, Not sent');

  expect(screen.getByLabelText('MOOD MKII: Off, Sent')).toBeOnTheScreen();
});

test('returning to the tab sends nothing', async () => {
  const { port } = await startSet();
  await navigateTo('/settings');
  port.clearTransmissions();

  await navigateTo('/live');

  expect(port.transmissions).toEqual([]);
});

test('a page turner moves only while Live is in front', async () => {
  await startSet();
  act(() => pressKey('PageDown'));
  await navigateTo('/settings');
  act(() => pressKey('PageDown'));
  await navigateTo('/live');

  expect(getHeading('Verse')).toBeOnTheScreen();
});

test('a learned footswitch moves once for a press and its release', async () => {
  const { port } = await startSet();
  const pressFootswitch = async () => {
    for (const value of [127, 0]) {
      act(() => port.receive('widi-jack', [0xbf, 80, value]));
      await advanceTime();
    }
  };
  await navigateTo('/live-triggers');
  await pressButton('Learn Next');
  await pressFootswitch();
  await goBack();

  await pressFootswitch();

  expect(getHeading('Verse')).toBeOnTheScreen();
});

test("Live warns when a learned footswitch's link is down", async () => {
  const { runtime } = await startSet();
  const next = parseTrigger('unplugged-footswitch', [0xcf, 7]);

  await act(() => runtime.live.settings.update({ triggers: { next, previous: null } }));

  expect(screen.getByText('Footswitch offline')).toBeOnTheScreen();
});

test('incoming sync waits until Live leaves the front', async () => {
  const account = new FakeCloudAccount();
  const phone = await createDevice({ hasDemo: true, syncStore: new FakeSyncStore(account) });
  const { library } = await startSet({ device: phone });
  await advanceTime(SYNC_POLL_MS);
  const tabletDevice = await createDevice({ syncStore: new FakeSyncStore(account) });
  const tablet = await startAppRuntime(tabletDevice.services);
  await tablet.sync.syncNow();
  await tablet.library.songs.update('low-tide', { name: 'High Tide' });
  await advanceTime(SYNC_POLL_MS);
  tablet.dispose();
  expect(getHeading('Low Tide')).toBeOnTheScreen();

  await navigateTo('/settings');

  expect((await library.songs.get('low-tide')).name).toBe('High Tide');
});

test('a locked pedal is named, and its finding opens no Paywall during a set', async () => {
  const { services } = await renderApp({ url: '/live', hasDemo: true });
  services.clock.offsetMs = 15 * 24 * 60 * 60 * 1000;
  await pressButton('Start Friday at the Anchor');
  expect(screen.getByLabelText('TimeLine: Octave Ice Swell, Locked')).toBeOnTheScreen();

  await pressButton('Set options');
  await pressButton('Pre-show check');

  expect(screen.getByText('TimeLine is locked')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /TimeLine is locked/ })).toBeNull();
});

test('a pedal that is unlocked during a set can be resent', async () => {
  const { services } = await renderApp({ url: '/live', hasDemo: true });
  services.clock.offsetMs = 15 * 24 * 60 * 60 * 1000;
  await pressButton('Start Friday at the Anchor');
  await act(() => services.billing.purchaseLifetime());

  await pressButton('TimeLine: Octave Ice Swell, Not sent');

  expect(screen.getByLabelText('TimeLine: Octave Ice Swell, Sent')).toBeOnTheScreen();
});

describe('a pedal in save mode', () => {
  async function startSetInSaveMode() {
    const { runtime } = await renderApp({ url: '/live', hasDemo: true });
    await act(() => runtime.saveModeMarks.add('timeline'));
    await pressButton('Start Friday at the Anchor');
  }

  test('opens no sheet over the set', async () => {
    await startSetInSaveMode();
    await pressButton('Next');
    expect(getHeading('Verse')).toBeOnTheScreen();
  });

  test('can be resent after the user confirms from its row', async () => {
    await startSetInSaveMode();
    await pressButton('TimeLine: Octave Ice Swell, Save mode');
    await pressButton('It’s out of save mode');

    await pressButton('TimeLine: Octave Ice Swell, Not sent');

    expect(screen.getByLabelText('TimeLine: Octave Ice Swell, Sent')).toBeOnTheScreen();
  });
});

test("the pre-show check leads from a pedal's deleted last preset to its rig", async () => {
  const { library } = await renderApp({ url: '/live', hasDemo: true });
  for (const { id } of await library.presets.listByPedal('mood')) await library.presets.delete(id);
  await advanceTime();
  await pressButton(/Pre-show check for Friday/);
  fireEvent.press(screen.getAllByRole('button', { name: /is missing/ })[0]);
  await advanceTime();

  await pressButton('Open the rig');

  expect(screen).toHavePathname('/rig/touring-board');
  expect(screen.queryByText('Pre-show check')).toBeNull();
});

test("a channel clash in a setlist's check opens the rig in the existing tabs", async () => {
  const { library } = await renderApp({ url: '/live', hasDemo: true });
  await library.pedals.update('bigsky', { midiChannel: 1 });
  await navigateTo('/setlist/friday-at-the-anchor');
  await pressButton(/Pre-show check for Friday/);

  await pressButton(/share a channel/);

  expect(screen).toHavePathname('/rig/touring-board');
  const [rootRoute] = screen.getRouterState().routes;
  expect(rootRoute.state.routes.map(({ name }) => name)).toEqual(['(tabs)']);
});
