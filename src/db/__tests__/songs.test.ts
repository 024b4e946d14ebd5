import { openTestLibrary, seedRig } from '@/test/fakes/test-library';

import { restoreRecord } from '../trash/restore-records';

let library;
let seeded;

beforeEach(async () => {
  library = await openTestLibrary();
  seeded = await seedRig(library);
});

const restore = (type, id) =>
  library.database.write((transaction) => restoreRecord(transaction, type, id));

describe('section entries', () => {
  const createSong = (entry) =>
    library.songs.create({
      rigId: seeded.rig.id,
      name: 'Opener',
      sections: [
        { id: 'intro', name: 'Intro', entries: [{ rigPedalId: seeded.pedal.id, ...entry }] },
      ],
    });
  const getEntries = async (song) => (await library.songs.getResolved(song.id)).sections[0].entries;

  test('resolves a state slot to its current preset', async () => {
    const song = await createSong({
      kind: 'stateSlot',
      collectionId: seeded.collection.id,
      stateSlot: 'C',
    });
    await library.collections.setStateSlot(seeded.collection.id, 'C', seeded.preset.id);
    expect(await getEntries(song)).toMatchObject([
      { status: 'preset', preset: { name: 'Slapback' } },
    ]);
  });

  test('resolves an unassigned state slot as missing without a name', async () => {
    const song = await createSong({
      kind: 'stateSlot',
      collectionId: seeded.collection.id,
      stateSlot: 'C',
    });
    expect(await getEntries(song)).toMatchObject([{ status: 'missing', presetName: null }]);
  });

  test('resolves a deleted preset as missing with its name', async () => {
    const song = await createSong({ kind: 'preset', presetId: seeded.preset.id });
    await library.presets.delete(seeded.preset.id);
    expect(await getEntries(song)).toMatchObject([{ status: 'missing', presetName: 'Slapback' }]);
  });

  test('omits the entry of a deleted pedal', async () => {
    const song = await createSong({ kind: 'off' });
    await library.pedals.delete(seeded.pedal.id);
    expect(await getEntries(song)).toEqual([]);
  });

  test('keeps the entry of a deleted pedal through an edit and a restore', async () => {
    const song = await createSong({ kind: 'off' });
    await library.pedals.delete(seeded.pedal.id);
    await library.songs.renameSection(song.id, 'intro', 'Verse');
    await restore('pedal', seeded.pedal.id);
    expect(await getEntries(song)).toMatchObject([{ status: 'off' }]);
  });

  test('setEntry replaces the entry of that pedal', async () => {
    const song = await createSong({ kind: 'preset', presetId: seeded.preset.id });
    await library.songs.setEntry(song.id, 'intro', { kind: 'off', rigPedalId: seeded.pedal.id });
    expect(await getEntries(song)).toMatchObject([{ status: 'off' }]);
  });

  test('duplicate gives the sections new ids', async () => {
    const copy = await library.songs.duplicate((await createSong({ kind: 'off' })).id);
    expect(copy).toMatchObject({
      name: 'Opener copy',
      sections: [{ id: expect.not.stringMatching('intro'), name: 'Intro' }],
    });
  });
});

describe('setlists', () => {
  let songIds;
  let setlist;
  const listNames = async () =>
    (await library.setlists.getResolved(setlist.id)).songs.map(({ name }) => name);

  beforeEach(async () => {
    const songs = await Promise.all(
      ['A', 'B', 'C'].map((name) => library.songs.create({ rigId: seeded.rig.id, name })),
    );
    songIds = songs.map(({ id }) => id);
    setlist = await library.setlists.create({ rigId: seeded.rig.id, name: 'Friday', songIds });
  });

  test('holds a song twice', async () => {
    await library.setlists.addSongs(setlist.id, [songIds[0]]);
    expect(await listNames()).toEqual(['A', 'B', 'C', 'A']);
  });

  test('removeSong counts only the songs that are not deleted', async () => {
    await library.songs.delete(songIds[0]);
    await library.setlists.removeSong(setlist.id, 1);
    expect(await listNames()).toEqual(['B']);
  });

  test('keeps the position of a deleted song through a reorder and a restore', async () => {
    await library.songs.delete(songIds[0]);
    await library.setlists.moveSong(setlist.id, 0, 1);
    await restore('song', songIds[0]);
    expect(await listNames()).toEqual(['A', 'C', 'B']);
  });
});
