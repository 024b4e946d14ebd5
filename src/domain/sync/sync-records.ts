import { RECORD_TYPES, type RecordType, type StoredRecord } from '../library/records';
import { parseRecord, serializeRecord } from './record-json';

/** Raise this when a field is added or changes meaning: older apps then leave the record alone. */
export const SYNC_FORMAT_VERSION = 1;

export interface RecordKey {
  type: RecordType;
  id: string;
}

export interface SyncRecord {
  /** `<type>.<id>` */
  recordName: string;
  formatVersion: number;
  payload: string;
  /** Opaque. A push succeeds only while the server still has this tag, or no record for null. */
  serverTag: string | null;
}

export interface ServerRecord extends SyncRecord {
  serverTag: string;
}

export function formatRecordName({ type, id }: RecordKey): string {
  return `${type}.${id}`;
}

export function parseRecordName(recordName: string): RecordKey | null {
  const type = RECORD_TYPES.find((candidate) => recordName.startsWith(`${candidate}.`));
  return type ? { type, id: recordName.slice(type.length + 1) } : null;
}

export function groupIdsByType(keys: RecordKey[]): { type: RecordType; ids: string[] }[] {
  return RECORD_TYPES.map((type) => ({
    type,
    ids: keys.filter((key) => key.type === type).map((key) => key.id),
  })).filter(({ ids }) => ids.length > 0);
}

export function encodeSyncRecord(
  type: RecordType,
  record: StoredRecord,
  serverTag: string | null,
): SyncRecord {
  return {
    recordName: formatRecordName({ type, id: record.id }),
    formatVersion: SYNC_FORMAT_VERSION,
    payload: serializeRecord(record),
    serverTag,
  };
}

/** Null for a record that is invalid or has a newer format version. */
export function decodeSyncRecord(
  syncRecord: SyncRecord,
): { type: RecordType; record: StoredRecord } | null {
  const key = parseRecordName(syncRecord.recordName);
  if (!key || syncRecord.formatVersion > SYNC_FORMAT_VERSION) return null;
  const record = parseRecord(key.type, syncRecord.payload);
  return record?.id === key.id ? { type: key.type, record } : null;
}
