import { FakeSyncStore, type FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { openLibrary, type Library } from '@/src/db/library';
import { selectStoredRecords } from '@/src/db/stored-records';
import type { TrashItem } from '@/src/db/trash/trash-repository';
import { RECORD_TYPES, type RecordType, type StoredRecord } from '@/src/domain/library/records';
import { runSyncCycle, type SyncCycleResult } from '@/src/services/sync/sync-cycle';

import { FaultInjector } from './fault-injector';
import { openSqlJsConnection, type SqlJsConnection } from './sqljs-connection';
import { createSequentialIds, TEST_TIME } from './test-library';

export interface SyncDevice {
  library: Library;
  connection: SqlJsConnection;
  store: FakeSyncStore;
  faults: FaultInjector;
  time: number;
  sync(): Promise<SyncCycleResult>;
  /** Opens the database again, without what an open transaction had written. */
  relaunch(): Promise<void>;
  listTrash(): Promise<TrashItem[]>;
  restore(item: TrashItem): Promise<void>;
}

/** A database with its own clock and its own connection to `account`. Ids start with `name`. */
export async function createSyncDevice(
  name: string,
  account: FakeCloudAccount,
  file?: Uint8Array,
): Promise<SyncDevice> {
  const connection = await openSqlJsConnection(file);
  const faults = new FaultInjector();
  const store = new FakeSyncStore(account);
  const options = {
    connection: faults.wrapConnection(connection),
    clock: { now: () => device.time },
    createId: createSequentialIds(name),
  };
  const device: SyncDevice = {
    library: await openLibrary(options),
    connection,
    store,
    faults,
    time: TEST_TIME,
    sync: () =>
      runSyncCycle({
        database: device.library.database,
        store: faults.wrapSyncStore(store),
        isIncomingHeld: () => false,
        isCancelled: () => false,
      }),
    async relaunch() {
      // After a kill, SQLite's journal undoes the open transaction, if there is one.
      await Promise.allSettled([connection.executeSql('rollback', [])]);
      faults.disarm();
      device.library = await openLibrary(options);
    },
    listTrash: () => device.library.trash.list(device.time),
    restore: (item) => device.library.trash.restore(item),
  };
  return device;
}

/** Every stored record, tombstones included, in an order that is the same on every device. */
export function listAllRecords(library: Library): Promise<(StoredRecord & { type: RecordType })[]> {
  return library.database.read(async (orm) => {
    const allRecords = [];
    for (const type of RECORD_TYPES) {
      const records = await selectStoredRecords(orm, type, undefined);
      records.sort((first, second) => (first.id < second.id ? -1 : 1));
      allRecords.push(...records.map((record) => ({ ...record, type })));
    }
    return allRecords;
  });
}
