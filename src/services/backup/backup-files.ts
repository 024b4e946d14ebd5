import { exportRecords } from '@/src/db/backup/export-records';
import {
  countImportOutcomes,
  importRecords,
  type ImportCounts,
} from '@/src/db/backup/import-records';
import type { Database } from '@/src/db/database';
import {
  BackupFileError,
  formatBackup,
  MAX_BACKUP_BYTES,
  parseBackup,
  type Backup,
} from '@/src/domain/backup/backup-file';
import type { Rig } from '@/src/domain/library/records';
import { createFileName } from '@/src/domain/text/file-name';
import { formatLocalDate } from '@/src/domain/text/local-date';
import { UserError } from '@/src/domain/user-error';

import type { PickedFile, SharedFile } from '../file-access';

export interface ImportPreview {
  fileName: string;
  backup: Backup;
  counts: ImportCounts;
}

/** A UTF-16 code unit takes at most 3 bytes in UTF-8, so most texts need not be encoded. */
function exceedsByteCount(text: string, maxByteCount: number): boolean {
  return text.length * 3 > maxByteCount && new TextEncoder().encode(text).length > maxByteCount;
}

/** A backup of `rig` with its custom profiles, or of the whole library. */
export async function createBackupFile(
  database: Database,
  now: number,
  rig?: Pick<Rig, 'id' | 'name'>,
): Promise<SharedFile> {
  const content = formatBackup(now, await database.read((orm) => exportRecords(orm, rig?.id)));
  // A file that cannot be imported must not pass for a backup.
  if (exceedsByteCount(content, MAX_BACKUP_BYTES)) {
    throw new UserError('This backup would be over 100 MB. Export one rig at a time.');
  }
  const title = `Stompbook ${formatLocalDate(now)} ${rig?.name ?? 'Library'}`;
  return { name: createFileName(title, 'json'), content, mimeType: 'application/json' };
}

/** Changes nothing. Rejects with `BackupFileError` when the file cannot be imported. */
export async function previewImport(database: Database, file: PickedFile): Promise<ImportPreview> {
  if (file.byteCount > MAX_BACKUP_BYTES) {
    const message = `byteCount must be at most ${MAX_BACKUP_BYTES}, received ${file.byteCount}`;
    throw new BackupFileError('tooLarge', message);
  }
  const text = await file.readText().catch((cause: unknown) => {
    throw new BackupFileError('unreadable', `${file.name} cannot be read as text`, { cause });
  });
  const backup = parseBackup(text);
  const counts = await database.read((orm) => countImportOutcomes(orm, backup));
  return { fileName: file.name, backup, counts };
}

export function importBackup(database: Database, backup: Backup): Promise<void> {
  return database.write((transaction) => importRecords(transaction, backup));
}
