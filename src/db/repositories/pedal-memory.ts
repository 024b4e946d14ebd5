import { and, eq, inArray } from 'drizzle-orm';
import { generateKeyBetween } from 'fractional-indexing';

import type { Preset, RecordInput } from '@/src/domain/library/records';
import { formatCaptureName } from '@/src/domain/pedal-memory/capture-name';
import { type DumpPresetFields, isSlotOutdated } from '@/src/domain/pedal-memory/dump-presets';
import type { SlotAssignment } from '@/src/domain/pedal-memory/slot-conflicts';
import type { ParamValues } from '@/src/domain/profiles/param-schema';
import type { PresetDump } from '@/src/domain/sysex/preset-dump';

import type { Database, Orm, Transaction } from '../database';
import { collections, presets } from '../schema';
import { requireRecord } from '../stored-records';
import { getNextOrder, insertRecord, updateRecord, writeRecords } from '../write-records';
import { selectPresets } from './preset-queries';
import { getOrCreateFirstProjectId } from './projects';

const REPLACED_COLLECTION_NAME = 'Replaced on pedal';

export interface NewCollection {
  rigPedalId: string;
  /** Defaults to the first project of the pedal's rig. */
  projectId?: string;
  name: string;
  color: string;
}

/** The id of an existing Collection, or one to create in the same transaction. */
export type CollectionTarget = string | NewCollection;

export interface CapturedSlot {
  pedalSlot: number;
  /** Null after the last slot. */
  nextSlot: number | null;
  dump: PresetDump;
  fields: DumpPresetFields;
}

export interface SlotContent extends SlotAssignment {
  slotValues: ParamValues;
}

/** Each method is one transaction. Those that take a target resolve to its Collection's id. */
export interface PedalMemoryRepository {
  /** Adds the presets, advances the capture, and clears the slots of presets that they outdate. */
  addCapturedSlots(target: CollectionTarget, slots: CapturedSlot[]): Promise<string>;
  addImportedPresets(target: CollectionTarget, presets: DumpPresetFields[]): Promise<string>;
  /** Keeps a slot's old content in the project of `collectionId`, unless it is already there. */
  addReplacedPreset(collectionId: string, fields: DumpPresetFields): Promise<void>;
  /** Records a write: sets the preset's slot and clears it from the pedal's other presets. */
  assignSlot(content: SlotContent): Promise<void>;
  /** Records reads that found these presets in their slots. Other presets keep theirs. */
  confirmSlots(contents: SlotContent[]): Promise<void>;
}

function listPresetsInSlots(orm: Orm, rigPedalId: string, pedalSlots: number[]): Promise<Preset[]> {
  const collectionIds = orm
    .select({ id: collections.id })
    .from(collections)
    .where(eq(collections.rigPedalId, rigPedalId));
  return selectPresets(
    orm,
    and(inArray(presets.collectionId, collectionIds), inArray(presets.pedalSlot, pedalSlots)),
  );
}

async function clearSlots(transaction: Transaction, owners: Preset[]): Promise<void> {
  for (const { id } of owners) {
    await updateRecord(transaction, 'preset', id, { pedalSlot: null, slotValues: null });
  }
}

async function getOrCreateCollectionId(
  transaction: Transaction,
  target: CollectionTarget,
): Promise<string> {
  if (typeof target === 'string') return target;
  const { rigId } = await requireRecord(transaction.orm, 'pedal', target.rigPedalId);
  const projectId = target.projectId ?? (await getOrCreateFirstProjectId(transaction, rigId));
  const input: RecordInput<'collection'> = { ...target, projectId, source: 'capture' };
  return insertRecord(transaction, 'collection', input);
}

async function appendPresets(
  transaction: Transaction,
  collectionId: string,
  newPresets: DumpPresetFields[],
): Promise<void> {
  let order = await getNextOrder(transaction.orm, 'preset', { collectionId });
  const edits = newPresets.map((presetFields) => {
    const fields = { ...presetFields, collectionId, order };
    order = generateKeyBetween(order, null);
    return { id: transaction.createId(), fields, deleted: false, previous: undefined };
  });
  await writeRecords(transaction, 'preset', edits);
}

