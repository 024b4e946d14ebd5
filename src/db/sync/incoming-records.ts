import { lte } from 'drizzle-orm';

import { RECORD_TYPES } from '@/src/domain/library/records';
import {
  decodeSyncRecord,
  parseRecordName,
  SYNC_FORMAT_VERSION,
  type ServerRecord,
} from '@/src/domain/sync/sync-records';

import { splitIntoBatches } from '../batches';
import type { Orm, Transaction } from '../database';
import { isOneOf } from '../record-tables';
import { invalidRecords } from '../schema';
import { mergeRecords } from './merge-records';
import { clearServerTags, saveSyncStates } from './sync-states';

async function deleteInvalidRecords(orm: Orm, recordNames: string[]): Promise<void> {
  if (recordNames.length === 0) return;
  await orm.delete(invalidRecords).where(isOneOf(invalidRecords.recordName, recordNames));
}

/** Merges the records that can be read and sets the others aside in `invalidRecords`. */
export async function applyServerRecords(
  transaction: Transaction,
  serverRecords: ServerRecord[],
): Promise<void> {
  const { orm } = transaction;
  await deleteInvalidRecords(
    orm,
    serverRecords.map((serverRecord) => serverRecord.recordName),
  );
  const validRecords = [];
  const unreadableRecords = [];
  for (const serverRecord of serverRecords) {
    const decoded = decodeSyncRecord(serverRecord);
    if (decoded) validRecords.push({ ...decoded, serverTag: serverRecord.serverTag });
    else unreadableRecords.push(serverRecord);
  }
  if (unreadableRecords.length > 0) await orm.insert(invalidRecords).values(unreadableRecords);

  for (const recordType of RECORD_TYPES) {
    const batch = validRecords.filter(({ type }) => type === recordType);
    if (batch.length === 0) continue;
    const decisions = await mergeRecords(
      transaction,
      recordType,
      batch.map(({ record }) => record),
    );
    const states = batch.map(({ record, serverTag }, index) => ({
      recordType,
      recordId: record.id,
      pending: decisions[index]?.winner === 'local',
      serverTag,
    }));
    await saveSyncStates(orm, states);
  }
}

/** Only a tombstone deletes: a record that was removed from the server is uploaded again. */
export async function applyServerRemovals(orm: Orm, recordNames: string[]): Promise<void> {
  await deleteInvalidRecords(orm, recordNames);
  await clearServerTags(
    orm,
    recordNames.flatMap((recordName) => parseRecordName(recordName) ?? []),
  );
}

/** After an app update, some of the records that were set aside can be read. */
export async function retryInvalidRecords(transaction: Transaction): Promise<void> {
  const serverRecords = await transaction.orm
    .select()
    .from(invalidRecords)
    .where(lte(invalidRecords.formatVersion, SYNC_FORMAT_VERSION));
  for (const batch of splitIntoBatches(serverRecords.filter(decodeSyncRecord))) {
    await applyServerRecords(transaction, batch);
  }
}
