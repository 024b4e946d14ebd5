import { z } from 'zod';

import { FakeSettingsStorage } from '@/test/fakes/fake-settings-storage';

import { loadPersistedStore } from '../persisted-store';

const schema = z.object({ isOn: z.boolean().catch(false), count: z.int().catch(0) });

async function loadState(storedText) {
  const storage = new FakeSettingsStorage();
  await storage.setItem('key', storedText);
  return (await loadPersistedStore(storage, 'key', schema)).getState();
}

it('loads what an earlier store saved', async () => {
  const storage = new FakeSettingsStorage();
  await (await loadPersistedStore(storage, 'key', schema)).update({ count: 3 });
  const store = await loadPersistedStore(storage, 'key', schema);
  expect(store.getState()).toEqual({ isOn: false, count: 3 });
});

it('keeps the other fields when one is invalid', async () => {
  expect(await loadState('{"isOn":true,"count":"x"}')).toEqual({ isOn: true, count: 0 });
});

it('uses the defaults when the stored text is not JSON', async () => {
  expect(await loadState('{"isOn"')).toEqual({ isOn: false, count: 0 });
});
