import { FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { getSyncSummary } from '@/src/db/sync/sync-states';
import { createSyncDevice, listAllRecords } from '@/test/fakes/sync-device';
import { CUSTOM_PROFILE, seedRig } from '@/test/fakes/test-library';

import { adoptCurrentAccount } from '../sync-cycle';

let account;
let phone;
let tablet;
let seeded;

beforeEach(async () => {
  account = new FakeCloudAccount();
  phone = await createSyncDevice('phone', account);
  tablet = await createSyncDevice('tablet', account);
  seeded = await seedRig(phone.library);
  await syncInOrder(phone, tablet);
});

async function syncInOrder(...devices) {
  for (const device of devices) await device.sync();
}

function renamePreset(device, name, elapsedMs = 1000) {
  device.time += elapsedMs;
  return device.library.presets.update(seeded.preset.id, { name });
}

const getPresetName = async (device) => (await device.library.presets.get(seeded.preset.id))?.name;
const getSummary = (device) => device.library.database.read(getSyncSummary);
const findPresetRecord = () =>
  account.listRecords().find(({ recordName }) => recordName.startsWith('preset.'));

describe('merging', () => {
  test('the first sync is a union', async () => {
    const laptop = await createSyncDevice('laptop', account);
    await seedRig(laptop.library);
    await syncInOrder(laptop, phone);
    expect([
      (await laptop.library.rigs.list()).length,
      (await phone.library.rigs.list()).length,
    ]).toEqual([2, 2]);
  });

  test('one edit pushes one record', async () => {
    phone.store.pushedRecordCount = 0;
    await renamePreset(phone, 'Tape');
    await syncInOrder(phone, phone);
    expect(phone.store.pushedRecordCount).toBe(1);
  });

  test('carries dumps and custom profiles', async () => {
    await phone.library.presets.update(seeded.preset.id, { dump: [0xf0, 1, 0xf7] });
    await phone.library.profiles.create(CUSTOM_PROFILE);
    await syncInOrder(phone, tablet);
    expect(await listAllRecords(tablet.library)).toEqual(await listAllRecords(phone.library));
  });

  test('leaves the destination and the draft on the device', async () => {
    await phone.library.pedals.setDestination(seeded.pedal.id, {
      id: 'private',
      name: 'private',
      transport: 'usb',
    });
    await phone.library.drafts.save({
      presetId: seeded.preset.id,
      baseUpdatedAt: 1,
      content: 'private',
    });
    await phone.sync();
    expect(JSON.stringify(account.listRecords())).not.toContain('private');
  });

  test('does not overwrite a draft', async () => {
    const draft = { presetId: seeded.preset.id, baseUpdatedAt: 1, content: { name: 'Unsaved' } };
    await tablet.library.drafts.save(draft);
    await renamePreset(phone, 'Tape');
    await syncInOrder(phone, tablet);
    expect(await tablet.library.drafts.get(seeded.preset.id)).toEqual(draft);
  });

  test('accepts children before their parents', async () => {
    account
      .listRecords()
      .reverse()
      .forEach((record) => account.putRecord(record));
    account.limits.pageSize = 1;
    const laptop = await createSyncDevice('laptop', account);
    await laptop.sync();
    expect(await getPresetName(laptop)).toBe('Slapback');
  });

  test('an edit during a push stays pending', async () => {
    await renamePreset(phone, 'First');
    jest.spyOn(phone.store, 'push').mockImplementationOnce(async (records) => {
      await renamePreset(phone, 'Second');
      return account.push(records);
    });
    await phone.sync();
    expect((await getSummary(phone)).pendingCount).toBe(1);
  });

  test('retries a push that conflicts with an older edit', async () => {
    await renamePreset(phone, 'Newer', 2000);
    await renamePreset(tablet, 'Older', 1000);
    jest.spyOn(phone.store, 'push').mockImplementationOnce(async (records) => {
      await tablet.sync();
      return account.push(records);
    });
    await syncInOrder(phone, tablet);
    expect(await getPresetName(tablet)).toBe('Newer');
  });
});

describe('conflicts', () => {
  test.each([
    [2000, 'Phone', 'Tablet'],
    [500, 'Tablet', 'Phone'],
    [1000, 'Tablet', 'Phone'],
  ])(
    'a phone edit at %i ms against a tablet edit at 1000 ms keeps %s',
    async (elapsedMs, winner, loser) => {
      await renamePreset(phone, 'Phone', elapsedMs);
      await renamePreset(tablet, 'Tablet', 1000);
      await syncInOrder(phone, tablet, phone);
      expect([await getPresetName(phone), await getPresetName(tablet)]).toEqual([winner, winner]);
      expect(await tablet.listTrash()).toMatchObject([
        { kind: 'losingEdit', record: { name: loser } },
      ]);
    },
  );

  test('a sequential edit from a slow clock wins and is no conflict', async () => {
    await renamePreset(phone, 'Phone', 60_000);
    await syncInOrder(phone, tablet);
    await renamePreset(tablet, 'Tablet', 0);
    await syncInOrder(tablet, phone);
    expect([await getPresetName(phone), await phone.listTrash()]).toEqual(['Tablet', []]);
  });

  test('lists the losing edit of two devices that started from one database file', async () => {
    const clone = await createSyncDevice('clone', account, phone.connection.exportFile());
    await renamePreset(phone, 'Phone', 1000);
    await renamePreset(clone, 'Clone', 2000);
    await syncInOrder(phone, clone, phone);
    expect(await phone.listTrash()).toMatchObject([{ record: { name: 'Phone' } }]);
  });

  test('restoring a losing edit forgets slotValues that the two versions disagree on', async () => {
    const assignSlot = ({ library }, mix) =>
      library.pedalMemory.assignSlot({
        presetId: seeded.preset.id,
        pedalSlot: 5,
        slotValues: { mix },
      });
    await assignSlot(phone, 1);
    tablet.time += 1000;
    await assignSlot(tablet, 2);
    await syncInOrder(tablet, phone);
    await phone.restore((await phone.listTrash())[0]);
    expect(await phone.library.presets.get(seeded.preset.id)).toMatchObject({
      pedalSlot: 5,
      slotValues: null,
    });
  });

  test('restoring a losing edit syncs it and lists the replaced version', async () => {
    await renamePreset(phone, 'Phone', 1000);
    await renamePreset(tablet, 'Tablet', 2000);
    await syncInOrder(phone, tablet, phone);
    await phone.restore((await phone.listTrash())[0]);
    await syncInOrder(phone, tablet);
    expect([await getPresetName(tablet), await tablet.listTrash()]).toEqual(['Phone', []]);
    expect(await phone.listTrash()).toMatchObject([{ record: { name: 'Tablet' } }]);
  });

  test('an edit that was deleted before it lost is still listed', async () => {
    await renamePreset(phone, 'Phone', 1000);
    await phone.library.presets.delete(seeded.preset.id);
    await renamePreset(tablet, 'Tablet', 2000);
    await syncInOrder(tablet, phone);
    expect(await phone.listTrash()).toMatchObject([
      { kind: 'losingEdit', record: { name: 'Phone' } },
    ]);
  });

  test('a child created under a deleted parent is restored with it', async () => {
    await phone.library.rigs.delete(seeded.rig.id);
    await tablet.library.presets.create({ collectionId: seeded.collection.id, name: 'Late' });
    await syncInOrder(phone, tablet, phone);
    const [item] = await phone.listTrash();
    expect(item.descendantCounts.preset).toBe(2);
    await phone.restore(item);
    await syncInOrder(phone, tablet);
    expect(await tablet.library.rigs.list()).toMatchObject([{ presetCount: 2 }]);
  });

  test('the delete of a parent does not defeat an older edit of its child', async () => {
    await renamePreset(tablet, 'Tablet', 1000);
    phone.time += 2000;
    await phone.library.collections.delete(seeded.collection.id);
    await syncInOrder(phone, tablet, phone);
    await phone.restore((await phone.listTrash())[0]);
    expect(await getPresetName(phone)).toBe('Tablet');
  });
});

describe.each([
  ['a newer formatVersion', (record) => ({ ...record, formatVersion: 2 })],
  ['a payload that is not JSON', (record) => ({ ...record, payload: '{' })],
  [
    'a value out of range',
    (record) => ({ ...record, payload: record.payload.replace('"mix":61', '"mix":200') }),
  ],
  [
    'an invalid order key',
    (record) => ({ ...record, payload: record.payload.replace('"order":"a0"', '"order":"!"') }),
  ],
])('a record with %s', (_, corruptRecord) => {
  test('is set aside and does not stop the rest', async () => {
    account.putRecord(corruptRecord(findPresetRecord()));
    const laptop = await createSyncDevice('laptop', account);
    await laptop.sync();
    expect(await laptop.library.rigs.list()).toMatchObject([{ pedalCount: 1, presetCount: 0 }]);
    expect((await getSummary(laptop)).invalidCount).toBe(1);
  });

  test('is not overwritten by a local edit', async () => {
    const serverTag = account.putRecord(corruptRecord(findPresetRecord()));
    await renamePreset(tablet, 'Tablet');
    await tablet.sync();
    expect(findPresetRecord().serverTag).toBe(serverTag);
  });
});

test('applies a stored invalid record once it can be read', async () => {
  const record = findPresetRecord();
  account.putRecord({ ...record, formatVersion: 2 });
  const laptop = await createSyncDevice('laptop', account);
  await laptop.sync();
  await laptop.connection.executeSql('update invalid_records set format_version = 1', []);
  await laptop.sync();
  expect(await getPresetName(laptop)).toBe('Slapback');
});

describe('server faults', () => {
  test('halves a batch that exceeds the limit', async () => {
    account.limits.batchRecordCount = 1;
    await Promise.all(['A', 'B', 'C'].map((name) => phone.library.rigs.create({ name })));
    await syncInOrder(phone, tablet);
    expect(await tablet.library.rigs.list()).toHaveLength(4);
  });

  test('an oversized record does not stop the rest', async () => {
    account.limits.recordBytes = 1000;
    await phone.library.presets.update(seeded.preset.id, { notes: 'x'.repeat(1500) });
    await phone.library.songs.create({ rigId: seeded.rig.id, name: 'Opener' });
    await expect(phone.sync()).rejects.toMatchObject({ code: 'limitExceeded' });
    expect((await getSummary(phone)).pendingCount).toBe(1);
  });

  test('an expired token pulls again and pushes nothing that the server has', async () => {
    await renamePreset(phone, 'Tape');
    await phone.sync();
    account.expireTokens();
    await tablet.sync();
    expect([await getPresetName(tablet), tablet.store.pushedRecordCount]).toEqual(['Tape', 0]);
  });

  test.each([
    ['missing', () => account.deleteZone({ isByUser: false })],
    ['emptied', () => account.removeAllRecords()],
  ])('refills a zone that is %s', async (_, clearZone) => {
    clearZone();
    await tablet.sync();
    expect([await getPresetName(tablet), account.listRecords().length]).toEqual(['Slapback', 5]);
  });

  test('does not recreate a zone that the user deleted', async () => {
    account.deleteZone({ isByUser: true });
    await expect(phone.sync()).rejects.toMatchObject({ code: 'zoneDeletedByUser' });
    expect([await getPresetName(phone), account.listRecords()]).toEqual(['Slapback', []]);
  });

  test('still pulls when the quota is exceeded', async () => {
    await renamePreset(phone, 'Tape');
    await phone.sync();
    account.isQuotaExceeded = true;
    await tablet.library.rigs.create({ name: 'Stage' });
    await expect(tablet.sync()).rejects.toMatchObject({ code: 'quotaExceeded' });
    expect(await getPresetName(tablet)).toBe('Tape');
  });

  test('keeps the library after a sign-out', async () => {
    phone.store.setSignedIn(false);
    await expect(phone.sync()).rejects.toMatchObject({ code: 'signedOut' });
    expect(await getPresetName(phone)).toBe('Slapback');
  });

  test('uploads to a changed account only after it is adopted', async () => {
    const otherAccount = new FakeCloudAccount('account-2');
    phone.store.setAccount(otherAccount);
    expect([await phone.sync(), otherAccount.listRecords().length]).toEqual(['accountChanged', 0]);
    await adoptCurrentAccount(phone.library.database, phone.store);
    expect([await phone.sync(), otherAccount.listRecords().length]).toEqual(['complete', 5]);
  });
});
