import { listAllRecords } from '@/test/fakes/sync-device';
import { CUSTOM_PROFILE, openTestLibrary, seedRig } from '@/test/fakes/test-library';

import { RecordNotFoundError } from '../errors';
import { updateRecord } from '../write-records';

let library;
let seeded;

beforeEach(async () => {
  library = await openTestLibrary();
  seeded = await seedRig(library);
});

async function listChangedIds(operation) {
  const before = (await listAllRecords(library)).map((record) => JSON.stringify(record));
  await operation();
  const after = await listAllRecords(library);
  return after.filter((record) => !before.includes(JSON.stringify(record))).map(({ id }) => id);
}

describe('delete', () => {
  test('counts the descendants first', async () => {
    await library.songs.create({ rigId: seeded.rig.id, name: 'Opener' });
    await seedRig(library);
    expect(await library.rigs.getDeleteCounts(seeded.rig.id)).toEqual({
      profile: 0,
      rig: 0,
      pedal: 1,
      project: 1,
      collection: 1,
      preset: 1,
      song: 1,
      setlist: 0,
    });
  });

  test('leaves the collections of a deleted project out of a pedal count', async () => {
    await library.projects.delete(seeded.project.id);
    expect(await library.pedals.getDeleteCounts(seeded.pedal.id)).toMatchObject({
      collection: 0,
      preset: 0,
    });
  });

  test.each(['rig', 'pedal', 'project', 'collection'])(
    'cascades from a %s to its presets',
    async (type) => {
      await library[`${type}s`].delete(seeded[type].id);
      expect(await library.presets.get(seeded.preset.id)).toBeNull();
    },
  );

  test('cascades from a rig to its songs and setlists', async () => {
    const song = await library.songs.create({ rigId: seeded.rig.id, name: 'Opener' });
    await library.setlists.create({ rigId: seeded.rig.id, name: 'Friday' });
    await library.rigs.delete(seeded.rig.id);
    expect([await library.songs.get(song.id), await library.setlists.listAll()]).toEqual([
      null,
      [],
    ]);
  });

  test('rewrites no other record', async () => {
    expect(await listChangedIds(() => library.rigs.delete(seeded.rig.id))).toEqual([seeded.rig.id]);
  });

  test('rejects a new child of a deleted parent', async () => {
    await library.rigs.delete(seeded.rig.id);
    await expect(
      library.presets.create({ collectionId: seeded.collection.id, name: 'Late' }),
    ).rejects.toThrow(RecordNotFoundError);
  });

  test('rejects the delete of a custom profile in use', async () => {
    const profile = await library.profiles.create(CUSTOM_PROFILE);
    await seedRig(library, profile.id);
    await expect(library.profiles.delete(profile.id)).rejects.toMatchObject({
      rigNames: ['Studio'],
    });
  });

  test('deletes a custom profile whose pedals are deleted', async () => {
    const profile = await library.profiles.create(CUSTOM_PROFILE);
    await library.rigs.delete((await seedRig(library, profile.id)).rig.id);
    await library.profiles.delete(profile.id);
    expect(await library.profiles.list()).toEqual([]);
  });
});

describe('move', () => {
  const createPreset = (name) =>
    library.presets.create({ collectionId: seeded.collection.id, name });
  const listNames = async () =>
    (await library.presets.listByCollection(seeded.collection.id)).map(({ name }) => name);

  test.each([
    [0, ['Second', 'Slapback', 'Third']],
    [2, ['Slapback', 'Third', 'Second']],
    [9, ['Slapback', 'Third', 'Second']],
  ])('puts the record at index %i', async (toIndex, expectedNames) => {
    const second = await createPreset('Second');
    await createPreset('Third');
    await library.presets.move(second.id, toIndex);
    expect(await listNames()).toEqual(expectedNames);
  });

  test('writes one row', async () => {
    await createPreset('Second');
    const third = await createPreset('Third');
    expect(await listChangedIds(() => library.presets.move(third.id, 0))).toEqual([third.id]);
  });

  test('inserts between two records with equal keys', async () => {
    const second = await createPreset('Second');
    const third = await createPreset('Third');
    await library.database.write((transaction) =>
      updateRecord(transaction, 'preset', second.id, { order: seeded.preset.order }),
    );
    await library.presets.move(third.id, 1);
    expect(await listNames()).toEqual(['Slapback', 'Third', 'Second']);
  });
});

describe('collections', () => {
  test('creates the first project and collection once', async () => {
    const rig = await library.rigs.create({ name: 'Stage' });
    const pedal = await library.pedals.create({
      rigId: rig.id,
      profileId: 'strymon-bigsky',
      midiChannel: 2,
    });
    const getFirst = () => library.collections.getOrCreateFirst(pedal.id, '#38bdf8');
    await Promise.all([getFirst(), getFirst()]);
    expect(await library.projects.listByRig(rig.id)).toMatchObject([
      { name: 'My sounds', collectionCount: 1 },
    ]);
  });

  test('reads a state slot as empty after its preset is deleted', async () => {
    await library.collections.setStateSlot(seeded.collection.id, 'B', seeded.preset.id);
    await library.presets.delete(seeded.preset.id);
    expect(await library.collections.get(seeded.collection.id)).toMatchObject({
      slotB: null,
      presetCount: 0,
    });
  });

  test('rejects a state slot that refers to another collection', async () => {
    const { preset } = await seedRig(library);
    await expect(
      library.collections.setStateSlot(seeded.collection.id, 'A', preset.id),
    ).rejects.toThrow('must belong to collection');
  });
});

describe('pedals', () => {
  const destination = { id: 'ble:widi', name: 'WIDI Jack', transport: 'ble' };

  test('reads back the destination', async () => {
    await library.pedals.setDestination(seeded.pedal.id, { ...destination, transport: 'usb' });
    expect(await library.pedals.get(seeded.pedal.id)).toMatchObject({
      destinationId: 'ble:widi',
      destinationName: 'WIDI Jack',
      transport: 'usb',
    });
  });

  test('keeps the destination out of the synced record', async () => {
    expect(
      await listChangedIds(() => library.pedals.setDestination(seeded.pedal.id, destination)),
    ).toEqual([]);
  });
});
