import { fromByteArray, toByteArray } from 'base64-js';
import { z } from 'zod';

import { FIELD_SCHEMAS, idSchema, type RecordType, type StoredRecord } from '../library/records';

// The JSON form of a record, shared by iCloud payloads, backup files and losing edits.

const MAX_DATE_MS = 8.64e15;

const timestampSchema = z.int().min(0).max(MAX_DATE_MS);

const versionShape = {
  id: idSchema,
  createdAt: timestampSchema,
  updatedAt: timestampSchema,
  updatedBy: idSchema,
  versionVector: z.record(idSchema, timestampSchema),
  deleted: z.boolean(),
};

const base64DumpSchema = z
  .base64()
  .transform((text) => Array.from(toByteArray(text)))
  .pipe(FIELD_SCHEMAS.preset.shape.dump.unwrap().unwrap());

const JSON_SCHEMAS: Record<RecordType, z.ZodType<StoredRecord>> = {
  profile: FIELD_SCHEMAS.profile
    .extend(versionShape)
    .refine(
      ({ id, profile }) => profile.id === id && !profile.builtIn,
      'profile must be custom and have the id of its record',
    ),
  rig: FIELD_SCHEMAS.rig.extend(versionShape),
  pedal: FIELD_SCHEMAS.pedal.extend(versionShape),
  project: FIELD_SCHEMAS.project.extend(versionShape),
  collection: FIELD_SCHEMAS.collection.extend(versionShape),
  preset: FIELD_SCHEMAS.preset.extend({ ...versionShape, dump: base64DumpSchema.nullable() }),
  song: FIELD_SCHEMAS.song.extend(versionShape),
  setlist: FIELD_SCHEMAS.setlist.extend(versionShape),
};

export function serializeRecord(record: StoredRecord): string {
  if (!('dump' in record) || record.dump === null) return JSON.stringify(record);
  return JSON.stringify({ ...record, dump: fromByteArray(new Uint8Array(record.dump)) });
}

/** Null when `value` is not a valid record of `type`. */
export function validateRecord(type: RecordType, value: unknown): StoredRecord | null {
  return JSON_SCHEMAS[type].safeParse(value).data ?? null;
}

/** Undefined when `text` is not JSON. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

export function parseRecord(type: RecordType, text: string): StoredRecord | null {
  return validateRecord(type, parseJson(text));
}
