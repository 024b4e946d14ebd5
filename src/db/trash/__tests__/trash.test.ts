import { FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { readVisibleLibrary } from '@/test/fakes/random-edits';
import { createSyncDevice } from '@/test/fakes/sync-device';
import { CUSTOM_PROFILE, seedRig } from '@/test/fakes/test-library';

import { DAY_MS } from '../trash-repository';

let device;
let library;
let seeded;

beforeEach(async () => {
  device = await createSyncDevice('phone', new FakeCloudAccount());
  library = device.library;
  seeded = await seedRig(library);
});

const restoreType = async (type) =>
  device.restore((await device.listTrash()).find((item) => item.type === type));

test('lists a cascade as one item with its counts', async () => {
  await library.rigs.delete(seeded.rig.id);
  expect(await device.listTrash()).toMatchObject([
    { kind: 'deleted', record: { name: 'Studio' }, descendantCounts: { pedal: 1, preset: 1 } },
  ]);
});

test.each([
  [30 * DAY_MS - 1, 1],
  [30 * DAY_MS, 0],
])('after %i ms lists %i items', async (elapsedMs, itemCount) => {
  await library.presets.delete(seeded.preset.id);
  device.time += elapsedMs;
  expect(await device.listTrash()).toHaveLength(itemCount);
});

test('restores the references to a preset', async () => {
  await library.collections.setStateSlot(seeded.collection.id, 'A', seeded.preset.id);
  const child = await library.presets.duplicate(seeded.preset.id);
  await library.presets.delete(seeded.preset.id);
  await restoreType('preset');
  expect((await library.collections.get(seeded.collection.id)).slotA).toBe(seeded.preset.id);
  expect((await library.presets.get(child.id)).parentPresetId).toBe(seeded.preset.id);
});

test('restores the children that were deleted with a rig, and no others', async () => {
  await library.presets.delete((await library.presets.duplicate(seeded.preset.id)).id);
  await library.rigs.delete(seeded.rig.id);
  await restoreType('rig');
  expect((await readVisibleLibrary(library)).presets).toMatchObject([{ name: 'Slapback' }]);
});

test('restores the deleted ancestors of an item', async () => {
  await library.presets.delete(seeded.preset.id);
  await library.pedals.delete(seeded.pedal.id);
  await library.rigs.delete(seeded.rig.id);
  await restoreType('preset');
  expect(await library.rigs.list()).toMatchObject([{ pedalCount: 1, presetCount: 1 }]);
});

test('restores the deleted custom profile of a pedal', async () => {
  const profile = await library.profiles.create(CUSTOM_PROFILE);
  await library.rigs.delete((await seedRig(library, profile.id)).rig.id);
  await library.profiles.delete(profile.id);
  await restoreType('rig');
  expect(await library.profiles.list()).toMatchObject([{ id: profile.id }]);
});

describe('a restored preset whose slot was assigned to another preset', () => {
  async function restoreAfterAssignment(slotValues) {
    const { preset, collection } = seeded;
    await library.pedalMemory.assignSlot({
      presetId: preset.id,
      pedalSlot: 5,
      slotValues: { mix: 61 },
    });
    await library.presets.delete(preset.id);
    const { id } = await library.presets.create({ collectionId: collection.id, name: 'Swell' });
    await library.pedalMemory.assignSlot({ presetId: id, pedalSlot: 5, slotValues });
    await restoreType('preset');
    return (await library.presets.listByCollection(collection.id))
      .map(({ name, pedalSlot }) => `${name} ${pedalSlot}`)
      .sort();
  }

  test('loses its pedalSlot when the slot holds other values', async () => {
    expect(await restoreAfterAssignment({ mix: 1 })).toEqual(['Slapback null', 'Swell 5']);
  });

  test('keeps its pedalSlot when the slot holds the same values', async () => {
    expect(await restoreAfterAssignment({ mix: 61 })).toEqual(['Slapback 5', 'Swell 5']);
  });
});
