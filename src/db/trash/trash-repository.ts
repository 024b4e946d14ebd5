import { and, eq, gt, sql } from 'drizzle-orm';

import { getParentId, PARENT_LINKS } from '@/src/domain/library/hierarchy';
import { RECORD_TYPES, type RecordCounts } from '@/src/domain/library/records';
import { parseRecord } from '@/src/domain/sync/record-json';
import { listDifferingFields } from '@/src/domain/sync/versions';

import type { Database, Orm } from '../database';
import { countDescendants } from '../descendants';
import { RECORD_TABLES } from '../record-tables';
import { losingEdits } from '../schema';
import { selectStoredRecords } from '../stored-records';
import {
  findStoredRecord,
  listAncestorRecords,
  restoreLosingEdit,
  restoreRecord,
  type TypedRecord,
} from './restore-records';
import { restoreWithSlotCheck } from './slot-check';

export const RETENTION_DAYS = 30;
export const DAY_MS = 24 * 60 * 60 * 1000;

export type TrashItem = TypedRecord & {
  key: string;
  /** When the record was deleted, or when the edit was replaced. */
  removedAt: number;
  /** From the rig down. Restoring the item also restores those that are deleted. */
  ancestors: TypedRecord[];
} & (
    | { kind: 'deleted'; descendantCounts: RecordCounts }
    | { kind: 'losingEdit'; differingFields: string[] }
  );

export interface TrashRepository {
  /** The items removed in the `RETENTION_DAYS` before `now`, newest first. */
  list(now: number): Promise<TrashItem[]>;
  restore(item: TrashItem): Promise<void>;
}

/** `listAncestorRecords`, read once for all records that have the same parents. */
function createAncestorReader(orm: Orm): (item: TypedRecord) => Promise<TypedRecord[] | null> {
  const ancestorsByParentIds = new Map<string, Promise<TypedRecord[] | null>>();
  return (item) => {
    const key = PARENT_LINKS[item.type].map((link) => getParentId(item.record, link)).join();
    const ancestors = ancestorsByParentIds.get(key) ?? listAncestorRecords(orm, item);
    ancestorsByParentIds.set(key, ancestors);
    return ancestors;
  };
}

async function listDeletedItems(orm: Orm, cutoff: number): Promise<TrashItem[]> {
  const items: TrashItem[] = [];
  const readAncestors = createAncestorReader(orm);
  for (const type of RECORD_TYPES) {
    const table = RECORD_TABLES[type];
    // The period starts when the record disappeared here, whatever the other device's clock said.
    const removalTime = sql<number>`coalesce(${table.deactivatedAt}, ${table.updatedAt})`;
    const isListed = and(eq(table.deleted, true), eq(table.active, false), gt(removalTime, cutoff));
    const rows = await orm
      .select({ id: table.id, removedAt: removalTime })
      .from(table)
      .where(isListed);
    if (rows.length === 0) continue;
    const records = await selectStoredRecords(orm, type, isListed);
    const recordsById = new Map(records.map((record) => [record.id, record]));
    for (const { id, removedAt } of rows) {
      const record = recordsById.get(id);
      const ancestors = record && (await readAncestors({ type, record }));
      if (!ancestors) continue;
      const descendantCounts = await countDescendants(orm, type, id);
      const key = `${type}.${id}`;
      items.push({ kind: 'deleted', key, type, record, removedAt, ancestors, descendantCounts });
    }
  }
  return items;
}

async function listLosingEditItems(orm: Orm, cutoff: number): Promise<TrashItem[]> {
  const items: TrashItem[] = [];
  const rows = await orm.select().from(losingEdits).where(gt(losingEdits.replacedAt, cutoff));
  for (const { id: key, recordType: type, recordId, replacedAt: removedAt, payload } of rows) {
    const record = parseRecord(type, payload);
    const current = await findStoredRecord(orm, type, recordId);
    if (!record || !current) continue;
    const differingFields = listDifferingFields(type, record, current);
    const ancestors = await listAncestorRecords(orm, { type, record });
    // No field differs after the edit was restored on another device.
    if (!ancestors || differingFields.length === 0) continue;
    items.push({ kind: 'losingEdit', key, type, record, removedAt, ancestors, differingFields });
  }
  return items;
}

export function createTrashRepository(database: Database): TrashRepository {
  return {
    list: (now) =>
      database.read(async (orm) => {
        const cutoff = now - RETENTION_DAYS * DAY_MS;
        const deletedItems = await listDeletedItems(orm, cutoff);
        const items = [...deletedItems, ...(await listLosingEditItems(orm, cutoff))];
        return items.sort((first, second) => second.removedAt - first.removedAt);
      }),
    restore: (item) =>
      database.write((transaction) =>
        restoreWithSlotCheck(transaction, () =>
          item.kind === 'deleted'
            ? restoreRecord(transaction, item.type, item.record.id)
            : restoreLosingEdit(transaction, item.key),
        ),
      ),
  };
}
