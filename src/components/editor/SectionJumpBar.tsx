import { type ReactElement, useEffect, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Text, Touchable } from '@/src/components/ui';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

export const JUMP_BAR_HEIGHT = MIN_TOUCH_SIZE + spacing.xs;
/** Leaves part of the previous name in view. */
const SCROLL_MARGIN = 72;

interface SectionJumpBarProps {
  names: string[];
  currentIndex: number;
  onSelect: (index: number) => void;
}

export function SectionJumpBar({
  names,
  currentIndex,
  onSelect,
}: SectionJumpBarProps): ReactElement {
  const scrollViewRef = useRef<ScrollView>(null);
  const offsetsByIndex = useRef(new Map<number, number>());

  useEffect(() => {
    const x = (offsetsByIndex.current.get(currentIndex) ?? 0) - SCROLL_MARGIN;
    scrollViewRef.current?.scrollTo({ x: Math.max(x, 0) });
  }, [currentIndex]);

  return (
    <View style={styles.bar}>
      <ScrollView
        ref={scrollViewRef}
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.content}
      >
        {names.map((name, index) => (
          <Touchable
            key={index}
            aria-label={`Jump to ${name}`}
            aria-selected={index === currentIndex}
            onLayout={({ nativeEvent }) => offsetsByIndex.current.set(index, nativeEvent.layout.x)}
            onPress={() => onSelect(index)}
            style={styles.touchArea}
          >
            <View style={[styles.pill, index === currentIndex && styles.currentPill]}>
              <Text
                variant="captionBold"
                color={index === currentIndex ? colors.text : colors.textSecondary}
                maxFontSizeMultiplier={1.4}
              >
                {name}
              </Text>
            </View>
          </Touchable>
        ))}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { height: JUMP_BAR_HEIGHT, backgroundColor: colors.screen },
  content: { paddingHorizontal: spacing.lg, gap: 6 },
  touchArea: { minWidth: MIN_TOUCH_SIZE, justifyContent: 'center' },
  pill: {
    height: 32,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: spacing.md,
    borderRadius: radii.pill,
    borderWidth: 1,
    borderColor: colors.border,
  },
  currentPill: { borderColor: colors.selected, backgroundColor: colors.selected },
});
