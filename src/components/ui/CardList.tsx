import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { spacing } from '@/src/theme';

const CELL_PADDING = spacing.gap / 2;

interface CardListProps<Item> {
  items: readonly Item[];
  getKey: (item: Item) => string;
  renderItem: (item: Item) => ReactElement;
  /** Marks an item, such as a section header, that spans both columns. */
  isFullWidth?: (item: Item) => boolean;
  /** Keeps one column on a wide window, for a list in a pane or a sheet. */
  isSingleColumn?: boolean;
  /** The list returns to its top whenever this changes, as for a new search. */
  scrollResetKey?: string;
  header?: ReactElement;
  footer?: ReactElement;
}

/** A virtualized list of cards with the screen margin, in two columns on a wide window. */
export function CardList<Item>({
  items,
  getKey,
  renderItem,
  isFullWidth,
  isSingleColumn = false,
  scrollResetKey,
  header,
  footer,
}: CardListProps<Item>): ReactElement {
  const columnCount = useIsWideLayout() && !isSingleColumn ? 2 : 1;
  const listRef = useRef<FlashListRef<Item>>(null);
  useEffect(() => {
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }, [scrollResetKey]);
  return (
    <FlashList
      ref={listRef}
      key={columnCount}
      data={items}
      numColumns={columnCount}
      keyExtractor={getKey}
      getItemType={(item) => (isFullWidth?.(item) ? 'full-width' : 'card')}
      overrideItemLayout={(layout, item) => {
        layout.span = isFullWidth?.(item) ? columnCount : 1;
      }}
      renderItem={({ item }) => <View style={styles.cell}>{renderItem(item)}</View>}
      ListHeaderComponent={header && <View style={styles.cell}>{header}</View>}
      ListFooterComponent={footer && <View style={styles.cell}>{footer}</View>}
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={styles.content}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
    />
  );
}

const styles = StyleSheet.create({
  content: { padding: spacing.lg - CELL_PADDING },
  cell: { padding: CELL_PADDING, gap: spacing.gap },
});
