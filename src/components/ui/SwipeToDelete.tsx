import { type ReactElement, type ReactNode, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';

import { colors, radii, spacing } from '@/src/theme';

import { Icon } from './Icon';
import { Text } from './Text';

interface SwipeToDeleteProps {
  /** Called by a swipe to the left. It should ask for confirmation. */
  onDelete: () => unknown;
  /** Receives whether a swipe is under way, during which the row must ignore presses. */
  children: (isSwiping: boolean) => ReactNode;
}

export function SwipeToDelete({ onDelete, children }: SwipeToDeleteProps): ReactElement {
  const swipeableRef = useRef<SwipeableMethods>(null);
  const [isSwiping, setIsSwiping] = useState(false);
  return (
    <Swipeable
      ref={swipeableRef}
      overshootRight={false}
      onSwipeableOpenStartDrag={() => setIsSwiping(true)}
      onSwipeableClose={() => setIsSwiping(false)}
      onSwipeableOpen={() => {
        swipeableRef.current?.close();
        onDelete();
      }}
      renderRightActions={() => (
        <View style={styles.action} aria-hidden>
          <Icon name="trash" color={colors.error} />
          <Text variant="captionBold" color={colors.error}>
            Delete
          </Text>
        </View>
      )}
    >
      {children(isSwiping)}
    </Swipeable>
  );
}

const styles = StyleSheet.create({
  action: {
    width: 96,
    marginLeft: spacing.gap,
    gap: spacing.xs,
    borderRadius: radii.card,
    backgroundColor: colors.errorSurface,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
