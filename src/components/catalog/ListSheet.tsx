import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { CardList, Sheet } from '@/src/components/ui';
import { spacing } from '@/src/theme';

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
      <View style={styles.list}>
        <CardList isSingleColumn {...listProps} />
      </View>
    </Sheet>
  );
}

// The list brings its own margin.
const styles = StyleSheet.create({
  list: { flex: 1, marginHorizontal: -spacing.lg, marginTop: -spacing.gap },
});
