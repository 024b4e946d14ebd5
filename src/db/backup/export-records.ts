import { and, eq, inArray } from 'drizzle-orm';

import { RECORD_TYPES, type RecordType } from '@/src/domain/library/records';
import { serializeRecord } from '@/src/domain/sync/record-json';

import { splitIntoBatches } from '../batches';
import type { Orm } from '../database';
import { listSubtreeIds, type IdsByType } from '../descendants';
import { isOneOf, RECORD_TABLES } from '../record-tables';
import { pedals, profiles } from '../schema';
import { requireRecord, selectStoredRecords } from '../stored-records';

async function listLibraryIds(orm: Orm): Promise<IdsByType> {
  const idsByType: IdsByType = {};
  for (const type of RECORD_TYPES) {
    const table = RECORD_TABLES[type];
    const rows = await orm.select({ id: table.id }).from(table).where(eq(table.active, true));
    idsByType[type] = rows.map((row) => row.id);
  }
  return idsByType;
}

async function listRigIds(orm: Orm, rigId: string): Promise<IdsByType> {
  await requireRecord(orm, 'rig', rigId);
  const usedProfileIds = orm
    .select({ id: pedals.profileId })
    .from(pedals)
    .where(and(eq(pedals.rigId, rigId), eq(pedals.active, true)));
  const profileRows = await orm
    .select({ id: profiles.id })
    .from(profiles)
    .where(inArray(profiles.id, usedProfileIds));
  return {
    ...(await listSubtreeIds(orm, 'rig', rigId)),
    profile: profileRows.map((row) => row.id),
  };
}

/** Serializes the active records of one rig and its custom profiles, or of the whole library. */
export async function exportRecords(
  orm: Orm,
  rigId?: string,
): Promise<Partial<Record<RecordType, string[]>>> {
  const idsByType = await (rigId === undefined ? listLibraryIds(orm) : listRigIds(orm, rigId));
  const serializedRecords: Partial<Record<RecordType, string[]>> = {};
  for (const type of RECORD_TYPES) {
    const lines: string[] = [];
    // Batches bound the number of dumps that are in memory as arrays.
    for (const ids of splitIntoBatches(idsByType[type] ?? [])) {
      const records = await selectStoredRecords(orm, type, isOneOf(RECORD_TABLES[type].id, ids));
      lines.push(...records.map(serializeRecord));
    }
    serializedRecords[type] = lines;
  }
  return serializedRecords;
}
