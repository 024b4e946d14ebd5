import { and, desc, eq, sql, type SQL } from 'drizzle-orm';

import type {
  Collection,
  Preset,
  PresetSummary,
  Project,
  Rig,
  RigPedal,
} from '@/src/domain/library/records';
import { parseSearchTerms } from '@/src/domain/library/search-text';

import type { Orm } from '../database';
import { getRecordColumns } from '../record-tables';
import { collections, pedals, presets, projects, rigs } from '../schema';
import { requireRecord } from '../stored-records';
import { requireCollection } from './collections';
import { createRequiredReader } from './ordered-repository';
import { requirePedal } from './pedals';
import { resolvePresetId } from './subqueries';

const DEFAULT_SEARCH_LIMIT = 100;
const MAX_SEARCH_TERM_COUNT = 16;

export interface PresetContext {
  preset: Preset;
  collection: Collection;
  project: Project;
  pedal: RigPedal;
  rig: Rig;
}

export interface PresetSearchResult extends PresetSummary {
  collection: Pick<Collection, 'id' | 'name' | 'color'>;
  pedal: Pick<RigPedal, 'id' | 'profileId'>;
  rig: Pick<Rig, 'id' | 'name'>;
}

export interface PresetSearchOptions {
  /** Omit to search the whole library. */
  collectionId?: string;
  limit?: number;
}

const presetColumns = {
  ...getRecordColumns(presets),
  parentPresetId: resolvePresetId(presets.parentPresetId),
};
const { dump, dumpValues, slotValues, ...listColumns } = presetColumns;
const summaryColumns = { ...listColumns, hasDump: sql`${dump} is not null`.mapWith(Boolean) };

/** Active presets with their dumps. */
export function selectPresets(orm: Orm, condition: SQL | undefined): Promise<Preset[]> {
  return orm
    .select(presetColumns)
    .from(presets)
    .where(and(eq(presets.active, true), condition))
    .orderBy(presets.order, presets.id);
}

/** `condition` can refer to the `presets`, `collections` and `projects` tables. */
export function selectPresetSummaries(orm: Orm, condition: SQL): Promise<PresetSummary[]> {
  return orm
    .select(summaryColumns)
    .from(presets)
    .innerJoin(collections, eq(collections.id, presets.collectionId))
    .innerJoin(projects, eq(projects.id, collections.projectId))
    .where(and(eq(presets.active, true), condition))
    .orderBy(projects.order, collections.order, collections.id, presets.order, presets.id);
}

export async function getPreset(orm: Orm, id: string): Promise<Preset | null> {
  const [preset] = await selectPresets(orm, eq(presets.id, id));
  return preset ?? null;
}

export const requirePreset = createRequiredReader('preset', getPreset);

export async function getPresetContext(orm: Orm, id: string): Promise<PresetContext | null> {
  const preset = await getPreset(orm, id);
  if (!preset) return null;
  const collection = await requireCollection(orm, preset.collectionId);
  const project = await requireRecord(orm, 'project', collection.projectId);
  const pedal = await requirePedal(orm, collection.rigPedalId);
  const rig = await requireRecord(orm, 'rig', pedal.rigId);
  return { preset, collection, project, pedal, rig };
}

export async function listAncestors(orm: Orm, id: string): Promise<PresetSummary[]> {
  const chain: PresetSummary[] = [];
  const visitedIds = new Set<string>();
  let nextId: string | null = id;
  // An imported file could hold a cycle.
  while (nextId !== null && !visitedIds.has(nextId)) {
    visitedIds.add(nextId);
    const [preset] = await selectPresetSummaries(orm, eq(presets.id, nextId));
    if (preset) chain.push(preset);
    nextId = preset?.parentPresetId ?? null;
  }
  return chain.slice(1);
}

export async function searchPresets(
  orm: Orm,
  query: string,
  { collectionId, limit = DEFAULT_SEARCH_LIMIT }: PresetSearchOptions = {},
): Promise<PresetSearchResult[]> {
  const terms = parseSearchTerms(query).slice(0, MAX_SEARCH_TERM_COUNT);
  if (terms.length === 0) return [];
  // `instr` has no wildcards, unlike `like`. The name is the first line of the search text.
  const findTerm = (term: string): SQL => sql`instr(${presets.searchText}, ${term})`;
  const nameEnd = sql`instr(${presets.searchText}, char(10))`;
  const isNameMatch = sql`${and(...terms.map((term) => sql`${findTerm(term)} < ${nameEnd}`))}`;
  return orm
    .select({
      ...summaryColumns,
      collection: { id: collections.id, name: collections.name, color: collections.color },
      pedal: { id: pedals.id, profileId: pedals.profileId },
      rig: { id: rigs.id, name: rigs.name },
    })
    .from(presets)
    .innerJoin(collections, eq(collections.id, presets.collectionId))
    .innerJoin(pedals, eq(pedals.id, collections.rigPedalId))
    .innerJoin(rigs, eq(rigs.id, pedals.rigId))
    .where(
      and(
        eq(presets.active, true),
        collectionId === undefined ? undefined : eq(presets.collectionId, collectionId),
        ...terms.map((term) => sql`${findTerm(term)} > 0`),
      ),
    )
    .orderBy(desc(isNameMatch), presets.searchText, presets.id)
    .limit(limit);
}
