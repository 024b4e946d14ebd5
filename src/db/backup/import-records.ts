import { and, eq } from 'drizzle-orm';

import type { Backup } from '@/src/domain/backup/backup-file';
import { RECORD_TYPES, type RecordType, type StoredRecord } from '@/src/domain/library/records';
import { hasSameContent } from '@/src/domain/sync/versions';

import { splitIntoBatches } from '../batches';
import type { Orm, Transaction } from '../database';
import { isOneOf, RECORD_TABLES } from '../record-tables';
import { markPending } from '../stored-records';
import { mergeRecords, planMerge, type MergeDecision } from '../sync/merge-records';
import { restoreRecord } from '../trash/restore-records';

/** `restored` was deleted since the export; `keptNewer` was edited here after the export. */
export type ImportOutcome = 'added' | 'restored' | 'updated' | 'keptNewer' | 'unchanged';

export type ImportCounts = Record<ImportOutcome, number>;

function listBatches(backup: Backup): { type: RecordType; records: StoredRecord[] }[] {
  return RECORD_TYPES.flatMap((type) =>
    splitIntoBatches(backup.records[type]).map((records) => ({ type, records })),
  );
}

async function listInactiveIds(
  orm: Orm,
  type: RecordType,
  records: StoredRecord[],
): Promise<string[]> {
  const table = RECORD_TABLES[type];
  const ids = records.map((record) => record.id);
  const rows = await orm
    .select({ id: table.id })
    .from(table)
    .where(and(isOneOf(table.id, ids), eq(table.active, false)));
  return rows.map((row) => row.id);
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
    const inactiveIds = await listInactiveIds(orm, type, records);
    for (const decision of await planMerge(orm, type, records)) {
      counts[
        inactiveIds.includes(decision.incoming.id) ? 'restored' : getOutcome(type, decision)
      ]++;
    }
  }
  return counts;
}

/** Merges like a sync, with the file's own versions, then restores what was deleted since. */
export async function importRecords(transaction: Transaction, backup: Backup): Promise<void> {
  for (const { type, records } of listBatches(backup)) {
    const decisions = await mergeRecords(transaction, type, records);
    const storedIds = decisions
      .filter(({ winner }) => winner === 'incoming')
      .map(({ incoming }) => incoming.id);
    await markPending(transaction.orm, type, storedIds);
    for (const id of await listInactiveIds(transaction.orm, type, records)) {
      await restoreRecord(transaction, type, id);
    }
  }
}
