import { z } from 'zod';

import { getParentId, PARENT_LINKS } from '../library/hierarchy';
import { RECORD_TYPES, type RecordType, type StoredRecord } from '../library/records';
import { parseJson, validateRecord } from '../sync/record-json';

const BACKUP_FORMAT = 'stompbook-backup';
const BACKUP_FORMAT_VERSION = 1;
export const MAX_BACKUP_BYTES = 100_000_000;

export type BackupErrorReason =
  'tooLarge' | 'unreadable' | 'foreign' | 'truncated' | 'newerVersion' | 'damaged';

export class BackupFileError extends Error {
  override readonly name = 'BackupFileError';

  constructor(
    readonly reason: BackupErrorReason,
    message: string,
    options?: ErrorOptions,
  ) {
    super(message, options);
  }
}

export interface Backup {
  exportedAt: number;
  records: Record<RecordType, StoredRecord[]>;
}

const START_PATTERN = new RegExp(`^\\{\\s*"format":\\s*"${BACKUP_FORMAT}"`);
const END_PATTERN = /\]\s*\}\s*\}$/;

const headerSchema = z.object({ format: z.literal(BACKUP_FORMAT), formatVersion: z.int().min(1) });

const bodySchema = z.object({
  exportedAt: z.iso.datetime(),
  records: z.record(z.enum(RECORD_TYPES), z.array(z.unknown())),
});

/** One record a line. `serializedRecords` holds the results of `serializeRecord`. */
export function formatBackup(
  exportedAt: number,
  serializedRecords: Partial<Record<RecordType, string[]>>,
): string {
  const lists = RECORD_TYPES.map(
    (type) => `"${type}":[\n${(serializedRecords[type] ?? []).join(',\n')}\n]`,
  );
  const header = `"format":"${BACKUP_FORMAT}","formatVersion":${BACKUP_FORMAT_VERSION}`;
  const date = new Date(exportedAt).toISOString();
  return `{${header},"exportedAt":"${date}","records":{\n${lists.join(',\n')}\n}}\n`;
}

function parseRecords(values: Record<RecordType, unknown[]>): Backup['records'] {
  const idsByType = new Map<RecordType, Set<string>>();
  const entries = RECORD_TYPES.map((type) => {
    const ids = new Set<string>();
    idsByType.set(type, ids);
    const records = values[type].map((value, index) => {
      const record = validateRecord(type, value);
      const createError = (problem: string): BackupFileError =>
        new BackupFileError('damaged', `records.${type}[${index}] ${problem}`);
      if (!record) throw createError('is invalid');
      if (ids.has(record.id)) throw createError(`repeats the id ${record.id}`);
      for (const link of PARENT_LINKS[type]) {
        const hasParent = idsByType.get(link.parentType)?.has(getParentId(record, link));
        if (!hasParent) throw createError(`has a ${link.field} that is not in the file`);
      }
      ids.add(record.id);
      return record;
    });
    return [type, records];
  });
  return Object.fromEntries(entries);
}

/** Throws `BackupFileError` unless every record in `fileText` is valid. */
export function parseBackup(fileText: string): Backup {
  // `trim` also removes a byte order mark, which Android's file reader keeps.
  const text = fileText.trim();
  const json = parseJson(text);
  if (json === undefined && START_PATTERN.test(text)) {
    const reason = END_PATTERN.test(text) ? 'damaged' : 'truncated';
    throw new BackupFileError(reason, 'the backup is not valid JSON');
  }
  const header = headerSchema.safeParse(json).data;
  if (!header) throw new BackupFileError('foreign', `format must be "${BACKUP_FORMAT}"`);
  if (header.formatVersion > BACKUP_FORMAT_VERSION) {
    const message = `formatVersion must be at most ${BACKUP_FORMAT_VERSION}, received ${header.formatVersion}`;
    throw new BackupFileError('newerVersion', message);
  }
  const body = bodySchema.safeParse(json).data;
  if (!body) throw new BackupFileError('damaged', 'exportedAt or records is invalid');
  return { exportedAt: Date.parse(body.exportedAt), records: parseRecords(body.records) };
}
