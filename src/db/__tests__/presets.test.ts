import { openTestLibrary, seedRig } from '@/test/fakes/test-library';

let library;
let seeded;

beforeEach(async () => {
  library = await openTestLibrary();
  seeded = await seedRig(library);
});

const createPreset = (fields) =>
  library.presets.create({ collectionId: seeded.collection.id, name: 'Other', ...fields });
const searchNames = async (query, options) =>
  (await library.presets.search(query, options)).map(({ name }) => name);

test('round-trips a dump', async () => {
  const { id } = await createPreset({ dump: [0xf0, 0, 127, 0xf7] });
  expect((await library.presets.get(id)).dump).toEqual([0xf0, 0, 127, 0xf7]);
});

test('omits dumps from lists', async () => {
  await createPreset({ dump: [0xf0, 0xf7] });
  const [, summary] = await library.presets.listByPedal(seeded.pedal.id);
  expect([summary.hasDump, 'dump' in summary]).toEqual([true, false]);
});

test('rejects a value above 127', async () => {
  await expect(createPreset({ values: { mix: 128 } })).rejects.toMatchObject({
    issues: [{ path: ['values', 'mix'] }],
  });
});

test.each([
  [6, null],
  [5, { mix: 1 }],
])('after pedalSlot 5 is set to %i, slotValues is %j', async (pedalSlot, slotValues) => {
  const { id } = await createPreset({ pedalSlot: 5, slotValues: { mix: 1 } });
  expect((await library.presets.update(id, { pedalSlot })).slotValues).toEqual(slotValues);
});

test('returns the context of a preset', async () => {
  expect(await library.presets.getContext(seeded.preset.id)).toMatchObject({
    preset: { name: 'Slapback' },
    collection: { name: 'Delays' },
    project: { name: 'Album' },
    pedal: { midiChannel: 1 },
    rig: { name: 'Studio' },
  });
});

describe('duplicate', () => {
  test('sets parentPresetId and clears pedalSlot', async () => {
    const { id } = await createPreset({ pedalSlot: 5, slotValues: { mix: 1 } });
    expect(await library.presets.duplicate(id)).toMatchObject({
      parentPresetId: id,
      pedalSlot: null,
      slotValues: null,
    });
  });

  test('inserts the copy after its parent', async () => {
    await createPreset();
    await library.presets.duplicate(seeded.preset.id);
    const presets = await library.presets.listByCollection(seeded.collection.id);
    expect(presets.map(({ name }) => name)).toEqual(['Slapback', 'Slapback copy', 'Other']);
  });

  test('truncates a long name without splitting a surrogate pair', async () => {
    const { id } = await createPreset({ name: '🎸'.repeat(40) });
    expect((await library.presets.duplicate(id)).name).toBe(`${'🎸'.repeat(37)} copy`);
  });

  test('lists the ancestors nearest first', async () => {
    const child = await library.presets.duplicate(seeded.preset.id);
    const grandchild = await library.presets.duplicate(child.id);
    const ancestors = await library.presets.listAncestors(grandchild.id);
    expect(ancestors.map(({ id }) => id)).toEqual([child.id, seeded.preset.id]);
  });

  test('reads a deleted parent as null', async () => {
    const child = await library.presets.duplicate(seeded.preset.id);
    await library.presets.delete(seeded.preset.id);
    expect((await library.presets.get(child.id)).parentPresetId).toBeNull();
  });
});

describe('another collection', () => {
  test('moving empties the state slot in the source', async () => {
    const target = await library.collections.create({ ...seeded.collection, name: 'Target' });
    await library.collections.setStateSlot(seeded.collection.id, 'A', seeded.preset.id);
    await library.presets.moveToCollection(seeded.preset.id, target.id);
    expect(await library.collections.listByPedal(seeded.pedal.id)).toMatchObject([
      { slotA: null, presetCount: 0 },
      { presetCount: 1 },
    ]);
  });

  test.each(['copyToCollection', 'moveToCollection'])(
    '%s rejects a collection of another pedal',
    async (method) => {
      const { collection } = await seedRig(library);
      await expect(library.presets[method](seeded.preset.id, collection.id)).rejects.toThrow(
        'must belong to pedal',
      );
    },
  );
});

describe('search', () => {
  test.each([
    ['echo', 'ÉCHO'],
    ['ЭХО', 'эхо'],
    ['strasse', 'Straße'],
    ['sol', 'Søl'],
    ['ΟΔΟΣ', 'οδόστρωμα'],
  ])('%s matches %s', async (query, name) => {
    await createPreset({ name });
    expect(await searchNames(query)).toEqual([name]);
  });

  test.each(['%', '_', "'", '\\'])('treats %s as text', async (character) => {
    await createPreset({ name: `100${character}` });
    expect(await searchNames(character)).toEqual([`100${character}`]);
  });

  test('requires every word, in any field', async () => {
    await createPreset({ name: 'Dark', notes: 'for the bridge', tags: ['ambient'] });
    await createPreset({ name: 'Darker' });
    expect(await searchNames('ambient dark bridge')).toEqual(['Dark']);
  });

  test('ranks name matches first', async () => {
    await createPreset({ name: 'Ambient', tags: ['slap'] });
    expect(await searchNames('slap')).toEqual(['Slapback', 'Ambient']);
  });

  test('follows a rename', async () => {
    await library.presets.update(seeded.preset.id, { name: 'Tape' });
    expect([await searchNames('slap'), await searchNames('tape')]).toEqual([[], ['Tape']]);
  });

  test('omits the presets of a deleted rig', async () => {
    await library.rigs.delete(seeded.rig.id);
    expect(await searchNames('slap')).toEqual([]);
  });

  test.each([{ limit: 1 }, { collectionId: 'id-5' }])('applies %j', async (options) => {
    await seedRig(library);
    expect(await searchNames('slap', options)).toEqual(['Slapback']);
  });
});
