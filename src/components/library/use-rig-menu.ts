import { useRuntime } from '@/src/context/RuntimeProvider';
import type { Rig } from '@/src/domain/library/records';
import { useExportBackup } from '@/src/hooks/backup/use-export-backup';

import { type MenuItem, showMenu } from '../ui';
import { createDeleteItem, createRenameItem } from './record-actions';

interface RigMenuOptions {
  extraItems?: MenuItem[];
  onDeleted?: () => void;
}

/** Returns the function that opens the rig's menu. */
export function useRigMenu(
  rig: Rig,
  { extraItems = [], onDeleted }: RigMenuOptions = {},
): () => void {
  const { library } = useRuntime();
  const exportRig = useExportBackup(rig);
  return () =>
    showMenu({
      title: rig.name,
      items: [
        createRenameItem(library.rigs, rig),
        ...extraItems,
        { label: 'Export as a backup file', icon: 'share-outline', onPress: exportRig.run },
        createDeleteItem('Delete rig', library.rigs, rig, { onDeleted }),
      ],
    });
}
