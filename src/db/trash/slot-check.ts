import { and, eq, isNotNull } from 'drizzle-orm';

import type { Orm, Transaction } from '../database';
import { isOneOf } from '../record-tables';
import { collections, presets } from '../schema';
import { selectStoredRecords } from '../stored-records';
import { writeRecords } from '../write-records';

/** An active preset's record of what its pedal slot holds. */
interface SlotClaim {
  presetId: string;
  slotKey: string;
  serializedValues: string;
}

async function listSlotClaims(orm: Orm): Promise<SlotClaim[]> {
  const rows = await orm
    .select({
      presetId: presets.id,
      rigPedalId: collections.rigPedalId,
      pedalSlot: presets.pedalSlot,
      slotValues: presets.slotValues,
    })
    .from(presets)
    .innerJoin(collections, eq(collections.id, presets.collectionId))
    .where(
      and(eq(presets.active, true), isNotNull(presets.pedalSlot), isNotNull(presets.slotValues)),
    );
  return rows.map(({ presetId, rigPedalId, pedalSlot, slotValues }) => ({
    presetId,
    slotKey: `${rigPedalId}.${pedalSlot}`,
    serializedValues: JSON.stringify(slotValues),
  }));
}

/**
 * Runs `restore`, then clears `pedalSlot` from each preset that it brought back into a slot that
 * now holds other values. Live would otherwise recall the other preset's sound.
 */
export async function restoreWithSlotCheck(
  transaction: Transaction,
  restore: () => Promise<void>,
): Promise<void> {
  const { orm } = transaction;
  const previousIds = new Set((await listSlotClaims(orm)).map(({ presetId }) => presetId));
  await restore();

  const claims = await listSlotClaims(orm);
  const valuesBySlot = new Map(
    claims
      .filter(({ presetId }) => previousIds.has(presetId))
      .map(({ slotKey, serializedValues }) => [slotKey, serializedValues]),
  );
  const outdatedIds = claims
    .filter(({ presetId, slotKey }) => !previousIds.has(presetId) && valuesBySlot.has(slotKey))
    .filter(({ slotKey, serializedValues }) => valuesBySlot.get(slotKey) !== serializedValues)
    .map(({ presetId }) => presetId);
  const outdatedPresets = await selectStoredRecords(
    orm,
    'preset',
    isOneOf(presets.id, outdatedIds),
  );
  await writeRecords(
    transaction,
    'preset',
    outdatedPresets.map((previous) => ({
      id: previous.id,
      fields: { ...previous, pedalSlot: null, slotValues: null },
      deleted: false,
      previous,
    })),
  );
}