async function addCapturedSlots(
  transaction: Transaction,
  target: CollectionTarget,
  slots: CapturedSlot[],
): Promise<string> {
  const collectionId = await getOrCreateCollectionId(transaction, target);
  const { name, rigPedalId } = await requireRecord(transaction.orm, 'collection', collectionId);
  const pedalSlots = slots.map(({ pedalSlot }) => pedalSlot);
  const owners = await listPresetsInSlots(transaction.orm, rigPedalId, pedalSlots);
  const outdatedOwners = owners.filter((owner) =>
    slots.some(
      ({ pedalSlot, dump }) => pedalSlot === owner.pedalSlot && isSlotOutdated(owner, dump),
    ),
  );
  await clearSlots(transaction, outdatedOwners);
  await appendPresets(
    transaction,
    collectionId,
    slots.map(({ fields, pedalSlot }) => ({ ...fields, pedalSlot, slotValues: fields.values })),
  );
  const captureNextSlot = slots.at(-1)?.nextSlot ?? null;
  await updateRecord(transaction, 'collection', collectionId, {
    name: formatCaptureName(name, captureNextSlot !== null),
    captureNextSlot,
  });
  return collectionId;
}

async function addImportedPresets(
  transaction: Transaction,
  target: CollectionTarget,
  importedPresets: DumpPresetFields[],
): Promise<string> {
  const collectionId = await getOrCreateCollectionId(transaction, target);
  await requireRecord(transaction.orm, 'collection', collectionId);
  await appendPresets(transaction, collectionId, importedPresets);
  return collectionId;
}

async function addReplacedPreset(
  transaction: Transaction,
  sourceCollectionId: string,
  fields: DumpPresetFields,
): Promise<void> {
  const { orm } = transaction;
  const source = await requireRecord(orm, 'collection', sourceCollectionId);
  const { rigPedalId, projectId, color } = source;
  const name = REPLACED_COLLECTION_NAME;
  const [existing] = await orm
    .select({ id: collections.id })
    .from(collections)
    .where(
      and(
        eq(collections.active, true),
        eq(collections.projectId, projectId),
        eq(collections.rigPedalId, rigPedalId),
        eq(collections.name, name),
      ),
    );
  const target = existing?.id ?? { rigPedalId, projectId, name, color };
  const collectionId = await getOrCreateCollectionId(transaction, target);
  const isSameDump = eq(presets.dump, fields.dump ?? []);
  const copies = await selectPresets(orm, and(eq(presets.collectionId, collectionId), isSameDump));
  if (copies.length === 0) await insertRecord(transaction, 'preset', { ...fields, collectionId });
}

async function assignSlot(transaction: Transaction, content: SlotContent): Promise<void> {
  const { orm } = transaction;
  const { presetId, pedalSlot, slotValues } = content;
  const { collectionId } = await requireRecord(orm, 'preset', presetId);
  const { rigPedalId } = await requireRecord(orm, 'collection', collectionId);
  const owners = await listPresetsInSlots(orm, rigPedalId, [pedalSlot]);
  await clearSlots(
    transaction,
    owners.filter(({ id }) => id !== presetId),
  );
  await updateRecord(transaction, 'preset', presetId, { pedalSlot, slotValues });
}

export function createPedalMemoryRepository(database: Database): PedalMemoryRepository {
  return {
    addCapturedSlots: (target, slots) =>
      database.write((transaction) => addCapturedSlots(transaction, target, slots)),
    addImportedPresets: (target, importedPresets) =>
      database.write((transaction) => addImportedPresets(transaction, target, importedPresets)),
    addReplacedPreset: (collectionId, fields) =>
      database.write((transaction) => addReplacedPreset(transaction, collectionId, fields)),
    assignSlot: (content) => database.write((transaction) => assignSlot(transaction, content)),
    confirmSlots: (contents) =>
      database.write(async (transaction) => {
        for (const { presetId, pedalSlot, slotValues } of contents) {
          await updateRecord(transaction, 'preset', presetId, { pedalSlot, slotValues });
        }
      }),
  };
}
