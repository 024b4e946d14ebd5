import type { Rig } from '@/src/domain/library/records';
import { useExportBackup } from '@/src/hooks/backup/use-export-backup';

import type { MenuItem } from '../ui';

export function useExportRigItem(rig: Rig): MenuItem {
  const exportBackup = useExportBackup(rig);
  return { label: 'Export rig', icon: 'share-outline', onPress: () => exportBackup.run() };
}
