import { FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { parseBackup } from '@/src/domain/backup/backup-file';
import { createSyncDevice } from '@/test/fakes/sync-device';
import { seedRig, TEST_TIME } from '@/test/fakes/test-library';

import { createBackupFile, importBackup } from '../backup/backup-files';

/** A phone that shares a rig with a tablet, which has since edited it and added another. */
async function createScenario() {
  const account = new FakeCloudAccount();
  account.limits.pageSize = 3;
  const phone = await createSyncDevice('phone', account);
  const tablet = await createSyncDevice('tablet', account);
  const seeded = await seedRig(phone.library);
  await phone.sync();
  await tablet.sync();
  tablet.time += 1000;
  await tablet.library.presets.update(seeded.preset.id, { name: 'Tablet' });
  await seedRig(tablet.library);
  await tablet.sync();
  await phone.library.presets.update(seeded.preset.id, { name: 'Phone' });
  await phone.library.rigs.delete((await phone.library.rigs.create({ name: 'Stage' })).id);
  await phone.library.drafts.save({ presetId: seeded.preset.id, baseUpdatedAt: 1, content: {} });
  const backup = parseBackup((await createBackupFile(tablet.library.database, TEST_TIME)).content);
  const [trashItem] = await phone.listTrash();
  return { account, file: phone.connection.exportFile(), backup, trashItem, ...seeded };
}

let template;

beforeAll(async () => {
  template = await createScenario();
});

/** Copying the file and the account is far cheaper than repeating their history. */
async function copyScenario() {
  const account = Object.assign(new FakeCloudAccount(), structuredClone(template.account));
  return { ...template, account, phone: await createSyncDevice('copy', account, template.file) };
}

async function readAllTables({ connection }) {
  const tables = await connection.executeSql(
    "select name from sqlite_master where type = 'table'",
    [],
  );
  return Promise.all(tables.map(([name]) => connection.executeSql(`select * from ${name}`, [])));
}

const ATOMIC_OPERATIONS = {
  save: ({ phone, preset }) => phone.library.presets.save(preset.id, { values: { mix: 1 } }),
  duplicate: ({ phone, preset }) => phone.library.presets.duplicate(preset.id),
  delete: ({ phone, rig }) => phone.library.rigs.delete(rig.id),
  restore: ({ phone, trashItem }) => phone.restore(trashItem),
  import: ({ phone, backup }) => importBackup(phone.library.database, backup),
};

describe.each(['failWriteAt', 'killAt'])('%s each step', (injectFault) => {
  /** Returns false when the operation finished before it reached `stepIndex`. */
  async function runWithFault(phone, stepIndex, operation) {
    phone.faults[injectFault](stepIndex);
    const [{ status }] = await Promise.allSettled([operation()]);
    expect(status).toBe(phone.faults.hasFired ? 'rejected' : 'fulfilled');
    if (injectFault === 'killAt') await phone.relaunch();
    phone.faults.disarm();
    return status === 'rejected';
  }

  test.each(Object.keys(ATOMIC_OPERATIONS))('of %s rejects and changes nothing', async (name) => {
    const scenario = await copyScenario();
    const { phone } = scenario;
    const tables = await readAllTables(phone);
    let stepIndex = 0;
    while (await runWithFault(phone, stepIndex++, () => ATOMIC_OPERATIONS[name](scenario))) {
      expect(await readAllTables(phone)).toEqual(tables);
    }
    expect(stepIndex).toBeGreaterThan(3);
  });

  test('of sync rejects, and the next sync reaches the same result', async () => {
    const readResult = async ({ phone, account }) => {
      await phone.sync();
      // The change token depends on whether a pull followed the push.
      await phone.connection.executeSql("delete from local_state where key = 'changeToken'", []);
      const result = JSON.stringify([await readAllTables(phone), account.listRecords()]);
      await phone.connection.close();
      return result;
    };
    const expectedResult = await readResult(await copyScenario());
    let stepIndex = 0;
    let scenario = await copyScenario();
    while (await runWithFault(scenario.phone, stepIndex++, scenario.phone.sync)) {
      expect(await readResult(scenario)).toBe(expectedResult);
      scenario = await copyScenario();
    }
    expect(stepIndex).toBeGreaterThan(20);
  });
});
