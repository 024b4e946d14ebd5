import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';
import mitt from 'mitt';
import pLimit from 'p-limit';

import type { RecordType } from '@/src/domain/library/records';

import { runInTransaction, type SqlConnection } from './connection';
import { migrateDatabase } from './migrate';
import migrations from './migrations/statements.json';

export type Orm = SqliteRemoteDatabase;

export interface Transaction {
  orm: Orm;
  /** The clock's time at the start of the transaction. */
  now: number;
  /** Identifies this device until the next launch. */
  writerId: string;
  createId(): string;
  /** Reported to `onChange` listeners after the commit. */
  changedTypes: Set<RecordType>;
}

export type ChangeListener = (changedTypes: RecordType[]) => void;

/**
 * Operations run one at a time. An operation that awaits another `read` or `write` deadlocks, so
 * shared steps are functions that take the `Orm` or the `Transaction`.
 */
export interface Database {
  read<Result>(operation: (orm: Orm) => Promise<Result>): Promise<Result>;
  /** Runs `operation` in one transaction, which is rolled back if it rejects. */
  write<Result>(operation: (transaction: Transaction) => Promise<Result>): Promise<Result>;
  onChange(listener: ChangeListener): () => void;
}

export interface DatabaseOptions {
  connection: SqlConnection;
  clock: { now(): number };
  createId(): string;
}

export async function openDatabase(options: DatabaseOptions): Promise<Database> {
  const { connection, clock, createId } = options;
  await migrateDatabase(connection, migrations);

  const orm = drizzle(async (sql, params, method) => {
    const rows = await connection.executeSql(sql, params);
    // For `get`, the proxy driver expects the row itself, or undefined, which its type omits.
    return { rows: method === 'get' ? (rows[0] as unknown[]) : rows };
  });
  // Not stored: a system backup would copy it to a second device and hide their conflicts.
  const writerId = createId();
  const enqueue = pLimit(1);
  const events = mitt<{ change: RecordType[] }>();

  return {
    read: (operation) => enqueue(() => operation(orm)),
    async write(operation) {
      const changedTypes = new Set<RecordType>();
      const result = await enqueue(() =>
        runInTransaction(connection, () =>
          operation({ orm, now: Math.floor(clock.now()), writerId, createId, changedTypes }),
        ),
      );
      if (changedTypes.size > 0) events.emit('change', [...changedTypes]);
      return result;
    },
    onChange(listener) {
      events.on('change', listener);
      return () => events.off('change', listener);
    },
  };
}
