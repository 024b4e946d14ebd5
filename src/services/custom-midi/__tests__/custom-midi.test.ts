import { DESTINATIONS } from '@/dev/pedals/pedalboard';
import { startCoreRuntime } from '@/src/services/core-runtime';
import { createDevice } from '@/test/create-device';

import { startCustomMidi } from '../custom-midi';
import { selectKnobPage } from '../custom-midi-storage';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

async function launchApp(device) {
  const core = await startCoreRuntime(device.services);
  const customMidi = await startCustomMidi(core, device.services.settingsStorage);
  await jest.advanceTimersByTimeAsync(100);
  return {
    ...device,
    device,
    customMidi,
    getPage: () => selectKnobPage(customMidi.store.getState()),
  };
}

async function launchConnected(midiChannel, { hasDemo = false } = {}) {
  const app = await launchApp(await createDevice({ hasDemo }));
  await app.customMidi.selectDestination(DESTINATIONS.widiMaster);
  await app.customMidi.selectChannel(midiChannel);
  await jest.advanceTimersByTimeAsync(100);
  return app;
}

test('sends without a rig', async () => {
  const { customMidi, port } = await launchConnected(16);
  void customMidi.sendValue(127, 5);
  await jest.advanceTimersByTimeAsync(100);
  expect(port.getTransmittedBytes('widi-master')).toEqual([[0xbf, 127, 5]]);
});

test('a burst sends its first and its final value', async () => {
  const { customMidi, port } = await launchConnected(1);
  for (const value of [1, 2, 3, 4]) void customMidi.sendValue(74, value);
  await jest.advanceTimersByTimeAsync(100);
  expect(port.getTransmittedBytes()).toEqual([
    [0xb0, 74, 1],
    [0xb0, 74, 4],
  ]);
});

test('sendValue writes nothing to storage', async () => {
  const { customMidi, services } = await launchConnected(1);
  const setItem = jest.spyOn(services.settingsStorage, 'setItem');
  void customMidi.sendValue(74, 1);
  await jest.advanceTimersByTimeAsync(100);
  expect(setItem).not.toHaveBeenCalled();
});

test('rejects a value above 127', async () => {
  const { customMidi } = await launchConnected(1);
  await expect(customMidi.sendValue(74, 128)).rejects.toThrow('value must be an integer in 0..127');
});

test('resolves to "unassigned" without a destination', async () => {
  const { customMidi } = await launchApp(await createDevice());
  expect(await customMidi.sendValue(74, 1)).toBe('unassigned');
});

test('labels and values belong to their channel', async () => {
  const { customMidi, getPage } = await launchConnected(3);
  void customMidi.sendValue(74, 96);
  await customMidi.setLabel(74, 'Cutoff');
  await customMidi.selectChannel(4);
  expect([getPage().labels[74], getPage().values[74]]).toEqual(['', 0]);
});

test('a relaunch restores the channel, labels and values', async () => {
  const { customMidi, device } = await launchConnected(3);
  void customMidi.sendValue(74, 96);
  await customMidi.setLabel(74, 'Cutoff');
  const page = (await launchApp(device)).getPage();
  expect([page.channel, page.labels[74], page.values[74]]).toEqual([3, 'Cutoff', 96]);
});

test('a damaged page does not discard the others', async () => {
  const { customMidi, device, services } = await launchConnected(3);
  await customMidi.setLabel(74, 'Cutoff');
  const stored = JSON.parse(await services.settingsStorage.getItem('custom-midi'));
  stored.pages[0].values = [999];
  await services.settingsStorage.setItem('custom-midi', JSON.stringify(stored));
  expect((await launchApp(device)).getPage().labels[74]).toBe('Cutoff');
});

test('an incoming CC moves its knob and sends nothing', async () => {
  const { port, getPage } = await launchConnected(3);
  port.receive('widi-master', [0xb2, 74, 33]);
  await jest.advanceTimersByTimeAsync(100);
  expect(getPage().values[74]).toBe(33);
  expect(port.getTransmittedBytes()).toEqual([]);
});

test('ignores a CC from another destination', async () => {
  const { port, getPage } = await launchConnected(3, { hasDemo: true });
  port.receive('widi-jack', [0xb2, 74, 33]);
  expect(getPage().values[74]).toBe(0);
});

test('refuses an unconfirmed destructive CC', async () => {
  const { customMidi, port } = await launchConnected(2, { hasDemo: true });
  expect(await customMidi.sendValue(56, 1)).toBe('unsafe');
  expect(port.getTransmittedBytes()).toEqual([]);
});

test('a CC is not destructive on another channel', async () => {
  const { customMidi } = await launchConnected(3, { hasDemo: true });
  expect(customMidi.findDestructiveUses(56)).toEqual([]);
});
