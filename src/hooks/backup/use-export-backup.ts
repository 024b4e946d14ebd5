import { useRuntime } from '@/src/context/RuntimeProvider';
import type { Rig } from '@/src/domain/library/records';
import { createBackupFile } from '@/src/services/backup/backup-files';

import { type Action, useAction } from '../use-action';

/** Opens the share sheet with a backup of `rig`, or of the whole library without one. */
export function useExportBackup(rig?: Pick<Rig, 'id' | 'name'>): Action<[]> {
  const { library, services } = useRuntime();
  return useAction(async () => {
    await services.files.shareFile(
      await createBackupFile(library.database, services.clock.now(), rig),
    );
  });
}
