import { and, eq, exists } from 'drizzle-orm';

import { PARENT_LINKS } from '@/src/domain/library/hierarchy';
import {
  createRecordCounts,
  RECORD_TYPES,
  type RecordCounts,
  type RecordType,
} from '@/src/domain/library/records';

import type { Orm } from './database';
import { getColumn, isOneOf, RECORD_TABLES } from './record-tables';

export type IdsByType = Partial<Record<RecordType, string[]>>;

/** The root and the records that are active whenever it is, whether or not it is active now. */
export async function listSubtreeIds(
  orm: Orm,
  rootType: RecordType,
  rootId: string,
): Promise<IdsByType> {
  const idsByType: IdsByType = { [rootType]: [rootId] };
  for (const type of RECORD_TYPES) {
    const links = PARENT_LINKS[type];
    if (!links.some((link) => idsByType[link.parentType])) continue;

    const table = RECORD_TABLES[type];
    const parentConditions = links.map(({ parentType, field }) => {
      const parent = RECORD_TABLES[parentType];
      const column = getColumn(type, field);
      const subtreeIds = idsByType[parentType];
      if (subtreeIds) return isOneOf(column, subtreeIds);
      const otherParent = and(eq(parent.id, column), eq(parent.deleted, false));
      return exists(orm.select({ id: parent.id }).from(parent).where(otherParent));
    });
    const rows = await orm
      .select({ id: table.id })
      .from(table)
      .where(and(eq(table.deleted, false), ...parentConditions));
    idsByType[type] = rows.map((row) => row.id);
  }
  return idsByType;
}

/** What a delete or a restore of the root includes, without the root itself. */
export async function countDescendants(
  orm: Orm,
  rootType: RecordType,
  rootId: string,
): Promise<RecordCounts> {
  const idsByType = await listSubtreeIds(orm, rootType, rootId);
  const counts = createRecordCounts();
  for (const type of RECORD_TYPES) {
    if (type !== rootType) counts[type] = idsByType[type]?.length ?? 0;
  }
  return counts;
}
