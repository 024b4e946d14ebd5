import { eq } from 'drizzle-orm';

import { createCopyName } from '@/src/domain/library/input-schemas';
import type { Preset, PresetSummary, RecordFields } from '@/src/domain/library/records';

import type { Database, Orm, Transaction } from '../database';
import { collections, presets } from '../schema';
import { requireRecord } from '../stored-records';
import { getNextOrder, insertRecord, moveRecord, updateRecord } from '../write-records';
import { deleteDraft } from './drafts';
import { createOrderedRepository, type OrderedRepository } from './ordered-repository';
import {
  getPreset,
  getPresetContext,
  listAncestors,
  requirePreset,
  searchPresets,
  selectPresets,
  selectPresetSummaries,
  type PresetContext,
  type PresetSearchOptions,
  type PresetSearchResult,
} from './preset-queries';

type EditableField = Exclude<
  keyof RecordFields<'preset'>,
  'collectionId' | 'parentPresetId' | 'order'
>;

export type PresetChanges = Partial<Pick<Preset, EditableField>>;

export interface PresetRepository extends OrderedRepository<'preset', Preset, EditableField> {
  /** `update`, and removal of the preset's draft in the same transaction. */
  save(id: string, changes: PresetChanges): Promise<Preset>;
  getContext(id: string): Promise<PresetContext | null>;
  listByCollection(collectionId: string): Promise<PresetSummary[]>;
  listWithDumps(collectionId: string): Promise<Preset[]>;
  /** The pedal's presets in all of its collections. */
  listByPedal(rigPedalId: string): Promise<PresetSummary[]>;
  /** The parent chain, nearest first, without the preset itself. */
  listAncestors(id: string): Promise<PresetSummary[]>;
  /** Presets whose name, notes or tags contain every word of `query`; name matches come first. */
  search(query: string, options?: PresetSearchOptions): Promise<PresetSearchResult[]>;
  /** Inserts a child of the preset right after it, with `changes` applied. */
  duplicate(id: string, changes?: PresetChanges): Promise<Preset>;
  copyToCollection(id: string, collectionId: string): Promise<Preset>;
  moveToCollection(id: string, collectionId: string): Promise<Preset>;
}

async function updatePreset(
  transaction: Transaction,
  id: string,
  changes: PresetChanges,
): Promise<Preset> {
  const { pedalSlot } = await requireRecord(transaction.orm, 'preset', id);
  // What was known about the previous slot says nothing about another one.
  const isSlotChanged = changes.pedalSlot !== undefined && changes.pedalSlot !== pedalSlot;
  const slotValues = changes.slotValues ?? (isSlotChanged ? null : changes.slotValues);
  await updateRecord(transaction, 'preset', id, { ...changes, slotValues });
  return requirePreset(transaction.orm, id);
}

async function assertSamePedal(orm: Orm, preset: Preset, collectionId: string): Promise<void> {
  const source = await requireRecord(orm, 'collection', preset.collectionId);
  const target = await requireRecord(orm, 'collection', collectionId);
  if (source.rigPedalId !== target.rigPedalId) {
    throw new Error(`collection ${collectionId} must belong to pedal ${source.rigPedalId}`);
  }
}

function createChildFields(parent: Preset): RecordFields<'preset'> {
  return { ...parent, parentPresetId: parent.id, pedalSlot: null, slotValues: null };
}

export function createPresetRepository(database: Database): PresetRepository {
  return {
    ...createOrderedRepository(database, 'preset', getPreset),
    update: (id, changes) =>
      database.write((transaction) => updatePreset(transaction, id, changes)),
    save: (id, changes) =>
      database.write(async (transaction) => {
        await deleteDraft(transaction.orm, id);
        return updatePreset(transaction, id, changes);
      }),
    getContext: (id) => database.read((orm) => getPresetContext(orm, id)),
    listByCollection: (collectionId) =>
      database.read((orm) => selectPresetSummaries(orm, eq(presets.collectionId, collectionId))),
    listWithDumps: (collectionId) =>
      database.read((orm) => selectPresets(orm, eq(presets.collectionId, collectionId))),
    listByPedal: (rigPedalId) =>
      database.read((orm) => selectPresetSummaries(orm, eq(collections.rigPedalId, rigPedalId))),
    listAncestors: (id) => database.read((orm) => listAncestors(orm, id)),
    search: (query, options) => database.read((orm) => searchPresets(orm, query, options)),
    duplicate: (id, changes) =>
      database.write(async (transaction) => {
        const parent = await requirePreset(transaction.orm, id);
        const name = createCopyName(parent.name);
        const fields = { ...createChildFields(parent), name, ...changes };
        const copyId = await insertRecord(transaction, 'preset', fields);
        await moveRecord(transaction, 'preset', copyId, { afterId: id });
        return requirePreset(transaction.orm, copyId);
      }),
    copyToCollection: (id, collectionId) =>
      database.write(async (transaction) => {
        const parent = await requirePreset(transaction.orm, id);
        await assertSamePedal(transaction.orm, parent, collectionId);
        const fields = { ...createChildFields(parent), collectionId };
        return requirePreset(transaction.orm, await insertRecord(transaction, 'preset', fields));
      }),
    moveToCollection: (id, collectionId) =>
      database.write(async (transaction) => {
        const { orm } = transaction;
        await assertSamePedal(orm, await requirePreset(orm, id), collectionId);
        const order = await getNextOrder(orm, 'preset', { collectionId });
        await updateRecord(transaction, 'preset', id, { collectionId, order });
        return requirePreset(orm, id);
      }),
  };
}
