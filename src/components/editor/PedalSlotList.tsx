import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Text, Touchable } from '@/src/components/ui';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { findReservedLabel, formatSlotWithIndex } from '@/src/domain/profiles/slots';
import { usePedalPresets } from '@/src/hooks/editor/use-editor-queries';
import { colors, radii, spacing } from '@/src/theme';

interface PedalSlotListProps {
  pedal: PedalTarget;
  selectedSlot: number | null;
  onSelect: (pedalSlot: number) => void;
}

/** Every slot of a pedal under its own label, with the preset last known there. */
export function PedalSlotList({ pedal, selectedSlot, onSelect }: PedalSlotListProps): ReactElement {
  const { profile, pedalId } = pedal;
  const presets = usePedalPresets(pedalId).data ?? [];
  const namesBySlot = new Map(presets.map(({ pedalSlot, name }) => [pedalSlot, name]));
  const slots = Array.from({ length: profile.slotCount }, (_, pedalSlot) => {
    const reservedLabel = findReservedLabel(profile, pedalSlot);
    return {
      pedalSlot,
      label: formatSlotWithIndex(profile, pedalSlot),
      detail: reservedLabel ? `${reservedLabel} (reserved)` : namesBySlot.get(pedalSlot),
      isReserved: reservedLabel !== undefined,
      isSelected: pedalSlot === selectedSlot,
    };
  });

  return (
    <FlashList
      data={slots}
      keyExtractor={({ label }) => label}
      initialScrollIndex={Math.max(Math.min(selectedSlot ?? 0, slots.length - 1) - 2, 0)}
      renderItem={({ item: { pedalSlot, label, detail, isReserved, isSelected } }) => (
        <Touchable
          role="radio"
          aria-label={detail ? `Slot ${label}, ${detail}` : `Slot ${label}`}
          aria-checked={isSelected}
          disabled={isReserved}
          onPress={() => onSelect(pedalSlot)}
          style={[styles.row, isSelected && styles.selectedRow]}
        >
          <Text variant="monoLarge" color={isSelected ? colors.onAccent : colors.text}>
            {label}
          </Text>
          <Text
            color={isSelected ? colors.onAccent : colors.textSecondary}
            numberOfLines={1}
            style={styles.detail}
          >
            {detail}
          </Text>
        </Touchable>
      )}
    />
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.lg,
    marginBottom: spacing.xs,
    paddingHorizontal: 14,
    borderRadius: radii.card,
    backgroundColor: colors.card,
  },
  selectedRow: { backgroundColor: colors.accent },
  detail: { flex: 1, textAlign: 'right' },
});
