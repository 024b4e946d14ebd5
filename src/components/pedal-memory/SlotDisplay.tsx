import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/src/components/ui';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { useIsShortLayout } from '@/src/hooks/use-is-short-layout';
import { colors, fonts, radii, spacing } from '@/src/theme';

import { PedalThumbnail } from '../pedal/PedalThumbnail';

interface SlotDisplayProps {
  profile: Profile;
  /** Null before a slot is known. */
  pedalSlot: number | null;
  name: string;
}

/** A slot and its preset, drawn like a pedal's own display. */
export function SlotDisplay({ profile, pedalSlot, name }: SlotDisplayProps): ReactElement {
  const isShort = useIsShortLayout();
  return (
    <View accessible style={[styles.display, isShort && styles.shortDisplay]}>
      <PedalThumbnail summary={summarizeProfile(profile)} width={isShort ? 26 : 48} />
      <View style={[styles.texts, isShort && styles.shortTexts]}>
        <Text color={colors.accent} maxFontSizeMultiplier={1.3} style={styles.slotLabel}>
          {pedalSlot === null ? '···' : formatSlotLabel(profile, pedalSlot)}
        </Text>
        <Text variant="headline" numberOfLines={isShort ? 1 : 2} style={styles.name}>
          {name}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  display: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.lg,
    padding: spacing.lg,
    borderRadius: radii.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.stage,
  },
  shortDisplay: { paddingVertical: 6 },
  texts: { flex: 1, gap: 2 },
  shortTexts: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  name: { flexShrink: 1 },
  slotLabel: { fontFamily: fonts.monoBold, fontSize: 28, lineHeight: 34 },
});
