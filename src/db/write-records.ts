import { and, asc, desc, eq, ne, type SQL } from 'drizzle-orm';
import { generateKeyBetween } from 'fractional-indexing';

import { getParentId, PARENT_LINKS } from '@/src/domain/library/hierarchy';
import { getOrderChanges, type OrderedItem } from '@/src/domain/library/ordering';
import {
  FIELD_SCHEMAS,
  type RecordFields,
  type RecordFieldsInput,
  type RecordInput,
  type RecordType,
  type StoredRecord,
} from '@/src/domain/library/records';
import { extendVersionVector } from '@/src/domain/sync/versions';

import type { Orm, Transaction } from './database';
import { getColumn, RECORD_TABLES } from './record-tables';
import { markPending, requireRecord, storeRecords } from './stored-records';

export type OrderedType = Exclude<RecordType, 'profile'>;

export interface RecordEdit<Type extends RecordType> {
  id: string;
  fields: RecordFieldsInput<Type>;
  deleted: boolean;
  /** The version that the edit replaces; undefined for a new record. */
  previous: Pick<StoredRecord, 'createdAt' | 'updatedAt' | 'versionVector'> | undefined;
}

function createVersion<Type extends RecordType>(
  { now, writerId }: Transaction,
  type: RecordType,
  { id, fields, deleted, previous }: RecordEdit<Type>,
): StoredRecord {
  // The new version must win over the previous one even when this device's clock is behind.
  const updatedAt = previous ? Math.max(now, previous.updatedAt + 1) : now;
  return {
    ...FIELD_SCHEMAS[type].parse(fields),
    id,
    createdAt: previous?.createdAt ?? now,
    updatedAt,
    updatedBy: writerId,
    versionVector: extendVersionVector(previous?.versionVector ?? {}, writerId, updatedAt),
    deleted,
  };
}

/** Every local edit goes through here: it validates, sets `updatedAt` and marks for sync. */
export async function writeRecords<Type extends RecordType>(
  transaction: Transaction,
  type: Type,
  edits: RecordEdit<Type>[],
): Promise<void> {
  const records = edits.map((edit) => createVersion(transaction, type, edit));
  await storeRecords(transaction, type, records);
  await markPending(
    transaction.orm,
    type,
    edits.map((edit) => edit.id),
  );
}

function buildSiblingCondition(type: OrderedType, fields: object): SQL | undefined {
  return and(
    eq(RECORD_TABLES[type].active, true),
    ...PARENT_LINKS[type].map((link) => eq(getColumn(type, link.field), getParentId(fields, link))),
  );
}

/** The key after the last record that has the same parents as `fields`. */
export async function getNextOrder(orm: Orm, type: OrderedType, fields: object): Promise<string> {
  const table = RECORD_TABLES[type];
  const [lastRow] = await orm
    .select({ order: table.order })
    .from(table)
    .where(buildSiblingCondition(type, fields))
    .orderBy(desc(table.order))
    .limit(1);
  return generateKeyBetween(lastRow?.order ?? null, null);
}

/** Appends a record to its parents, which must be active. Returns its id. */
export async function insertRecord<Type extends OrderedType>(
  transaction: Transaction,
  type: Type,
  input: RecordInput<Type>,
): Promise<string> {
  for (const link of PARENT_LINKS[type]) {
    await requireRecord(transaction.orm, link.parentType, getParentId(input, link));
  }
  const id = transaction.createId();
  const order = await getNextOrder(transaction.orm, type, input);
  const fields = { ...input, order } as RecordFieldsInput<Type>;
  await writeRecords(transaction, type, [{ id, fields, deleted: false, previous: undefined }]);
  return id;
}

/** Changes fields of an active record. A field whose value is undefined is left as it is. */
export async function updateRecord<Type extends RecordType>(
  transaction: Transaction,
  type: Type,
  id: string,
  changes: Partial<RecordFields<Type>>,
): Promise<void> {
  const previous = await requireRecord(transaction.orm, type, id);
  const definedChanges = Object.entries(changes).filter(([, value]) => value !== undefined);
  const fields = { ...previous, ...Object.fromEntries(definedChanges) } as RecordFieldsInput<Type>;
  await writeRecords(transaction, type, [{ id, fields, deleted: false, previous }]);
}

/** Writes one tombstone. The record's descendants become inactive with it. */
export async function deleteRecord(
  transaction: Transaction,
  type: RecordType,
  id: string,
): Promise<void> {
  const previous = await requireRecord(transaction.orm, type, id);
  await writeRecords(transaction, type, [{ id, fields: previous, deleted: true, previous }]);
}

/** The other active records with the same parents as `record`, in order. */
function listSiblings(orm: Orm, type: OrderedType, record: OrderedItem): Promise<OrderedItem[]> {
  const table = RECORD_TABLES[type];
  return orm
    .select({ id: table.id, order: table.order })
    .from(table)
    .where(and(buildSiblingCondition(type, record), ne(table.id, record.id)))
    .orderBy(asc(table.order), asc(table.id));
}

/** `target` is the record's new index among its siblings, or the sibling that it follows. */
export async function moveRecord(
  transaction: Transaction,
  type: OrderedType,
  id: string,
  target: number | { afterId: string },
): Promise<void> {
  const record = await requireRecord(transaction.orm, type, id);
  const siblings = await listSiblings(transaction.orm, type, record);
  const index =
    typeof target === 'number'
      ? target
      : siblings.findIndex((sibling) => sibling.id === target.afterId) + 1;
  for (const change of getOrderChanges(siblings, id, index)) {
    await updateRecord(transaction, type, change.id, { order: change.order });
  }
}
