import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { colors, radii, spacing } from '@/src/theme';

import { Icon, Text, Touchable } from '../ui';
import type { StagePartProps } from './stage-layout';

export function TransportButtons({ runningSet, layout }: StagePartProps): ReactElement {
  const { session } = useRuntime().live;
  const { mode, scale, gap } = layout;
  const isLastStep = runningSet.stepIndex === runningSet.plan.steps.length - 1;
  const nextColor = isLastStep ? colors.text : colors.onAccent;
  return (
    <View style={[styles.group, mode === 'columns' && styles.column, { gap }]}>
      <Touchable
        aria-label="Previous"
        disabled={runningSet.stepIndex === 0}
        onPress={() => session.move('previous')}
        style={styles.button}
      >
        <Icon name="play-back" size={32 * scale} color={colors.text} />
        <Text variant="headline" maxFontSizeMultiplier={1.2} style={{ fontSize: 18 * scale }}>
          Previous
        </Text>
      </Touchable>
      <Touchable
        aria-label="Next"
        disabled={isLastStep}
        onPress={() => session.move('next')}
        style={[styles.button, styles.next, !isLastStep && styles.primary]}
      >
        <Icon name="play-forward" size={48 * scale} color={nextColor} />
        <Text
          variant="display"
          color={nextColor}
          maxFontSizeMultiplier={1.2}
          style={{ fontSize: 28 * scale }}
        >
          Next
        </Text>
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  group: { flex: 1, flexDirection: 'row' },
  column: { flexDirection: 'column' },
  button: {
    flex: 1,
    gap: spacing.xs,
    borderRadius: radii.sheet,
    backgroundColor: colors.raised,
    alignItems: 'center',
    justifyContent: 'center',
  },
  next: { flex: 2 },
  primary: { backgroundColor: colors.accent },
});
