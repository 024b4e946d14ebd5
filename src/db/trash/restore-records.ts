import { eq } from 'drizzle-orm';

import { getParentId, PARENT_LINKS } from '@/src/domain/library/hierarchy';
import { RECORD_TYPES, type RecordType, type StoredRecord } from '@/src/domain/library/records';
import { parseRecord } from '@/src/domain/sync/record-json';
import { hasSameContent, listDifferingFields } from '@/src/domain/sync/versions';

import type { Orm, Transaction } from '../database';
import { RecordNotFoundError } from '../errors';
import { RECORD_TABLES } from '../record-tables';
import { losingEdits } from '../schema';
import { selectStoredRecords } from '../stored-records';
import { keepLosingEdit } from '../sync/merge-records';
import { writeRecords } from '../write-records';

export interface TypedRecord {
  type: RecordType;
  record: StoredRecord;
}

export async function findStoredRecord(
  orm: Orm,
  type: RecordType,
  id: string,
): Promise<StoredRecord | undefined> {
  const [record] = await selectStoredRecords(orm, type, eq(RECORD_TABLES[type].id, id));
  return record;
}

/** The ancestors from the rig down, deleted or not. Null while one of them has not synced yet. */
export async function listAncestorRecords(
  orm: Orm,
  descendant: TypedRecord,
): Promise<TypedRecord[] | null> {
  const chain = [descendant];
  // The loop also visits the elements that it appends.
  for (const { type, record } of chain) {
    for (const link of PARENT_LINKS[type]) {
      if (chain.some((member) => member.type === link.parentType)) continue;
      const parent = await findStoredRecord(orm, link.parentType, getParentId(record, link));
      if (!parent) return null;
      chain.push({ type: link.parentType, record: parent });
    }
  }
  return RECORD_TYPES.flatMap((type) => chain.slice(1).filter((member) => member.type === type));
}

export function clearTombstones(
  transaction: Transaction,
  type: RecordType,
  records: StoredRecord[],
): Promise<void> {
  const edits = records
    .filter(({ deleted }) => deleted)
    .map((previous) => ({ id: previous.id, fields: previous, deleted: false, previous }));
  return writeRecords(transaction, type, edits);
}

/**
 * Clears the tombstones of a record and of its ancestors. Descendants and references return by
 * themselves, because a delete never changed them.
 */
export async function restoreRecord(
  transaction: Transaction,
  type: RecordType,
  id: string,
): Promise<void> {
  const record = await findStoredRecord(transaction.orm, type, id);
  const ancestors = record && (await listAncestorRecords(transaction.orm, { type, record }));
  if (!ancestors) throw new RecordNotFoundError(type, id);
  for (const member of [...ancestors, { type, record }]) {
    await clearTombstones(transaction, member.type, [member.record]);
  }
}

/** Makes a losing edit current. The version that it replaces takes its place in the list. */
export async function restoreLosingEdit(transaction: Transaction, editId: string): Promise<void> {
  const { orm } = transaction;
  const [row] = await orm.delete(losingEdits).where(eq(losingEdits.id, editId)).returning();
  // A second tap finds the edit already restored.
  if (!row) return;

  const { recordType: type, recordId: id } = row;
  const edit = parseRecord(type, row.payload);
  const previous = await findStoredRecord(orm, type, id);
  if (!edit || !previous) throw new RecordNotFoundError(type, id);
  if (!hasSameContent(type, previous, edit)) {
    await keepLosingEdit(transaction, type, previous);
  }
  // When the versions disagree on what a pedal slot holds, neither can be trusted.
  const isSlotUnknown = listDifferingFields(type, previous, edit).includes('slotValues');
  const fields = isSlotUnknown ? { ...edit, slotValues: null } : edit;
  await writeRecords(transaction, type, [{ id, fields, deleted: false, previous }]);
  await restoreRecord(transaction, type, id);
}
