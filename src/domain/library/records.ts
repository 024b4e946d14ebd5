import { z } from 'zod';

import { TRANSPORTS } from '../midi/types';
import { dataByteSchema } from '../profiles/param-schema';
import {
  hexColorSchema,
  midiChannelSchema,
  profileSchema,
  timingSchema,
} from '../profiles/profile-schema';
import { nameSchema, notesSchema, tagsSchema } from './input-schemas';
import { isOrderKey } from './ordering';

/** Parents come before their children. */
export const RECORD_TYPES = [
  'profile',
  'rig',
  'pedal',
  'project',
  'collection',
  'preset',
  'song',
  'setlist',
] as const;

export type RecordType = (typeof RECORD_TYPES)[number];

export const STATE_SLOTS = ['A', 'B', 'C'] as const;

export type StateSlot = (typeof STATE_SLOTS)[number];

const MAX_DUMP_LENGTH = 65_536;
const MAX_SECTION_COUNT = 100;
const MAX_SETLIST_LENGTH = 500;

export const idSchema = z.string().regex(/^[\w-]{1,128}$/);
const orderSchema = z.string().refine(isOrderKey, 'order must be a fractional index');
const slotIndexSchema = z.int().min(0).max(2047);
const paramValuesSchema = z.record(z.string().max(128), dataByteSchema);

// One check for the whole array: a schema per byte would dominate the time of an import.
const dumpSchema = z.custom<number[]>(
  (bytes) =>
    Array.isArray(bytes) &&
    bytes.length <= MAX_DUMP_LENGTH &&
    bytes.every((byte) => byte === (byte & 0xff)),
  `dump must be an array of at most ${MAX_DUMP_LENGTH} bytes`,
);

const sectionEntrySchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('preset'), rigPedalId: idSchema, presetId: idSchema }),
  z.object({
    kind: z.literal('stateSlot'),
    rigPedalId: idSchema,
    collectionId: idSchema,
    stateSlot: z.enum(STATE_SLOTS),
  }),
  z.object({ kind: z.literal('off'), rigPedalId: idSchema }),
]);

const sectionSchema = z.object({
  id: idSchema,
  name: nameSchema,
  /** At most one per pedal. A pedal without an entry is left as it is. */
  entries: z.array(sectionEntrySchema).default([]),
});

/** The fields of each record type, without the id and the version. */
export const FIELD_SCHEMAS = {
  profile: z.object({ profile: profileSchema }),
  rig: z.object({ name: nameSchema, order: orderSchema }),
  pedal: z.object({
    rigId: idSchema,
    profileId: idSchema,
    midiChannel: midiChannelSchema,
    transport: z.enum(TRANSPORTS).default('ble'),
    /** Overrides of the profile's timing. */
    timing: timingSchema.partial().default({}),
    order: orderSchema,
  }),
  project: z.object({ rigId: idSchema, name: nameSchema, order: orderSchema }),
  collection: z.object({
    projectId: idSchema,
    rigPedalId: idSchema,
    name: nameSchema,
    color: hexColorSchema,
    source: z.enum(['user', 'capture']).default('user'),
    slotA: idSchema.nullable().default(null),
    slotB: idSchema.nullable().default(null),
    slotC: idSchema.nullable().default(null),
    /** The slot at which an unfinished capture resumes. */
    captureNextSlot: slotIndexSchema.nullable().default(null),
    order: orderSchema,
  }),
  preset: z.object({
    collectionId: idSchema,
    name: nameSchema,
    notes: notesSchema.default(''),
    tags: tagsSchema.default([]),
    /** Empty for a preset that only names a slot. */
    values: paramValuesSchema.default({}),
    category: z.string().max(128).nullable().default(null),
    parentPresetId: idSchema.nullable().default(null),
    pedalSlot: slotIndexSchema.nullable().default(null),
    /** The values known to be in `pedalSlot`, from a capture or a store. */
    slotValues: paramValuesSchema.nullable().default(null),
    /** The values decoded from `dump`. */
    dumpValues: paramValuesSchema.nullable().default(null),
    dump: dumpSchema.nullable().default(null),
    order: orderSchema,
  }),
  song: z.object({
    rigId: idSchema,
    name: nameSchema,
    sections: z
      .array(sectionSchema)
      .max(MAX_SECTION_COUNT, `A song holds up to ${MAX_SECTION_COUNT} sections`)
      .default([]),
    order: orderSchema,
  }),
  setlist: z.object({
    rigId: idSchema,
    name: nameSchema,
    songIds: z
      .array(idSchema)
      .max(MAX_SETLIST_LENGTH, `A setlist holds up to ${MAX_SETLIST_LENGTH} songs`)
      .default([]),
    order: orderSchema,
  }),
} satisfies Record<RecordType, z.ZodObject>;

export type RecordFields<Type extends RecordType> = z.output<(typeof FIELD_SCHEMAS)[Type]>;

export type RecordFieldsInput<Type extends RecordType> = z.input<(typeof FIELD_SCHEMAS)[Type]>;

/** What `create` takes. Fields with a default are optional. */
export type RecordInput<Type extends RecordType> = Omit<RecordFieldsInput<Type>, 'order'>;

interface RecordIdentity {
  id: string;
  /** Milliseconds since the Unix epoch. */
  createdAt: number;
  updatedAt: number;
}

export interface RecordVersion {
  updatedAt: number;
  /** The writer of this version: a random id for one launch on one device. */
  updatedBy: string;
  /** Per writer id, the `updatedAt` of its last edit that this version descends from or is. */
  versionVector: Record<string, number>;
  deleted: boolean;
}

export type LibraryRecord<Type extends RecordType> = RecordIdentity & RecordFields<Type>;

/** A record as it is stored, synced and backed up: references are not resolved. */
export type StoredRecord<Type extends RecordType = RecordType> = LibraryRecord<Type> &
  RecordVersion;

export type CustomProfile = LibraryRecord<'profile'>;
export type Rig = LibraryRecord<'rig'>;
export type Project = LibraryRecord<'project'>;
export type Collection = LibraryRecord<'collection'>;
export type Preset = LibraryRecord<'preset'>;
export type Song = LibraryRecord<'song'>;
export type Setlist = LibraryRecord<'setlist'>;
export type Section = z.output<typeof sectionSchema>;
export type SectionEntry = z.output<typeof sectionEntrySchema>;

export type RigPedal = LibraryRecord<'pedal'> & {
  /** Local to this device. */
  destinationId: string | null;
  destinationName: string | null;
};

/** A preset as lists load it. */
export type PresetSummary = Omit<Preset, 'dump' | 'dumpValues' | 'slotValues'> & {
  hasDump: boolean;
};

export type RecordCounts = Record<RecordType, number>;

export function createRecordCounts(): RecordCounts {
  return {
    profile: 0,
    rig: 0,
    pedal: 0,
    project: 0,
    collection: 0,
    preset: 0,
    song: 0,
    setlist: 0,
  };
}

export function getStateSlotField(stateSlot: StateSlot): `slot${StateSlot}` {
  return `slot${stateSlot}`;
}
