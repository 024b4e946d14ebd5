import { splitIntoBatches } from '@/src/db/batches';
import type { Database } from '@/src/db/database';
import { getLocalState, setLocalState } from '@/src/db/local-state';
import {
  applyServerRecords,
  applyServerRemovals,
  retryInvalidRecords,
} from '@/src/db/sync/incoming-records';
import {
  loadOutgoingRecords,
  markSaved,
  type OutgoingRecord,
  type SavedRecord,
} from '@/src/db/sync/outgoing-records';
import { clearServerTags, listPendingKeys, resetSyncState } from '@/src/db/sync/sync-states';
import type { ServerRecord } from '@/src/domain/sync/sync-records';

import { SyncStoreError, type PushResult, type SyncStore } from './sync-store';

/** Bounds the repeats after conflicts and resets. What is left waits for the next cycle. */
const MAX_PASS_COUNT = 4;

interface SyncCycleContext {
  database: Database;
  store: SyncStore;
  /** While true, nothing from the server is applied. Pushes continue. */
  isIncomingHeld(): boolean;
  /** Once true, the cycle makes no further request. */
  isCancelled(): boolean;
}

export type SyncCycleResult = 'complete' | 'incomplete' | 'accountChanged';

async function pullChanges(context: SyncCycleContext): Promise<void> {
  const { database, store } = context;
  const isStopped = (): boolean => context.isIncomingHeld() || context.isCancelled();
  let hasMore = true;
  while (hasMore && !isStopped()) {
    const page = await store.pull(await database.read((orm) => getLocalState(orm, 'changeToken')));
    hasMore = await database.write(async (transaction) => {
      // The token stays where it is, so a page that is dropped here is pulled again later.
      if (isStopped()) return true;
      await applyServerRecords(transaction, page.records);
      await applyServerRemovals(transaction.orm, page.removedRecordNames);
      await setLocalState(transaction.orm, 'changeToken', page.changeToken);
      return page.hasMore;
    });
  }
}

/** Splits a batch that the server finds too large. */
async function pushBatch(
  context: SyncCycleContext,
  batch: OutgoingRecord[],
): Promise<PushResult[]> {
  if (context.isCancelled()) return [];
  try {
    return await context.store.push(batch.map((record) => record.syncRecord));
  } catch (error) {
    if (!(error instanceof SyncStoreError) || error.code !== 'limitExceeded') throw error;
    if (batch.length === 1) return [{ status: 'failed', error }];
    const middleIndex = Math.ceil(batch.length / 2);
    const firstResults = await pushBatch(context, batch.slice(0, middleIndex));
    return [...firstResults, ...(await pushBatch(context, batch.slice(middleIndex)))];
  }
}

function commitPushResults(
  context: SyncCycleContext,
  batch: OutgoingRecord[],
  results: PushResult[],
): Promise<void> {
  return context.database.write(async (transaction) => {
    const savedRecords: SavedRecord[] = [];
    const conflicts: ServerRecord[] = [];
    const missingRecords: OutgoingRecord[] = [];
    for (const [index, record] of batch.entries()) {
      const result = results[index];
      if (result?.status === 'saved') savedRecords.push({ ...record, serverTag: result.serverTag });
      if (result?.status === 'conflict') conflicts.push(result.serverRecord);
      if (result?.status === 'failed' && result.error.code === 'recordNotFound') {
        missingRecords.push(record);
      }
    }
    await clearServerTags(transaction.orm, missingRecords);
    await markSaved(transaction.orm, savedRecords);
    if (!context.isIncomingHeld()) await applyServerRecords(transaction, conflicts);
  });
}

/** Pushes each pending record once. Returns whether another pass could push more of them. */
async function pushChanges(context: SyncCycleContext): Promise<boolean> {
  const { database } = context;
  const keys = await database.read(listPendingKeys);
  let isRetryNeeded = false;
  let recordError: SyncStoreError | undefined;
  for (const batchKeys of splitIntoBatches(keys)) {
    if (context.isCancelled()) break;
    const batch = await database.read((orm) => loadOutgoingRecords(orm, batchKeys));
    const results = await pushBatch(context, batch);
    await commitPushResults(context, batch, results);

    for (const result of results) {
      if (result.status === 'saved') continue;
      if (result.status === 'conflict' || result.error.code === 'recordNotFound') {
        isRetryNeeded = true;
      } else if (result.error.code === 'limitExceeded' || result.error.code === 'refused') {
        // These concern one record, which must not keep the later batches from being pushed.
        recordError = result.error;
      } else {
        throw result.error;
      }
    }
  }
  if (recordError) throw recordError;
  return isRetryNeeded;
}

/** Returns whether another pass is needed. */
async function runPass(context: SyncCycleContext): Promise<boolean> {
  try {
    await pullChanges(context);
    return (await pushChanges(context)) && !context.isIncomingHeld();
  } catch (error) {
    const code = error instanceof SyncStoreError ? error.code : null;
    if (code !== 'tokenExpired' && code !== 'zoneNotFound') throw error;
    // A token also expires when another device has recreated the zone without our records.
    await context.database.write(({ orm }) => resetSyncState(orm));
    if (code === 'zoneNotFound' && !context.isCancelled()) await context.store.createZone();
    return true;
  }
}

/** Pulls, merges and pushes. It can be interrupted at any step and run again without loss. */
export async function runSyncCycle(context: SyncCycleContext): Promise<SyncCycleResult> {
  const { database, store } = context;
  const accountId = await store.getAccountId();
  const isSameAccount = await database.write(async (transaction) => {
    const storedAccountId = await getLocalState(transaction.orm, 'accountId');
    if (storedAccountId === null) await setLocalState(transaction.orm, 'accountId', accountId);
    if (!context.isIncomingHeld()) await retryInvalidRecords(transaction);
    return storedAccountId === null || storedAccountId === accountId;
  });
  if (!isSameAccount) return 'accountChanged';

  for (let passCount = 0; passCount < MAX_PASS_COUNT; passCount++) {
    if (await runPass(context)) continue;
    if (context.isIncomingHeld() || context.isCancelled()) break;
    await database.write(({ orm, now }) => setLocalState(orm, 'lastSyncedAt', String(now)));
    return 'complete';
  }
  return 'incomplete';
}

/** Makes the account that is signed in the one that this library syncs with, from scratch. */
export async function adoptCurrentAccount(database: Database, store: SyncStore): Promise<void> {
  const accountId = await store.getAccountId();
  await database.write(async ({ orm }) => {
    await resetSyncState(orm);
    await setLocalState(orm, 'accountId', accountId);
  });
  await store.createZone();
}
