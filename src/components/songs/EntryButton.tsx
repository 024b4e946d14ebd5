import type { ReactElement, ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import type { ResolvedSection } from '@/src/domain/library/resolved-song';
import { findEntry } from '@/src/domain/live/pedal-cue';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { colors, radii, spacing } from '@/src/theme';

import { Badge, Icon, Text, Touchable } from '../ui';
import { describeEntry } from './song-texts';

interface EntryButtonProps {
  section: ResolvedSection;
  pedal: PedalTarget;
  onPress: () => void;
  style: StyleProp<ViewStyle>;
  /** Shown before the entry. */
  children?: ReactNode;
}

/** What one section asks of one pedal. */
export function EntryButton({
  section,
  pedal,
  onPress,
  style,
  children,
}: EntryButtonProps): ReactElement {
  const entry = findEntry(section, pedal);
  const name = describeEntry(entry);
  const isMissing = entry?.status === 'missing';
  const stateSlot = entry?.entry.kind === 'stateSlot' ? entry.entry.stateSlot : null;
  return (
    <Touchable
      aria-label={`${section.name}, ${pedal.profile.model}: ${name}${isMissing ? ', missing' : ''}`}
      onPress={onPress}
      style={[styles.button, style]}
    >
      {children}
      <View style={styles.entry}>
        {entry?.status === 'off' && <Icon name="power" size={16} color={colors.text} />}
        {stateSlot && (
          <View style={styles.stateSlot}>
            <Text variant="captionBold" color={colors.accent}>
              {stateSlot}
            </Text>
          </View>
        )}
        <Text
          color={entry && !isMissing ? colors.text : colors.textSecondary}
          numberOfLines={2}
          style={[styles.name, entry && styles.chosenName, stateSlot && styles.nameBesideSlot]}
        >
          {name}
        </Text>
        {isMissing && <Badge tone="warning" label="Missing" />}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: { flexDirection: 'row', alignItems: 'center', gap: spacing.gap },
  entry: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: 6 },
  name: { flexShrink: 1, fontSize: 15, lineHeight: 19 },
  chosenName: { fontWeight: '600' },
  nameBesideSlot: { flex: 1 },
  stateSlot: {
    minWidth: 20,
    minHeight: 20,
    borderRadius: radii.small / 2,
    backgroundColor: colors.accentSurface,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
