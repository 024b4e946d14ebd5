import { and, eq, type SQL } from 'drizzle-orm';

import { getStateSlotField, type Collection, type StateSlot } from '@/src/domain/library/records';

import type { Database, Orm, Transaction } from '../database';
import { getRecordColumns } from '../record-tables';
import { collections, presets, projects } from '../schema';
import { requireRecord } from '../stored-records';
import { insertRecord, updateRecord } from '../write-records';
import {
  createOrderedRepository,
  createRequiredReader,
  type OrderedRepository,
} from './ordered-repository';
import { getOrCreateFirstProjectId } from './projects';
import { countChildren, resolvePresetId } from './subqueries';

const FIRST_COLLECTION_NAME = 'Presets';

export interface CollectionSummary extends Collection {
  projectName: string;
  presetCount: number;
}

export interface CollectionRepository extends OrderedRepository<
  'collection',
  CollectionSummary,
  'name' | 'color' | 'captureNextSlot'
> {
  /** The collections of all pedals. `move` counts only those of one pedal. */
  listByProject(projectId: string): Promise<CollectionSummary[]>;
  /** The pedal's collections in all projects. */
  listByPedal(rigPedalId: string): Promise<CollectionSummary[]>;
  setStateSlot(id: string, stateSlot: StateSlot, presetId: string | null): Promise<void>;
  /** The pedal's first user collection. Creates it, and a project for it, where none exists. */
  getOrCreateFirst(rigPedalId: string, color: string): Promise<CollectionSummary>;
}

function selectCollections(orm: Orm, condition: SQL): Promise<CollectionSummary[]> {
  return orm
    .select({
      ...getRecordColumns(collections),
      slotA: resolvePresetId(collections.slotA, collections.id),
      slotB: resolvePresetId(collections.slotB, collections.id),
      slotC: resolvePresetId(collections.slotC, collections.id),
      projectName: projects.name,
      presetCount: countChildren(presets.collectionId, collections.id),
    })
    .from(collections)
    .innerJoin(projects, eq(projects.id, collections.projectId))
    .where(and(eq(collections.active, true), condition))
    .orderBy(projects.order, projects.id, collections.order, collections.id);
}

async function getCollection(orm: Orm, id: string): Promise<CollectionSummary | null> {
  const [collection] = await selectCollections(orm, eq(collections.id, id));
  return collection ?? null;
}

export const requireCollection = createRequiredReader('collection', getCollection);

async function getOrCreateFirstCollection(
  transaction: Transaction,
  rigPedalId: string,
  color: string,
): Promise<CollectionSummary> {
  const { orm } = transaction;
  const pedalCollections = await selectCollections(orm, eq(collections.rigPedalId, rigPedalId));
  const firstCollection = pedalCollections.find(({ source }) => source === 'user');
  if (firstCollection) return firstCollection;

  const pedal = await requireRecord(orm, 'pedal', rigPedalId);
  const projectId = await getOrCreateFirstProjectId(transaction, pedal.rigId);
  const input = { projectId, rigPedalId, name: FIRST_COLLECTION_NAME, color };
  return requireCollection(orm, await insertRecord(transaction, 'collection', input));
}

async function setStateSlot(
  transaction: Transaction,
  id: string,
  stateSlot: StateSlot,
  presetId: string | null,
): Promise<void> {
  const preset =
    presetId === null ? null : await requireRecord(transaction.orm, 'preset', presetId);
  if (preset && preset.collectionId !== id) {
    throw new Error(`preset ${presetId} must belong to collection ${id}`);
  }
  await updateRecord(transaction, 'collection', id, { [getStateSlotField(stateSlot)]: presetId });
}

export function createCollectionRepository(database: Database): CollectionRepository {
  return {
    ...createOrderedRepository(database, 'collection', getCollection),
    listByProject: (projectId) =>
      database.read((orm) => selectCollections(orm, eq(collections.projectId, projectId))),
    listByPedal: (rigPedalId) =>
      database.read((orm) => selectCollections(orm, eq(collections.rigPedalId, rigPedalId))),
    setStateSlot: (id, stateSlot, presetId) =>
      database.write((transaction) => setStateSlot(transaction, id, stateSlot, presetId)),
    getOrCreateFirst: (rigPedalId, color) =>
      database.write((transaction) => getOrCreateFirstCollection(transaction, rigPedalId, color)),
  };
}
