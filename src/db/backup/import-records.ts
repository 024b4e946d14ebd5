import { and, eq } from 'drizzle-orm';

import type { Backup } from '@/src/domain/backup/backup-file';
import { RECORD_TYPES, type RecordType, type StoredRecord } from '@/src/domain/library/records';
import { hasSameContent } from '@/src/domain/sync/versions';

import { splitIntoBatches } from '../batches';
import type { Orm, Transaction } from '../database';
import { isOneOf, RECORD_TABLES } from '../record-tables';
import { markPending, selectStoredRecords } from '../stored-records';
import { mergeRecords, planMerge, type MergeDecision } from '../sync/merge-records';
import { clearTombstones, restoreRecord } from '../trash/restore-records';
import { restoreWithSlotCheck } from '../trash/slot-check';

/** `restored` was deleted since the export; `keptNewer` was edited here after the export. */
export type ImportOutcome = 'added' | 'restored' | 'updated' | 'keptNewer' | 'unchanged';

export type ImportCounts = Record<ImportOutcome, number>;

function listBatches(backup: Backup): { type: RecordType; records: StoredRecord[] }[] {
  return RECORD_TYPES.flatMap((type) =>
    splitIntoBatches(backup.records[type]).map((records) => ({ type, records })),
  );
}

function selectInactiveRecords(
  orm: Orm,
  type: RecordType,
  records: StoredRecord[],
): Promise<StoredRecord[]> {
  const table = RECORD_TABLES[type];
  const ids = records.map((record) => record.id);
  return selectStoredRecords(orm, type, and(isOneOf(table.id, ids), eq(table.active, false)));
}

function getOutcome(type: RecordType, { local, incoming, winner }: MergeDecision): ImportOutcome {
  if (!local) return 'added';
  if (winner === 'same') return 'unchanged';
  if (winner === 'incoming') return 'updated';
  return hasSameContent(type, local, incoming) ? 'unchanged' : 'keptNewer';
}

/** What `importRecords` would do with each record. */
export async function countImportOutcomes(orm: Orm, backup: Backup): Promise<ImportCounts> {
  const counts: ImportCounts = { added: 0, restored: 0, updated: 0, keptNewer: 0, unchanged: 0 };
  for (const { type, records } of listBatches(backup)) {
    const inactiveIds = new Set(
      (await selectInactiveRecords(orm, type, records)).map(({ id }) => id),
    );
    for (const decision of await planMerge(orm, type, records)) {
      counts[inactiveIds.has(decision.incoming.id) ? 'restored' : getOutcome(type, decision)]++;
    }
  }
  return counts;
}

async function importBatch(
  transaction: Transaction,
  type: RecordType,
  records: StoredRecord[],
): Promise<void> {
  const { orm } = transaction;
  const decisions = await mergeRecords(transaction, type, records);
  const storedIds = decisions
    .filter(({ winner }) => winner === 'incoming')
    .map(({ incoming }) => incoming.id);
  await markPending(orm, type, storedIds);

  const inactiveRecords = await selectInactiveRecords(orm, type, records);
  if (inactiveRecords.length === 0) return;
  await clearTombstones(transaction, type, inactiveRecords);
  // What is still inactive was moved since, into a deleted parent that the file does not hold.
  for (const { id } of await selectInactiveRecords(orm, type, inactiveRecords)) {
    await restoreRecord(transaction, type, id);
  }
}

/** Merges like a sync, with the file's own versions, then restores what was deleted since. */
export function importRecords(transaction: Transaction, backup: Backup): Promise<void> {
  return restoreWithSlotCheck(transaction, async () => {
    for (const { type, records } of listBatches(backup)) {
      await importBatch(transaction, type, records);
    }
  });
}
