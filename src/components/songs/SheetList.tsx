import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { spacing } from '@/src/theme';

interface SheetListProps<Item> {
  items: readonly Item[];
  renderItem: (item: Item, index: number) => ReactElement;
  getItemType?: (item: Item) => string;
  initialIndex?: number;
  footer?: ReactElement;
}

/** A virtualized list for a sheet with `hasOwnScroll`, which already has the margin. */
export function SheetList<Item>({
  items,
  renderItem,
  getItemType,
  initialIndex,
  footer,
}: SheetListProps<Item>): ReactElement {
  return (
    <FlashList
      data={items}
      getItemType={getItemType}
      initialScrollIndex={initialIndex}
      renderItem={({ item, index }) => <View style={styles.row}>{renderItem(item, index)}</View>}
      ListFooterComponent={footer}
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
    />
  );
}

const styles = StyleSheet.create({ row: { paddingBottom: spacing.sm } });
