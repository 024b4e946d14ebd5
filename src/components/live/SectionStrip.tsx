import { type ReactElement, useEffect, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { colors, radii, spacing } from '@/src/theme';

import { Text, Touchable } from '../ui';
import { fitText } from './fit-text';
import type { StagePartProps } from './stage-layout';
import { useMeasuredSize } from './use-measured-size';

const MIN_BUTTON_WIDTH = 76;
const BUTTON_GAP = spacing.sm;

/** The current song's sections. When they overflow, the current one is kept in the middle. */
export function SectionStrip({ runningSet, layout }: StagePartProps): ReactElement {
  const { session } = useRuntime().live;
  const { scale, sectionHeight } = layout;
  const [{ width }, handleLayout] = useMeasuredSize({ width: 360, height: sectionHeight });
  const scrollRef = useRef<ScrollView>(null);
  const { song, songIndex, sectionIndex: currentIndex } = runningSet.step;
  const firstStepIndex = runningSet.stepIndex - currentIndex;

  const capacity = Math.floor((width + BUTTON_GAP) / (MIN_BUTTON_WIDTH * scale + BUTTON_GAP));
  const isOverflowing = song.sections.length > capacity;
  // A cut button shows that the strip scrolls.
  const visibleCount = isOverflowing ? capacity - 0.4 : song.sections.length;
  const pitch = (width + BUTTON_GAP) / Math.max(1, visibleCount);
  const labelSize = { width: pitch - BUTTON_GAP - spacing.xs * 2, height: 40 * scale };
  useEffect(() => {
    const centeredX = (currentIndex + 0.5) * pitch - (width + BUTTON_GAP) / 2;
    scrollRef.current?.scrollTo({ x: Math.max(0, centeredX) });
  }, [songIndex, currentIndex, pitch, width]);

  return (
    <View onLayout={handleLayout} style={{ height: sectionHeight }}>
      <ScrollView
        ref={scrollRef}
        horizontal
        scrollEnabled={isOverflowing}
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.content}
      >
        {song.sections.map(({ id, name }, sectionIndex) => {
          const isCurrent = sectionIndex === currentIndex;
          const { fontSize } = fitText(name, labelSize, { min: 12 * scale, max: 17 * scale });
          return (
            <Touchable
              key={id}
              aria-label={isCurrent ? `Send ${name} again` : `Go to ${name}`}
              onPress={() => session.goToStep(firstStepIndex + sectionIndex)}
              style={[styles.button, isCurrent && styles.current, { width: pitch - BUTTON_GAP }]}
            >
              <Text
                variant="button"
                color={isCurrent ? colors.onAccent : colors.text}
                numberOfLines={2}
                allowFontScaling={false}
                style={[styles.label, { fontSize }]}
              >
                {name}
              </Text>
            </Touchable>
          );
        })}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  content: { gap: BUTTON_GAP },
  button: {
    paddingHorizontal: spacing.xs,
    borderRadius: radii.card,
    backgroundColor: colors.raised,
    justifyContent: 'center',
  },
  current: { backgroundColor: colors.accent },
  label: { textAlign: 'center' },
});
