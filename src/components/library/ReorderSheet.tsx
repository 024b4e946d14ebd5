import type { ReactElement } from 'react';

import { reportFailure } from '@/src/hooks/use-action';

import { DragHandle, ListRow, Sheet, SortableList } from '../ui';

interface ReorderSheetProps<Item> {
  title: string;
  items: readonly Item[];
  getName: (item: Item) => string;
  repository: { move(id: string, toIndex: number): Promise<void> };
  onClose: () => void;
}

export function ReorderSheet<Item extends { id: string }>({
  title,
  items,
  getName,
  repository,
  onClose,
}: ReorderSheetProps<Item>): ReactElement {
  return (
    <Sheet title={title} subtitle="Drag a row by its handle" hasOwnScroll onClose={onClose}>
      <SortableList
        isInSheet
        items={items}
        getKey={(item) => item.id}
        onMove={(item, toIndex) => reportFailure(() => repository.move(item.id, toIndex))}
        renderItem={(item) => (
          <ListRow title={getName(item)} controls={<DragHandle itemName={getName(item)} />} />
        )}
      />
    </Sheet>
  );
}
