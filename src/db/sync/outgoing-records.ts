import { and, eq } from 'drizzle-orm';

import {
  encodeSyncRecord,
  groupIdsByType,
  type RecordKey,
  type SyncRecord,
} from '@/src/domain/sync/sync-records';
import { compareVersions } from '@/src/domain/sync/versions';

import type { Orm } from '../database';
import { isOneOf, RECORD_TABLES } from '../record-tables';
import { syncStates } from '../schema';
import { selectStoredRecords } from '../stored-records';
import { saveSyncStates } from './sync-states';

export interface OutgoingRecord extends RecordKey {
  updatedAt: number;
  updatedBy: string;
  syncRecord: SyncRecord;
}

export interface SavedRecord extends OutgoingRecord {
  serverTag: string;
}

export async function loadOutgoingRecords(orm: Orm, keys: RecordKey[]): Promise<OutgoingRecord[]> {
  const outgoingRecords: OutgoingRecord[] = [];
  for (const { type, ids } of groupIdsByType(keys)) {
    const states = await orm
      .select()
      .from(syncStates)
      .where(and(eq(syncStates.recordType, type), isOneOf(syncStates.recordId, ids)));
    const serverTags = new Map(states.map((state) => [state.recordId, state.serverTag]));
    const records = await selectStoredRecords(orm, type, isOneOf(RECORD_TABLES[type].id, ids));
    for (const record of records) {
      const { id, updatedAt, updatedBy } = record;
      const syncRecord = encodeSyncRecord(type, record, serverTags.get(id) ?? null);
      outgoingRecords.push({ type, id, updatedAt, updatedBy, syncRecord });
    }
  }
  return outgoingRecords;
}

/** A record that was edited while its push was under way stays pending. */
export async function markSaved(orm: Orm, savedRecords: SavedRecord[]): Promise<void> {
  for (const { type, ids } of groupIdsByType(savedRecords)) {
    const table = RECORD_TABLES[type];
    const rows = await orm
      .select({ id: table.id, updatedAt: table.updatedAt, updatedBy: table.updatedBy })
      .from(table)
      .where(isOneOf(table.id, ids));
    const storedVersions = new Map(rows.map((row) => [row.id, row]));
    const states = savedRecords
      .filter((saved) => saved.type === type)
      .map((saved) => ({
        recordType: type,
        recordId: saved.id,
        pending: compareVersions(storedVersions.get(saved.id) ?? saved, saved) !== 0,
        serverTag: saved.serverTag,
      }));
    await saveSyncStates(orm, states);
  }
}
