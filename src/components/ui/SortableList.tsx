import { createContext, type ReactElement, use, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Gesture } from 'react-native-gesture-handler';
import ReorderableList, { useReorderableDrag } from 'react-native-reorderable-list';

import { moveItem } from '@/src/domain/library/ordering';
import { colors, MIN_TOUCH_SIZE, spacing } from '@/src/theme';

import { Icon } from './Icon';

const MoveByContext = createContext<(indexDelta: number) => void>(() => {});

interface SortableListProps<Item> {
  items: readonly Item[];
  getKey: (item: Item, index: number) => string;
  /** The row should contain a `DragHandle`. */
  renderItem: (item: Item, index: number) => ReactElement;
  /** Stores the new position. When it resolves to false, the row returns to its old one. */
  onMove: (item: Item, toIndex: number, fromIndex: number) => Promise<boolean>;
  /** Leaves the margin to the sheet. */
  isInSheet?: boolean;
  header?: ReactElement;
  footer?: ReactElement;
}

/** A virtualized list, with the screen margin, whose rows can be dragged into another order. */
export function SortableList<Item>({
  items,
  getKey,
  renderItem,
  onMove,
  isInSheet = false,
  header,
  footer,
}: SortableListProps<Item>): ReactElement {
  // Keeps a dropped row where it fell until the stored order arrives.
  const [pendingOrder, setPendingOrder] = useState<{ source: readonly Item[]; items: Item[] }>();
  const shownItems = pendingOrder?.source === items ? pendingOrder.items : [...items];

  const moveRow = async (fromIndex: number, toIndex: number): Promise<void> => {
    const item = shownItems[fromIndex];
    if (item === undefined || toIndex < 0 || toIndex >= shownItems.length) return;
    setPendingOrder({ source: items, items: moveItem(shownItems, fromIndex, toIndex) });
    if (!(await onMove(item, toIndex, fromIndex))) setPendingOrder(undefined);
  };
  // A horizontal movement belongs to the back swipe.
  const panGesture = Gesture.Pan().activeOffsetY([-4, 4]);

  return (
    <ReorderableList
      data={shownItems}
      keyExtractor={getKey}
      panGesture={panGesture}
      onReorder={({ from, to }) => void moveRow(from, to)}
      renderItem={({ item, index }) => (
        <MoveByContext value={(indexDelta) => void moveRow(index, index + indexDelta)}>
          <View style={styles.row}>{renderItem(item, index)}</View>
        </MoveByContext>
      )}
      ListHeaderComponent={header && <View style={[styles.stack, styles.row]}>{header}</View>}
      ListFooterComponent={footer && <View style={styles.stack}>{footer}</View>}
      contentContainerStyle={isInSheet ? undefined : styles.content}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
    />
  );
}

interface DragHandleProps {
  itemName: string;
  color?: string;
}

export function DragHandle({ itemName, color = colors.outline }: DragHandleProps): ReactElement {
  const startDrag = useReorderableDrag();
  const moveBy = use(MoveByContext);
  return (
    <Pressable
      role="button"
      aria-label={`Reorder ${itemName}`}
      accessibilityActions={[
        { name: 'moveUp', label: 'Move up' },
        { name: 'moveDown', label: 'Move down' },
      ]}
      onAccessibilityAction={(event) => moveBy(event.nativeEvent.actionName === 'moveUp' ? -1 : 1)}
      delayLongPress={80}
      onLongPress={startDrag}
      style={styles.handle}
    >
      <Icon name="reorder-two" color={color} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  content: { padding: spacing.lg },
  stack: { gap: spacing.gap },
  row: { paddingBottom: spacing.gap },
  handle: { width: MIN_TOUCH_SIZE, height: 56, alignItems: 'center', justifyContent: 'center' },
});
