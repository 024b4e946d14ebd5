import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { colors, radii, spacing } from '@/src/theme';

import { PedalThumbnail } from '../pedal/PedalThumbnail';

const RAIL_COUNT = 3;

interface PedalboardProps {
  summaries: readonly ProfileSummary[];
  pedalWidth: number;
}

/** A picture of pedals on the rails of a board. */
export function Pedalboard({ summaries, pedalWidth }: PedalboardProps): ReactElement {
  return (
    <View aria-hidden style={[styles.board, { height: pedalWidth * 1.2 + 2 * spacing.lg }]}>
      <View style={[StyleSheet.absoluteFill, styles.rails]}>
        {Array.from({ length: RAIL_COUNT }, (_, index) => (
          <View key={index} style={styles.rail} />
        ))}
      </View>
      {summaries.map((summary, index) => (
        <PedalThumbnail key={index} summary={summary} width={pedalWidth} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  board: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    borderRadius: radii.card,
    overflow: 'hidden',
  },
  rails: { gap: spacing.sm, backgroundColor: colors.screen },
  rail: { flex: 1, backgroundColor: colors.raised },
});
