import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { parseBackup } from '@/src/domain/backup/backup-file';
import { FIELD_SCHEMAS } from '@/src/domain/library/records';
import { serializeRecord } from '@/src/domain/sync/record-json';
import { importBackup } from '@/src/services/backup/backup-files';
import { openSqlJsConnection } from '@/test/fakes/sqljs-connection';
import { createSyncDevice, listAllRecords } from '@/test/fakes/sync-device';

// Each directory holds one library as a release wrote it. Users have such files: never edit them.
describe.each(['format-1'])('%s', (directoryName) => {
  const readFixture = (name) => readFileSync(join(__dirname, directoryName, name), 'utf8');
  const serverRecords = JSON.parse(readFixture('icloud-records.json'));
  const expectedRecords = serverRecords.map(({ payload }) => JSON.parse(payload));
  const indexById = (records) => Object.fromEntries(records.map((record) => [record.id, record]));

  async function readRecordsById({ library }) {
    const records = await listAllRecords(library);
    return indexById(records.map((record) => JSON.parse(serializeRecord(record))));
  }

  async function openFixtureDatabase() {
    const connection = await openSqlJsConnection();
    for (const statement of readFixture('database.sql').split(';\n').filter(Boolean)) {
      await connection.executeSql(statement, []);
    }
    return createSyncDevice('phone', new FakeCloudAccount(), connection.exportFile());
  }

  test('the database opens with every record', async () => {
    const device = await openFixtureDatabase();
    expect(await readRecordsById(device)).toMatchObject(indexById(expectedRecords));
  });

  test('the database migrates to the schema of a new database', async () => {
    const readSchema = ({ connection }) =>
      connection.executeSql('select name, sql from sqlite_master order by name', []);
    expect(await readSchema(await openFixtureDatabase())).toEqual(
      await readSchema(await createSyncDevice('tablet', new FakeCloudAccount())),
    );
  });

  // Reads do not validate, so a new default or rule needs a migration of the stored JSON.
  test('the stored records are valid and lack no default', async () => {
    const records = await listAllRecords((await openFixtureDatabase()).library);
    expect(records).toMatchObject(
      records.map((record) => FIELD_SCHEMAS[record.type].parse(record)),
    );
  });

  test('the database keeps its Recently Deleted items', async () => {
    const items = await (await openFixtureDatabase()).listTrash();
    expect(items.map(({ record }) => record.name).sort()).toEqual(['Replaced', 'Sold']);
  });

  test('the backup imports with every active record', async () => {
    const device = await createSyncDevice('tablet', new FakeCloudAccount());
    await importBackup(device.library.database, parseBackup(readFixture('backup.json')));
    const activeRecords = expectedRecords.filter(({ deleted }) => !deleted);
    expect(await readRecordsById(device)).toMatchObject(indexById(activeRecords));
  });

  test('every iCloud record is applied', async () => {
    const account = new FakeCloudAccount();
    account.createZone();
    for (const record of serverRecords) account.putRecord(record);
    const device = await createSyncDevice('tablet', account);
    await device.sync();
    expect(await readRecordsById(device)).toMatchObject(indexById(expectedRecords));
  });
});
