import { useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import { BackupFileError, type BackupErrorReason } from '@/src/domain/backup/backup-file';
import {
  importBackup,
  type ImportPreview,
  previewImport,
} from '@/src/services/backup/backup-files';

import { type Action, useAction } from '../use-action';

interface BackupImport {
  /** The chosen file, until it is imported or dismissed. */
  preview: ImportPreview | null;
  /** Why the last chosen file cannot be imported. */
  refusal: { fileName: string; reason: BackupErrorReason } | null;
  chooseFile: Action<[]>;
  confirm: Action<[]>;
  dismiss(): void;
}

export function useImportBackup(): BackupImport {
  const { library, services } = useRuntime();
  const [preview, setPreview] = useState<BackupImport['preview']>(null);
  const [refusal, setRefusal] = useState<BackupImport['refusal']>(null);

  const chooseFile = useAction(async () => {
    const file = await services.files.pickFile();
    if (!file) return;
    setRefusal(null);
    await previewImport(library.database, file).then(setPreview, (error: unknown) => {
      if (!(error instanceof BackupFileError)) throw error;
      setRefusal({ fileName: file.name, reason: error.reason });
    });
  });
  const confirm = useAction(async () => {
    if (!preview) return;
    await importBackup(library.database, preview.backup);
    setPreview(null);
    showToast('Backup imported');
  });
  return { preview, refusal, chooseFile, confirm, dismiss: () => setPreview(null) };
}
