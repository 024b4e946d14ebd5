import { sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';

import { collections, presets } from '../schema';

// Drizzle omits table names from the top level of a single-table selection. Each subquery is
// nested in a second `sql` so that its correlated columns keep theirs.

/** The number of active rows whose `parentColumn` equals `parentId`. */
export function countChildren(parentColumn: SQLiteColumn, parentId: SQLiteColumn): SQL<number> {
  const { table } = parentColumn;
  const query = sql`select count(*) from ${table} where ${parentColumn} = ${parentId} and ${table}.active = 1`;
  return sql<number>`(${query})`;
}

/** The number of active presets in the collections that match `collectionCondition`. */
export function countPresets(collectionCondition: SQL): SQL<number> {
  const collectionIds = sql`select ${collections.id} from ${collections} where ${collectionCondition}`;
  const query = sql`select count(*) from ${presets} where ${presets.collectionId} in (${collectionIds}) and ${presets.active} = 1`;
  return sql<number>`(${query})`;
}

/** `reference` if it names an active preset (of `collectionId`, where given), else null. */
export function resolvePresetId(
  reference: SQLiteColumn,
  collectionId?: SQLiteColumn,
): SQL<string | null> {
  const query = sql`select target.id from ${presets} target where target.id = ${reference} and target.active = 1`;
  if (collectionId) query.append(sql` and target.collection_id = ${collectionId}`);
  return sql<string | null>`(${query})`;
}
