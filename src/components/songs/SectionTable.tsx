import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { findEntry } from '@/src/domain/live/pedal-cue';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { colors, MIN_TOUCH_SIZE, radii, spacing, WIDE_LAYOUT_MIN_WIDTH } from '@/src/theme';

import { PedalThumbnail } from '../pedal/PedalThumbnail';
import { Text } from '../ui';
import { EntryButton } from './EntryButton';
import { SectionControls, SectionTitle, type SectionViewProps } from './SectionCard';

const TITLE_WIDTH = 144;
const CONTROLS_WIDTH = MIN_TOUCH_SIZE * 3;
const CELL_GAP = 6;
const MIN_PEDAL_COLUMN_WIDTH = 108;

/** 'stacked' puts a section's name above its cells, which leaves the whole width to the pedals. */
export type TableLayout = 'inline' | 'stacked';

/** Null when the pedals do not fit side by side. */
export function getTableLayout(windowWidth: number, pedalCount: number): TableLayout | null {
  const spareWidth = windowWidth - spacing.lg * 2 - pedalCount * MIN_PEDAL_COLUMN_WIDTH;
  if (windowWidth < WIDE_LAYOUT_MIN_WIDTH || pedalCount === 0 || spareWidth < 0) return null;
  return spareWidth >= TITLE_WIDTH + CONTROLS_WIDTH ? 'inline' : 'stacked';
}

interface SectionTableHeaderProps {
  pedals: readonly PedalTarget[];
  layout: TableLayout;
}

export function SectionTableHeader({ pedals, layout }: SectionTableHeaderProps): ReactElement {
  return (
    <View aria-hidden style={[styles.cells, layout === 'inline' && styles.inlineHeader]}>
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
    </View>
  );
}

export function SectionTableRow({
  layout,
  ...props
}: SectionViewProps & { layout: TableLayout }): ReactElement {
  const { section, pedals, onPickEntry } = props;
  const cells = pedals.map((pedal) => (
    <EntryButton
      key={pedal.pedalId}
      section={section}
      pedal={pedal}
      onPress={() => onPickEntry(pedal)}
      style={[styles.cell, !findEntry(section, pedal) && styles.emptyCell]}
    />
  ));
  if (layout === 'stacked') {
    return (
      <View style={styles.card}>
        <View style={styles.line}>
          <SectionTitle {...props} />
          <SectionControls {...props} />
        </View>
        <View style={styles.cells}>{cells}</View>
      </View>
    );
  }
  return (
    <View style={[styles.card, styles.line, styles.inlineCard]}>
      <View style={styles.title}>
        <SectionTitle {...props} />
      </View>
      <View style={[styles.cells, styles.fill]}>{cells}</View>
      <SectionControls {...props} />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  card: { paddingBottom: CELL_GAP, backgroundColor: colors.card, borderRadius: radii.card },
  inlineCard: { paddingTop: CELL_GAP },
  line: { flexDirection: 'row', alignItems: 'center', paddingLeft: spacing.gap },
  title: { width: TITLE_WIDTH - spacing.gap, flexDirection: 'row' },
  cells: { flexDirection: 'row', gap: CELL_GAP, paddingHorizontal: CELL_GAP },
  inlineHeader: { marginLeft: TITLE_WIDTH, marginRight: CONTROLS_WIDTH },
  pedal: { flex: 1, gap: CELL_GAP, paddingHorizontal: spacing.gap },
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
