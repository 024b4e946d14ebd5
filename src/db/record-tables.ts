import { getTableColumns, sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn, SQLiteTable } from 'drizzle-orm/sqlite-core';

import type { RecordType } from '@/src/domain/library/records';

import { collections, pedals, presets, profiles, projects, rigs, setlists, songs } from './schema';

export const RECORD_TABLES = {
  profile: profiles,
  rig: rigs,
  pedal: pedals,
  project: projects,
  collection: collections,
  preset: presets,
  song: songs,
  setlist: setlists,
} satisfies Record<RecordType, SQLiteTable>;

type RecordTable = (typeof RECORD_TABLES)[RecordType];
type InternalField =
  'updatedBy' | 'versionVector' | 'deleted' | 'active' | 'deactivatedAt' | 'searchText';

export function getColumn(type: RecordType, field: string): SQLiteColumn {
  const columns: Record<string, SQLiteColumn> = getTableColumns(RECORD_TABLES[type]);
  const column = columns[field];
  if (!column) throw new Error(`record type ${type} has no field ${field}`);
  return column;
}

/** The columns of a `StoredRecord`. */
export function getStoredColumns(type: RecordType): Record<string, SQLiteColumn> {
  const columns: Record<string, SQLiteColumn> = getTableColumns(RECORD_TABLES[type]);
  const { active, deactivatedAt, searchText, ...storedColumns } = columns;
  return storedColumns;
}

/** The columns of a `LibraryRecord`. */
export function getRecordColumns<Table extends RecordTable>(
  table: Table,
): Omit<Table['_']['columns'], InternalField> {
  const { updatedBy, versionVector, deleted, active, deactivatedAt, searchText, ...recordColumns } =
    {
      searchText: undefined,
      ...getTableColumns(table),
    };
  return recordColumns as Omit<Table['_']['columns'], InternalField>;
}

/** Like `inArray`, with one bound parameter for any number of values. */
export function isOneOf(column: SQLiteColumn, values: string[]): SQL {
  return sql`${column} in (select value from json_each(${JSON.stringify(values)}))`;
}
