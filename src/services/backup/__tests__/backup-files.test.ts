import { createHash } from 'node:crypto';

import { FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { generateLibrary } from '@/test/fakes/generated-library';
import { createSyncDevice, listAllRecords } from '@/test/fakes/sync-device';
import { CUSTOM_PROFILE, seedRig, TEST_TIME } from '@/test/fakes/test-library';

import { createBackupFile, importBackup, previewImport } from '../backup-files';

let account;
let phone;
let tablet;
let seeded;

beforeEach(async () => {
  account = new FakeCloudAccount();
  phone = await createSyncDevice('phone', account);
  tablet = await createSyncDevice('tablet', account);
  seeded = await seedRig(phone.library);
});

const exportText = async (device, rig) =>
  (await createBackupFile(device.library.database, TEST_TIME, rig)).content;
const previewText = (device, text, overrides) =>
  previewImport(device.library.database, {
    name: 'backup.json',
    byteCount: text.length,
    readText: async () => text,
    ...overrides,
  });

async function importText(device, text) {
  const { backup, counts } = await previewText(device, text);
  await importBackup(device.library.database, backup);
  return counts;
}

function renamePreset(device, name, elapsedMs) {
  device.time += elapsedMs;
  return device.library.presets.update(seeded.preset.id, { name });
}

const getPresetName = async (device) => (await device.library.presets.get(seeded.preset.id))?.name;

test('round-trips 10,000 presets with their dumps', async () => {
  const hashRecords = async ({ library }) =>
    createHash('sha256')
      .update(JSON.stringify(await listAllRecords(library)))
      .digest('hex');
  await generateLibrary(phone.library, 10_000);
  expect((await importText(tablet, await exportText(phone))).added).toBe(10_905);
  expect(await hashRecords(tablet)).toBe(await hashRecords(phone));
});

test('a rig export holds that rig and only its custom profiles', async () => {
  const usedProfile = await phone.library.profiles.create(CUSTOM_PROFILE);
  await phone.library.profiles.create(CUSTOM_PROFILE);
  const { rig } = await seedRig(phone.library, usedProfile.id);
  await importText(tablet, await exportText(phone, rig));
  expect(await tablet.library.rigs.list()).toMatchObject([{ id: rig.id, presetCount: 1 }]);
  expect(await tablet.library.profiles.list()).toMatchObject([{ id: usedProfile.id }]);
});

test('keeps the sourceProfileId of a copied profile', async () => {
  await phone.library.profiles.create({ ...CUSTOM_PROFILE, sourceProfileId: 'strymon-timeline' });
  await importText(tablet, await exportText(phone));
  expect(await tablet.library.profiles.list()).toMatchObject([
    { profile: { sourceProfileId: 'strymon-timeline' } },
  ]);
});

test('keeps path characters of a rig name out of the file name', async () => {
  const file = await createBackupFile(phone.library.database, new Date(2027, 0, 9, 23).getTime(), {
    ...seeded.rig,
    name: '../AC/DC',
  });
  expect(file.name).toBe('Stompbook 2027-01-09 AC DC.json');
});

test('a preview changes nothing', async () => {
  await previewText(tablet, await exportText(phone));
  expect(await listAllRecords(tablet.library)).toEqual([]);
});

test('a second import changes nothing', async () => {
  const text = await exportText(phone);
  await importText(tablet, text);
  const records = await listAllRecords(tablet.library);
  expect(await importText(tablet, text)).toEqual({
    added: 0,
    restored: 0,
    updated: 0,
    keptNewer: 0,
    unchanged: 5,
  });
  expect(await listAllRecords(tablet.library)).toEqual(records);
});

test('keeps and counts a newer local edit', async () => {
  const text = await exportText(phone);
  await renamePreset(phone, 'Newer', 1000);
  expect([(await importText(phone, text)).keptNewer, await getPresetName(phone)]).toEqual([
    1,
    'Newer',
  ]);
});

test('moves an older concurrent edit to Recently Deleted', async () => {
  await importText(tablet, await exportText(phone));
  await renamePreset(tablet, 'Older', 1000);
  await renamePreset(phone, 'Newer', 2000);
  expect([
    (await importText(tablet, await exportText(phone))).updated,
    await getPresetName(tablet),
  ]).toEqual([1, 'Newer']);
  expect(await tablet.listTrash()).toMatchObject([
    { kind: 'losingEdit', record: { name: 'Older' } },
  ]);
});

test('brings back what was deleted since, with its later edits, on every device', async () => {
  const text = await exportText(phone);
  await renamePreset(phone, 'Newer', 1000);
  await phone.library.rigs.delete(seeded.rig.id);
  await phone.sync();
  expect((await importText(phone, text)).restored).toBe(5);
  await phone.sync();
  await tablet.sync();
  expect(await getPresetName(tablet)).toBe('Newer');
});

test('brings back a preset that was moved to a collection that was then deleted', async () => {
  const text = await exportText(phone);
  const { id } = await phone.library.collections.create({ ...seeded.collection, name: 'Later' });
  await phone.library.presets.moveToCollection(seeded.preset.id, id);
  await phone.library.collections.delete(id);
  await importText(phone, text);
  expect(await getPresetName(phone)).toBe('Slapback');
});

test('pushes imported records', async () => {
  await importText(tablet, await exportText(phone));
  await tablet.sync();
  expect(account.listRecords()).toHaveLength(5);
});

test('clears the pedalSlot of an imported preset whose slot holds another preset', async () => {
  const assignSlot = (presetId, mix) =>
    phone.library.pedalMemory.assignSlot({ presetId, pedalSlot: 5, slotValues: { mix } });
  await assignSlot(seeded.preset.id, 61);
  const text = await exportText(phone);
  const copy = await phone.library.presets.duplicate(seeded.preset.id);
  await phone.library.presets.delete(seeded.preset.id);
  await assignSlot(copy.id, 1);
  await importText(phone, text);
  expect((await phone.library.presets.get(seeded.preset.id)).pedalSlot).toBeNull();
});

const indentJson = (text) => JSON.stringify(JSON.parse(text), null, 2);

test.each([
  ['a byte order mark', (text) => `\ufeff${text}`],
  ['CRLF line ends', (text) => text.replaceAll('\n', '\r\n')],
  ['indentation', indentJson],
])('imports a file with %s', async (_, transform) => {
  expect((await importText(tablet, transform(await exportText(phone)))).added).toBe(5);
});

test.each([
  ['truncated', 'cut in half', (text) => text.slice(0, text.length / 2)],
  ['truncated', 'indented and cut', (text) => indentJson(text).slice(0, 500)],
  ['damaged', 'indented and missing a comma', (text) => indentJson(text).replace('],', ']')],
  ['foreign', 'other JSON', () => '{"presets":[]}'],
  ['foreign', 'plain text', () => 'hello'],
  ['foreign', 'empty', () => ''],
  [
    'newerVersion',
    'from a newer app',
    (text) => text.replace('"formatVersion":1', '"formatVersion":2'),
  ],
  ['damaged', 'missing a bracket', (text) => text.replace('"rig":[', '"rig":')],
  ['damaged', 'out of range', (text) => text.replace('"mix":61', '"mix":128')],
  ['damaged', 'missing a parent', (text) => text.replace('"collectionId":"', '"collectionId":"x')],
  ['damaged', 'repeating a record', (text) => text.replace(/^\{"id".*"Slapback".*$/m, '$&,$&')],
])('rejects as %s a file that is %s', async (reason, _, transform) => {
  await expect(previewText(tablet, transform(await exportText(phone)))).rejects.toMatchObject({
    reason,
  });
});

test('rejects a file over 100 MB without reading it', async () => {
  const readText = jest.fn();
  await expect(previewText(tablet, '', { byteCount: 100_000_001, readText })).rejects.toMatchObject(
    { reason: 'tooLarge' },
  );
  expect(readText).not.toHaveBeenCalled();
});

test('rejects a file that cannot be read as text', async () => {
  const readText = () => Promise.reject(new Error('unknown encoding'));
  await expect(previewText(tablet, '', { readText })).rejects.toMatchObject({
    reason: 'unreadable',
  });
});
