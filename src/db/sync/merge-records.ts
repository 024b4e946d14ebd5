import type { RecordType, StoredRecord } from '@/src/domain/library/records';
import { serializeRecord } from '@/src/domain/sync/record-json';
import { formatRecordName } from '@/src/domain/sync/sync-records';
import { resolveConflict, type ConflictResolution } from '@/src/domain/sync/versions';

import type { Orm, Transaction } from '../database';
import { isOneOf, RECORD_TABLES } from '../record-tables';
import { losingEdits } from '../schema';
import { selectStoredRecords, storeRecords } from '../stored-records';

export interface MergeDecision extends ConflictResolution {
  local: StoredRecord | undefined;
  incoming: StoredRecord;
}

/** Compares records from iCloud or from a backup with the stored ones. Writes nothing. */
export async function planMerge(
  orm: Orm,
  type: RecordType,
  incomingRecords: StoredRecord[],
): Promise<MergeDecision[]> {
  const ids = incomingRecords.map((record) => record.id);
  const localRecords = await selectStoredRecords(orm, type, isOneOf(RECORD_TABLES[type].id, ids));
  const localRecordsById = new Map(localRecords.map((record) => [record.id, record]));
  return incomingRecords.map((incoming) => {
    const local = localRecordsById.get(incoming.id);
    return { local, incoming, ...resolveConflict(type, local, incoming) };
  });
}

export async function keepLosingEdit(
  transaction: Transaction,
  type: RecordType,
  record: StoredRecord,
): Promise<void> {
  // The id names the version, so meeting the same conflict again adds nothing.
  const id = `${formatRecordName({ type, id: record.id })}.${record.updatedBy}.${record.updatedAt}`;
  await transaction.orm
    .insert(losingEdits)
    .values({
      id,
      recordType: type,
      recordId: record.id,
      replacedAt: transaction.now,
      payload: serializeRecord(record),
    })
    .onConflictDoNothing();
  transaction.changedTypes.add(type);
}

/** Stores the incoming records that win, and keeps the losing edit of each true conflict. */
export async function mergeRecords(
  transaction: Transaction,
  type: RecordType,
  incomingRecords: StoredRecord[],
): Promise<MergeDecision[]> {
  const decisions = await planMerge(transaction.orm, type, incomingRecords);
  for (const { losingEdit } of decisions) {
    if (losingEdit) await keepLosingEdit(transaction, type, losingEdit);
  }
  const winners = decisions.filter(({ winner }) => winner === 'incoming');
  await storeRecords(
    transaction,
    type,
    winners.map(({ incoming }) => incoming),
  );
  return decisions;
}
