import type { Library } from '@/src/db/library';
import type { Collection } from '@/src/domain/library/records';

import { type MenuItem, showMenu } from '../ui';
import { showCollectionPrompt } from './CollectionSheet';
import { createDeleteItem } from './record-actions';
import { describeSongUsage } from './song-usage';

interface CollectionMenuOptions {
  extraItems?: MenuItem[];
  onDeleted?: () => void;
}

export function showCollectionMenu(
  library: Library,
  collection: Collection,
  { extraItems = [], onDeleted }: CollectionMenuOptions = {},
): void {
  showMenu({
    title: collection.name,
    items: [
      {
        label: 'Rename or recolor',
        icon: 'color-palette-outline',
        onPress: () =>
          showCollectionPrompt({
            title: 'Edit collection',
            submitLabel: 'Save',
            initialFields: collection,
            onSubmit: (fields) => library.collections.update(collection.id, fields),
          }),
      },
      ...extraItems,
      createDeleteItem('Delete collection', library.collections, collection, {
        onDeleted,
        describeUsage: () =>
          describeSongUsage(
            library,
            collection,
            ({ collectionId }) => collectionId === collection.id,
          ),
      }),
    ],
  });
}
