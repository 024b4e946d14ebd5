import { and, count, eq, notExists, sql, type SQL } from 'drizzle-orm';

import { RECORD_TYPES } from '@/src/domain/library/records';
import { groupIdsByType, type RecordKey } from '@/src/domain/sync/sync-records';

import type { Orm } from '../database';
import { getLocalState, setLocalState } from '../local-state';
import { isOneOf } from '../record-tables';
import { invalidRecords, syncStates } from '../schema';

type SyncState = typeof syncStates.$inferInsert;

export interface SyncSummary {
  pendingCount: number;
  invalidCount: number;
  lastSyncedAt: number | null;
}

export async function saveSyncStates(orm: Orm, states: SyncState[]): Promise<void> {
  if (states.length === 0) return;
  await orm
    .insert(syncStates)
    .values(states)
    .onConflictDoUpdate({
      target: [syncStates.recordType, syncStates.recordId],
      set: { pending: sql`excluded.pending`, serverTag: sql`excluded.server_tag` },
    });
}

/** Queues records that the server no longer has, so that the next push creates them again. */
export async function clearServerTags(orm: Orm, keys: RecordKey[]): Promise<void> {
  for (const { type, ids } of groupIdsByType(keys)) {
    await orm
      .update(syncStates)
      .set({ pending: true, serverTag: null })
      .where(and(eq(syncStates.recordType, type), isOneOf(syncStates.recordId, ids)));
  }
}

/**
 * Forgets all that is known about the server. The next pull starts from the beginning and clears
 * the pending mark of each record that the server already has; the rest are pushed.
 */
export async function resetSyncState(orm: Orm): Promise<void> {
  await orm.update(syncStates).set({ pending: true, serverTag: null });
  await orm.delete(invalidRecords);
  await setLocalState(orm, 'changeToken', null);
}

/** Pending, and not about to overwrite a server record that this app cannot read. */
function buildPushableCondition(orm: Orm): SQL | undefined {
  const recordName = sql`${syncStates.recordType} || '.' || ${syncStates.recordId}`;
  return and(
    eq(syncStates.pending, true),
    notExists(orm.select().from(invalidRecords).where(eq(invalidRecords.recordName, recordName))),
  );
}

/** Parents first, so that another device can show each record as soon as it arrives. */
export async function listPendingKeys(orm: Orm): Promise<RecordKey[]> {
  const keys = await orm
    .select({ type: syncStates.recordType, id: syncStates.recordId })
    .from(syncStates)
    .where(buildPushableCondition(orm));
  return RECORD_TYPES.flatMap((type) => keys.filter((key) => key.type === type));
}

export async function getSyncSummary(orm: Orm): Promise<SyncSummary> {
  const [pending] = await orm
    .select({ rowCount: count() })
    .from(syncStates)
    .where(buildPushableCondition(orm));
  const [invalid] = await orm.select({ rowCount: count() }).from(invalidRecords);
  const lastSyncedAt = await getLocalState(orm, 'lastSyncedAt');
  return {
    pendingCount: pending?.rowCount ?? 0,
    invalidCount: invalid?.rowCount ?? 0,
    lastSyncedAt: lastSyncedAt === null ? null : Number(lastSyncedAt),
  };
}
