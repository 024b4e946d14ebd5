import { and, eq, getTableColumns, sql, type SQL } from 'drizzle-orm';
import type { SQLiteTable } from 'drizzle-orm/sqlite-core';

import type { RecordType, StoredRecord } from '@/src/domain/library/records';
import { buildSearchText } from '@/src/domain/library/search-text';

import { refreshActiveFlags } from './active-flags';
import { splitIntoBatches } from './batches';
import type { Orm, Transaction } from './database';
import { RecordNotFoundError } from './errors';
import { getStoredColumns, isOneOf, RECORD_TABLES } from './record-tables';
import { syncStates } from './schema';

/** Reads rows as stored, tombstones included. */
export async function selectStoredRecords<Type extends RecordType>(
  orm: Orm,
  type: Type,
  condition: SQL | undefined,
): Promise<StoredRecord<Type>[]> {
  const table: SQLiteTable = RECORD_TABLES[type];
  const rows = await orm.select(getStoredColumns(type)).from(table).where(condition);
  return rows as unknown as StoredRecord<Type>[];
}

/** Rejects with `RecordNotFoundError` unless the record is active. */
export async function requireRecord<Type extends RecordType>(
  orm: Orm,
  type: Type,
  id: string,
): Promise<StoredRecord<Type>> {
  const table = RECORD_TABLES[type];
  const condition = and(eq(table.id, id), eq(table.active, true));
  const [record] = await selectStoredRecords(orm, type, condition);
  if (!record) throw new RecordNotFoundError(type, id);
  return record;
}

/** Inserts or replaces rows with their versions unchanged, and updates the derived columns. */
export async function storeRecords(
  transaction: Transaction,
  type: RecordType,
  records: StoredRecord[],
): Promise<void> {
  const table: SQLiteTable = RECORD_TABLES[type];
  const idColumn = RECORD_TABLES[type].id;
  const { id, active, deactivatedAt, ...replacedColumns } = getTableColumns(table);
  const set = Object.fromEntries(
    Object.entries(replacedColumns).map(([field, { name }]) => [
      field,
      sql`excluded.${sql.identifier(name)}`,
    ]),
  );
  for (const batch of splitIntoBatches(records)) {
    const rows = batch.map((record) =>
      'tags' in record ? { ...record, searchText: buildSearchText(record) } : record,
    );
    await transaction.orm.insert(table).values(rows).onConflictDoUpdate({ target: idColumn, set });
    const ids = batch.map((record) => record.id);
    await refreshActiveFlags(transaction, type, isOneOf(idColumn, ids));
    transaction.changedTypes.add(type);
  }
}

/** Queues the stored versions of `ids` for the next push. */
export async function markPending(orm: Orm, type: RecordType, ids: string[]): Promise<void> {
  if (ids.length === 0) return;
  // `where true` tells SQLite's parser that `on conflict` does not start a join constraint.
  await orm
    .insert(syncStates)
    .select(
      sql`select ${type}, value, true, null from json_each(${JSON.stringify(ids)}) where true`,
    )
    .onConflictDoUpdate({
      target: [syncStates.recordType, syncStates.recordId],
      set: { pending: true },
    });
}
