import { and, eq, exists, sql, type SQL } from 'drizzle-orm';

import { listChildLinks, PARENT_LINKS } from '@/src/domain/library/hierarchy';
import type { RecordType } from '@/src/domain/library/records';

import type { Orm, Transaction } from './database';
import { getColumn, isOneOf, RECORD_TABLES } from './record-tables';
import { pedals, profiles } from './schema';

function buildActiveCondition(orm: Orm, type: RecordType): SQL {
  const isNotDeleted = eq(RECORD_TABLES[type].deleted, false);
  if (type === 'profile') {
    // Another device can add a pedal whose profile is deleted here; the pedal still needs it.
    const users = orm
      .select({ id: pedals.id })
      .from(pedals)
      .where(and(eq(pedals.profileId, profiles.id), eq(pedals.active, true)));
    return sql`(${isNotDeleted} or ${exists(users)})`;
  }
  const parentConditions = PARENT_LINKS[type].map(({ parentType, field }) => {
    const parent = RECORD_TABLES[parentType];
    const isActiveParent = and(eq(parent.id, getColumn(type, field)), eq(parent.active, true));
    return exists(orm.select({ id: parent.id }).from(parent).where(isActiveParent));
  });
  return sql`(${and(isNotDeleted, ...parentConditions)})`;
}

/**
 * Recomputes `active` for the rows in `scope`, then for the descendants of those that changed.
 * This is the cascade: a delete or a restore syncs as one record, and each device derives the rest.
 */
export async function refreshActiveFlags(
  transaction: Transaction,
  type: RecordType,
  scope?: SQL,
): Promise<void> {
  const table = RECORD_TABLES[type];
  const isActive = buildActiveCondition(transaction.orm, type);
  const changedRows = await transaction.orm
    .update(table)
    .set({
      active: sql`not ${table.active}`,
      deactivatedAt: sql`case when ${table.active} then ${transaction.now} end`,
    })
    .where(and(scope, sql`${table.active} <> ${isActive}`))
    .returning({ id: table.id });
  if (changedRows.length === 0) return;

  transaction.changedTypes.add(type);
  const changedIds = changedRows.map((row) => row.id);
  for (const { childType, field } of listChildLinks(type)) {
    await refreshActiveFlags(
      transaction,
      childType,
      isOneOf(getColumn(childType, field), changedIds),
    );
  }
  if (type === 'pedal') await refreshActiveFlags(transaction, 'profile');
}
