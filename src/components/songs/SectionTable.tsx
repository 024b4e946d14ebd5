import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { findEntry } from '@/src/domain/live/pedal-cue';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

import { PedalThumbnail } from '../pedal/PedalThumbnail';
import { Text } from '../ui';
import { EntryButton } from './EntryButton';
import { SectionControls, SectionTitle, type SectionViewProps } from './SectionCard';

const TITLE_WIDTH = 144;
const CONTROLS_WIDTH = MIN_TOUCH_SIZE * 3;
const MIN_PEDAL_COLUMN_WIDTH = 104;

export function canFitTable(windowWidth: number, pedalCount: number): boolean {
  const availableWidth = windowWidth - spacing.lg * 2 - TITLE_WIDTH - CONTROLS_WIDTH;
  return pedalCount > 0 && availableWidth >= pedalCount * MIN_PEDAL_COLUMN_WIDTH;
}

export function SectionTableHeader({ pedals }: { pedals: readonly PedalTarget[] }): ReactElement {
  return (
    <View style={[styles.row, styles.header]} aria-hidden>
      <Text variant="label" color={colors.textSecondary} style={styles.title}>
        Section
      </Text>
      {pedals.map(({ pedalId, profile, midiChannel }) => (
        <View key={pedalId} style={styles.pedal}>
          <PedalThumbnail summary={summarizeProfile(profile)} width={34} />
          <View>
            <Text variant="captionBold" numberOfLines={1}>
              {profile.model}
            </Text>
            <Text variant="mono" color={colors.textSecondary}>
              Ch {midiChannel}
            </Text>
          </View>
        </View>
      ))}
      <View style={styles.controls} />
    </View>
  );
}

export function SectionTableRow(props: SectionViewProps): ReactElement {
  const { section, pedals, onPickEntry } = props;
  return (
    <View style={[styles.row, styles.card]}>
      <View style={styles.title}>
        <SectionTitle {...props} />
      </View>
      {pedals.map((pedal) => (
        <EntryButton
          key={pedal.pedalId}
          section={section}
          pedal={pedal}
          onPress={() => onPickEntry(pedal)}
          style={[styles.cell, !findEntry(section, pedal) && styles.emptyCell]}
        />
      ))}
      <View style={styles.controls}>
        <SectionControls {...props} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: 6 },
  header: { alignItems: 'flex-end' },
  card: { paddingVertical: 6, backgroundColor: colors.card, borderRadius: radii.card },
  title: { width: TITLE_WIDTH, paddingLeft: spacing.gap, flexDirection: 'row' },
  controls: { width: CONTROLS_WIDTH, justifyContent: 'center' },
  pedal: { flex: 1, gap: 6, paddingHorizontal: spacing.gap },
  cell: {
    flex: 1,
    minHeight: 60,
    paddingHorizontal: spacing.gap - 1,
    paddingVertical: spacing.xs,
    borderRadius: radii.small,
    borderWidth: 1,
    borderColor: colors.raised,
    backgroundColor: colors.raised,
  },
  emptyCell: { borderColor: colors.border, backgroundColor: colors.transparent },
});
