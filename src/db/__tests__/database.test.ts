import { openSqlJsConnection } from '@/test/fakes/sqljs-connection';
import { openTestLibrary, seedRig, TEST_TIME } from '@/test/fakes/test-library';

import { migrateDatabase } from '../migrate';
import { requireRecord } from '../stored-records';
import { insertRecord } from '../write-records';

describe('migrations', () => {
  test('keeps the records when the file is opened again', async () => {
    const connection = await openSqlJsConnection();
    await seedRig(await openTestLibrary({ connection }));
    const library = await openTestLibrary({
      connection: await openSqlJsConnection(connection.exportFile()),
    });
    expect(await library.rigs.list()).toMatchObject([{ name: 'Studio', presetCount: 1 }]);
  });

  test('runs only the migrations after user_version', async () => {
    const connection = await openSqlJsConnection();
    await migrateDatabase(connection, [['create table first (id)']]);
    await migrateDatabase(connection, [['create table first (id)'], ['create table second (id)']]);
    expect(await connection.executeSql('pragma user_version', [])).toEqual([[2]]);
  });

  test('leaves the file unchanged when a statement fails', async () => {
    const connection = await openSqlJsConnection();
    await migrateDatabase(connection, [['create table first (id)']]);
    const file = connection.exportFile();
    await expect(
      migrateDatabase(connection, [[], ['drop table first', 'not sql']]),
    ).rejects.toMatchObject({
      reason: 'migrationFailed',
    });
    expect(connection.exportFile()).toEqual(file);
  });

  test('rejects a newer user_version and leaves the file unchanged', async () => {
    const connection = await openSqlJsConnection();
    await connection.executeSql('pragma user_version = 99', []);
    const file = connection.exportFile();
    await expect(openTestLibrary({ connection })).rejects.toMatchObject({ reason: 'newerVersion' });
    expect(connection.exportFile()).toEqual(file);
  });

  test('rejects a file that is not a database', async () => {
    const connection = await openSqlJsConnection(new Uint8Array(4096).fill(7));
    await expect(openTestLibrary({ connection })).rejects.toMatchObject({
      reason: 'migrationFailed',
    });
  });
});

describe('writes', () => {
  test('serializes concurrent transactions', async () => {
    const library = await openTestLibrary();
    await Promise.all(['One', 'Two', 'Three'].map((name) => library.rigs.create({ name })));
    expect((await library.rigs.list()).map((rig) => rig.name)).toEqual(['One', 'Two', 'Three']);
  });

  test('rolls back and stays silent when the operation rejects', async () => {
    const library = await openTestLibrary();
    const listener = jest.fn();
    library.onChange(listener);
    const write = library.database.write(async (transaction) => {
      await insertRecord(transaction, 'rig', { name: 'Studio' });
      throw new Error('second step failed');
    });
    await expect(write).rejects.toThrow('second step failed');
    expect(await library.rigs.list()).toEqual([]);
    expect(listener).not.toHaveBeenCalled();
  });

  test('reports the original error when SQLite runs out of pages', async () => {
    const connection = await openSqlJsConnection();
    const library = await openTestLibrary({ connection });
    const { preset } = await seedRig(library);
    await connection.executeSql('pragma max_page_count = 1', []);
    const update = library.presets.update(preset.id, { dump: Array(60_000).fill(1) });
    await expect(update).rejects.toMatchObject({ cause: { message: 'database or disk is full' } });
    expect(await library.presets.get(preset.id)).toEqual(preset);
  });

  test('reports the types of a cascade to onChange', async () => {
    const library = await openTestLibrary();
    const { project } = await seedRig(library);
    const listener = jest.fn();
    library.onChange(listener);
    await library.projects.delete(project.id);
    expect(listener.mock.calls).toEqual([[['project', 'collection', 'preset']]]);
  });

  test('increases updatedAt when the clock goes backwards', async () => {
    let time = TEST_TIME;
    const library = await openTestLibrary({ clock: { now: () => time } });
    const rig = await library.rigs.create({ name: 'Studio' });
    time -= 5000;
    expect((await library.rigs.update(rig.id, { name: 'Stage' })).updatedAt).toBe(TEST_TIME + 1);
  });

  test('keeps the 64 newest writers in a versionVector', async () => {
    const options = { connection: await openSqlJsConnection() };
    let library = await openTestLibrary(options);
    const { id } = await library.rigs.create({ name: 'Studio' });
    for (let launchIndex = 0; launchIndex < 65; launchIndex++) {
      library = await openTestLibrary({ ...options, createId: () => `launch-${launchIndex}` });
      await library.rigs.update(id, { name: 'Stage' });
    }
    const { versionVector } = await library.database.read((orm) => requireRecord(orm, 'rig', id));
    expect(Object.keys(versionVector).sort()).toEqual(
      Array.from({ length: 64 }, (_, index) => `launch-${index + 1}`).sort(),
    );
  });

  test.each([
    ['   ', 'Enter a name'],
    ['x'.repeat(81), 'Use 80 characters or fewer'],
  ])('rejects the name %j', async (name, message) => {
    const library = await openTestLibrary();
    await expect(library.rigs.create({ name })).rejects.toMatchObject({ issues: [{ message }] });
  });
});

describe('drafts', () => {
  test('stores a draft without firing onChange', async () => {
    const library = await openTestLibrary();
    const listener = jest.fn();
    library.onChange(listener);
    const draft = { presetId: 'preset-1', baseUpdatedAt: 5, content: { values: { mix: 1 } } };
    await library.drafts.save(draft);
    expect(await library.drafts.get('preset-1')).toEqual(draft);
    expect(listener).not.toHaveBeenCalled();
  });

  test('presets.save removes the draft', async () => {
    const library = await openTestLibrary();
    const { preset } = await seedRig(library);
    await library.drafts.save({ presetId: preset.id, baseUpdatedAt: 5, content: {} });
    await library.presets.save(preset.id, { name: 'Tape' });
    expect(await library.drafts.get(preset.id)).toBeNull();
  });
});
