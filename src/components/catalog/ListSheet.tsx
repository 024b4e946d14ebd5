import type { ReactElement, ReactNode } from 'react';

import { CardList, Sheet } from '@/src/components/ui';

interface ListSheetProps<Item> {
  title: string;
  items: readonly Item[];
  getKey: (item: Item) => string;
  renderItem: (item: Item) => ReactElement;
  scrollResetKey?: string;
  onClose: () => void;
  /** Stays above the list. */
  children?: ReactNode;
}

/** A tall sheet that holds a virtualized list. */
export function ListSheet<Item>({
  title,
  onClose,
  children,
  ...listProps
}: ListSheetProps<Item>): ReactElement {
  return (
    <Sheet title={title} closeLabel="Close" hasOwnScroll onClose={onClose}>
      {children}

      <CardList isInSheet {...listProps} />
    </Sheet>
  );
}
