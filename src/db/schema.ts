import { customType, index, integer, primaryKey, sqliteTable, text } from 'drizzle-orm/sqlite-core';

import type { RecordType, RecordVersion, Section } from '@/src/domain/library/records';
import type { Transport } from '@/src/domain/midi/types';
import type { ParamValues } from '@/src/domain/profiles/param-schema';
import type { PedalTiming, Profile } from '@/src/domain/profiles/profile-schema';

const bytes = customType<{ data: number[]; driverData: Uint8Array }>({
  dataType: () => 'blob',
  toDriver: (value) => new Uint8Array(value),
  fromDriver: (value) => Array.from(value),
});

const json = <Value>(name: string) => text(name, { mode: 'json' }).$type<Value>();
const flag = (name: string) => integer(name, { mode: 'boolean' }).notNull();

// Synced tables have no foreign keys, because records arrive in any order.
const recordColumns = {
  id: text('id').primaryKey(),
  createdAt: integer('created_at').notNull(),
  updatedAt: integer('updated_at').notNull(),
  updatedBy: text('updated_by').notNull(),
  versionVector: json<RecordVersion['versionVector']>('version_vector').notNull(),
  deleted: flag('deleted'),
  /** Derived locally: not deleted, and every ancestor is present and active. Reads filter on it. */
  active: flag('active').default(false),
  /** When the record stopped being active on this device, by this device's clock. */
  deactivatedAt: integer('deactivated_at'),
};

const orderedColumns = { ...recordColumns, order: text('sort_key').notNull() };

export const profiles = sqliteTable('profiles', {
  ...recordColumns,
  profile: json<Profile>('profile').notNull(),
});

export const rigs = sqliteTable('rigs', { ...orderedColumns, name: text('name').notNull() });

export const pedals = sqliteTable(
  'pedals',
  {
    ...orderedColumns,
    rigId: text('rig_id').notNull(),
    profileId: text('profile_id').notNull(),
    midiChannel: integer('midi_channel').notNull(),
    transport: text('transport').$type<Transport>().notNull(),
    timing: json<Partial<PedalTiming>>('timing').notNull(),
  },
  (table) => [index('pedals_by_rig').on(table.rigId, table.active, table.order)],
);

export const projects = sqliteTable(
  'projects',
  { ...orderedColumns, rigId: text('rig_id').notNull(), name: text('name').notNull() },
  (table) => [index('projects_by_rig').on(table.rigId, table.active, table.order)],
);

export const collections = sqliteTable(
  'collections',
  {
    ...orderedColumns,
    projectId: text('project_id').notNull(),
    rigPedalId: text('rig_pedal_id').notNull(),
    name: text('name').notNull(),
    color: text('color').notNull(),
    source: text('source').$type<'user' | 'capture'>().notNull(),
    slotA: text('slot_a'),
    slotB: text('slot_b'),
    slotC: text('slot_c'),
    captureNextSlot: integer('capture_next_slot'),
  },
  (table) => [
    index('collections_by_project').on(table.projectId, table.active, table.order),
    index('collections_by_pedal').on(table.rigPedalId, table.active),
  ],
);

export const presets = sqliteTable(
  'presets',
  {
    ...orderedColumns,
    collectionId: text('collection_id').notNull(),
    name: text('name').notNull(),
    /** Derived locally from the name, notes and tags. */
    searchText: text('search_text').notNull(),
    notes: text('notes').notNull(),
    tags: json<string[]>('tags').notNull(),
    category: text('category'),
    parentPresetId: text('parent_preset_id'),
    pedalSlot: integer('pedal_slot'),
    values: json<ParamValues>('param_values').notNull(),
    slotValues: json<ParamValues>('slot_values'),
    dumpValues: json<ParamValues>('dump_values'),
    dump: bytes('dump'),
  },
  (table) => [index('presets_by_collection').on(table.collectionId, table.active, table.order)],
);

export const songs = sqliteTable(
  'songs',
  {
    ...orderedColumns,
    rigId: text('rig_id').notNull(),
    name: text('name').notNull(),
    sections: json<Section[]>('sections').notNull(),
  },
  (table) => [index('songs_by_rig').on(table.rigId, table.active, table.order)],
);

export const setlists = sqliteTable(
  'setlists',
  {
    ...orderedColumns,
    rigId: text('rig_id').notNull(),
    name: text('name').notNull(),
    songIds: json<string[]>('song_ids').notNull(),
  },
  (table) => [index('setlists_by_rig').on(table.rigId, table.active, table.order)],
);

// The tables below stay on the device.

export const pedalDestinations = sqliteTable('pedal_destinations', {
  rigPedalId: text('rig_pedal_id').primaryKey(),
  destinationId: text('destination_id').notNull(),
  destinationName: text('destination_name').notNull(),
});

export const drafts = sqliteTable('drafts', {
  presetId: text('preset_id').primaryKey(),
  baseUpdatedAt: integer('base_updated_at').notNull(),
  content: json<unknown>('content').notNull(),
});

export const localState = sqliteTable('local_state', {
  key: text('key').primaryKey(),
  value: text('value').notNull(),
});

export const syncStates = sqliteTable(
  'sync_states',
  {
    recordType: text('record_type').$type<RecordType>().notNull(),
    recordId: text('record_id').notNull(),
    /** The stored version still has to be pushed. */
    pending: flag('pending'),
    /** The tag of the last server version seen, on which the next push is conditional. */
    serverTag: text('server_tag'),
  },
  (table) => [
    primaryKey({ columns: [table.recordType, table.recordId] }),
    index('sync_states_by_pending').on(table.pending, table.recordType),
  ],
);

/** Server records that this version of the app cannot read. */
export const invalidRecords = sqliteTable('invalid_records', {
  recordName: text('record_name').primaryKey(),
  formatVersion: integer('format_version').notNull(),
  serverTag: text('server_tag').notNull(),
  payload: text('payload').notNull(),
});

/** Versions that lost a conflict. Recently Deleted lists them. */
export const losingEdits = sqliteTable('losing_edits', {
  id: text('id').primaryKey(),
  recordType: text('record_type').$type<RecordType>().notNull(),
  recordId: text('record_id').notNull(),
  replacedAt: integer('replaced_at').notNull(),
  payload: text('payload').notNull(),
});
