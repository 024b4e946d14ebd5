import type { Library } from '@/src/db/library';
import type { Rig } from '@/src/domain/library/records';

import { type MenuItem, showMenu } from '../ui';
import { createDeleteItem, createRenameItem } from './record-actions';

interface RigMenuOptions {
  extraItems?: MenuItem[];
  onDeleted?: () => void;
}

export function showRigMenu(
  library: Library,
  rig: Rig,
  { extraItems = [], onDeleted }: RigMenuOptions = {},
): void {
  showMenu({
    title: rig.name,
    items: [
      createRenameItem(library.rigs, rig),
      ...extraItems,
      createDeleteItem('Delete rig', library.rigs, rig, onDeleted),
    ],
  });
}
