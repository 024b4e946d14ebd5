import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { spacing } from '@/src/theme';

const CELL_PADDING = spacing.gap / 2;

interface CardListProps<Item> {
  items: readonly Item[];
  getKey: (item: Item, index: number) => string;
  renderItem: (item: Item, index: number) => ReactElement;
  /** Marks an item, such as a section header, that spans both columns. */
  isFullWidth?: (item: Item) => boolean;
  /** Keeps one column, and leaves the margin to the sheet. */
  isInSheet?: boolean;
  /** The list returns to its top whenever this changes, as for a new search. */
  scrollResetKey?: string;
  initialIndex?: number;
  header?: ReactElement;
  footer?: ReactElement;
}

/** A virtualized list of cards with the screen margin, in two columns on a wide window. */
export function CardList<Item>({
  items,
  getKey,
  renderItem,
  isFullWidth,
  isInSheet = false,
  scrollResetKey,
  initialIndex,
  header,
  footer,
}: CardListProps<Item>): ReactElement {
  const columnCount = useIsWideLayout() && !isInSheet ? 2 : 1;
  const listRef = useRef<FlashListRef<Item>>(null);
  useEffect(() => {
    if (scrollResetKey !== undefined)
      listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }, [scrollResetKey]);
  const cellStyle = [styles.cell, isInSheet && styles.sheetCell];
  return (
    <FlashList
      ref={listRef}
      key={columnCount}
      data={items}
      initialScrollIndex={initialIndex}
      numColumns={columnCount}
      keyExtractor={getKey}
      getItemType={(item) => (isFullWidth?.(item) ? 'full-width' : 'card')}
      overrideItemLayout={(layout, item) => {
        layout.span = isFullWidth?.(item) ? columnCount : 1;
      }}
      renderItem={({ item, index }) => <View style={cellStyle}>{renderItem(item, index)}</View>}
      ListHeaderComponent={header && <View style={cellStyle}>{header}</View>}
      ListFooterComponent={footer && <View style={cellStyle}>{footer}</View>}
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={isInSheet ? undefined : styles.content}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
    />
  );
}

const styles = StyleSheet.create({
  content: { padding: spacing.lg - CELL_PADDING },
  cell: { padding: CELL_PADDING, gap: spacing.gap },
  sheetCell: { paddingHorizontal: 0 },
});
