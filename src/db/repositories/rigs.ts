import { and, eq, sql, type SQL } from 'drizzle-orm';

import type { Rig } from '@/src/domain/library/records';

import type { Database, Orm } from '../database';
import { getRecordColumns } from '../record-tables';
import { collections, pedals, projects, rigs, setlists, songs } from '../schema';
import { createOrderedRepository, type OrderedRepository } from './ordered-repository';
import { countChildren, countPresets } from './subqueries';

export interface RigSummary extends Rig {
  pedalCount: number;
  projectCount: number;
  presetCount: number;
  songCount: number;
  setlistCount: number;
}

export interface RigRepository extends OrderedRepository<'rig', RigSummary, 'name'> {
  list(): Promise<RigSummary[]>;
}

function selectRigs(orm: Orm, condition?: SQL): Promise<RigSummary[]> {
  const pedalIds = sql`select ${pedals.id} from ${pedals} where ${pedals.rigId} = ${rigs.id}`;
  return orm
    .select({
      ...getRecordColumns(rigs),
      pedalCount: countChildren(pedals.rigId, rigs.id),
      projectCount: countChildren(projects.rigId, rigs.id),
      presetCount: countPresets(sql`${collections.rigPedalId} in (${pedalIds})`),
      songCount: countChildren(songs.rigId, rigs.id),
      setlistCount: countChildren(setlists.rigId, rigs.id),
    })
    .from(rigs)
    .where(and(eq(rigs.active, true), condition))
    .orderBy(rigs.order, rigs.id);
}

async function getRig(orm: Orm, id: string): Promise<RigSummary | null> {
  const [rig] = await selectRigs(orm, eq(rigs.id, id));
  return rig ?? null;
}

export function createRigRepository(database: Database): RigRepository {
  return {
    ...createOrderedRepository(database, 'rig', getRig),
    list: () => database.read(selectRigs),
  };
}
