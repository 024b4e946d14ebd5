import { FakeFileAccess } from '@/test/fakes/fake-file-access';
import { getProfile } from '@/test/fakes/memory-rig';
import { openTestLibrary, seedRig } from '@/test/fakes/test-library';

import { exportSyxFile, importSyxFile } from '../syx-files';
import { createBigSky, createTimeLine } from './transfer-fixtures';

const profile = getProfile('strymon-timeline');
const timeLine = createTimeLine();
const BANK = timeLine.slots.flatMap((_, slot) => timeLine.getDump(slot));
const FACTORY_RESET = [0xf0, 0x00, 0x01, 0x55, 0x12, 0x01, 0x1f, 0xf7];

let library, records, files;
beforeEach(async () => {
  library = await openTestLibrary();
  records = await seedRig(library);
  files = new FakeFileAccess();
});

async function importBytes(bytes) {
  files.setNextFile('Tour bank.syx', Uint8Array.from(bytes));
  return importSyxFile(library, await files.pickFile(), {
    profile,
    rigPedalId: records.pedal.id,
    collectionId: records.collection.id,
    color: '#38bdf8',
  });
}

test('imports a bank into a Collection named after the file', async () => {
  const { collectionId } = await importBytes(BANK);
  expect(await library.collections.get(collectionId)).toMatchObject({
    name: 'Tour bank',
    source: 'capture',
    presetCount: 200,
  });
});

test('appends a single preset to the open Collection without a pedalSlot', async () => {
  await importBytes(timeLine.getDump(5));
  expect(await library.presets.listByCollection(records.collection.id)).toMatchObject([
    { name: 'Slapback' },
    { name: 'FADED REVERSE', category: 'reverse', pedalSlot: null },
  ]);
});

test('exports an imported bank byte for byte', async () => {
  const { collectionId } = await importBytes(BANK);
  await exportSyxFile(
    files,
    profile,
    'Tour/bank',
    await library.presets.listWithDumps(collectionId),
  );
  expect(files.sharedFiles[0].name).toBe('Tour bank.syx');
  expect(files.sharedFiles[0].content.join()).toBe(BANK.join());
});

test('skips a message that is not a preset', async () => {
  expect(await importBytes([...FACTORY_RESET, ...timeLine.getDump(5)])).toMatchObject({
    presetNames: ['FADED REVERSE'],
    skippedCount: 1,
  });
});

test.each([
  ['of another model', createBigSky().getDump(0), 'This file is for BigSky, not TimeLine.'],
  ['that is truncated', BANK.slice(0, 1000), 'This file is cut short'],
  ['with a wrong checksum', BANK.with(661, BANK[661] ^ 1), 'Preset 2 in this file is damaged.'],
  [
    'with an embedded status byte',
    BANK.with(11, BANK[11] + 128),
    'Preset 1 in this file is damaged.',
  ],
  ['without presets', FACTORY_RESET, 'This file holds no TimeLine presets.'],
  ['that is empty', [], 'This is not a .syx file.'],
  ['of countless messages', Array(3001).fill([0xf0, 0xf7]).flat(), 'over 3,000 messages'],
  ['over 5 MB', new Uint8Array(5 * 1024 * 1024 + 1), 'This file is over 5 MB'],
])('refuses a file %s and imports nothing', async (_, bytes, message) => {
  await expect(importBytes(bytes)).rejects.toThrow(message);
  expect(await library.presets.listByPedal(records.pedal.id)).toHaveLength(1);
});

test('refuses to export presets that have no dump', async () => {
  await expect(exportSyxFile(files, profile, 'Delays', [records.preset])).rejects.toThrow(
    'Only presets that came from the pedal',
  );
});
