import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ResolvedSection } from '@/src/domain/library/resolved-song';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

import { PedalThumbnail } from '../pedal/PedalThumbnail';
import { DragHandle, IconButton, Text } from '../ui';
import { EntryButton } from './EntryButton';

export interface SectionViewProps {
  section: ResolvedSection;
  index: number;
  pedals: readonly PedalTarget[];
  onSend: () => unknown;
  onShowMenu: () => void;
  onPickEntry: (pedal: PedalTarget) => void;
}

export function SectionCard(props: SectionViewProps): ReactElement {
  const { section, pedals, onPickEntry } = props;
  const isWide = useIsWideLayout();
  return (
    <View style={styles.card}>
      <View style={styles.header}>
        <SectionTitle {...props} />
        <SectionControls {...props} />
      </View>
      <View style={styles.entries}>
        {pedals.map((pedal) => (
          <EntryButton
            key={pedal.pedalId}
            section={section}
            pedal={pedal}
            onPress={() => onPickEntry(pedal)}
            style={[styles.entry, { width: isWide ? '50%' : '100%' }]}
          >
            <PedalThumbnail summary={summarizeProfile(pedal.profile)} width={22} />
            <Text
              variant="caption"
              color={colors.textSecondary}
              numberOfLines={2}
              style={styles.model}
            >
              {pedal.profile.model}
            </Text>
          </EntryButton>
        ))}
      </View>
    </View>
  );
}

export function SectionTitle({ section, index }: SectionViewProps): ReactElement {
  return (
    <View style={styles.title}>
      <Text variant="monoLarge" color={colors.accent} style={styles.number}>
        {index + 1}
      </Text>
      <Text role="heading" variant="headline" numberOfLines={2} style={styles.name}>
        {section.name}
      </Text>
    </View>
  );
}

export function SectionControls({ section, onSend, onShowMenu }: SectionViewProps): ReactElement {
  return (
    <View style={styles.controls}>
      <IconButton icon="play-circle" label={`Send ${section.name}`} onPress={onSend} />
      <IconButton
        icon="ellipsis-horizontal"
        label={`Options for ${section.name}`}
        color={colors.textSecondary}
        onPress={onShowMenu}
      />
      <DragHandle itemName={section.name} />
    </View>
  );
}

const styles = StyleSheet.create({
  card: { backgroundColor: colors.card, borderRadius: radii.card },
  header: { flexDirection: 'row', alignItems: 'center', paddingLeft: 14, paddingRight: spacing.xs },
  title: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: spacing.gap },
  number: { minWidth: 22, textAlign: 'center' },
  name: { flex: 1 },
  controls: { flexDirection: 'row', alignItems: 'center' },
  entries: { flexDirection: 'row', flexWrap: 'wrap' },
  entry: {
    minHeight: MIN_TOUCH_SIZE,
    paddingHorizontal: 14,
    paddingVertical: 6,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  model: { width: 88 },
});
