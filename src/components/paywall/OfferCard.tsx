import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Icon, Text, Touchable } from '@/src/components/ui';
import { colors, radii, spacing } from '@/src/theme';

interface OfferCardProps {
  title: string;
  detail: string;
  price: string | undefined;
  isLoading: boolean;
  isSelected: boolean;
  /** A tile that shares a row with the other offers, on a short window. */
  isCompact: boolean;
  onPress: () => void;
}

export function OfferCard({
  title,
  detail,
  price,
  isLoading,
  isSelected,
  isCompact,
  onPress,
}: OfferCardProps): ReactElement {
  return (
    <Touchable
      role="radio"
      aria-checked={isSelected}
      onPress={onPress}
      style={[styles.card, isCompact ? styles.tile : styles.row, isSelected && styles.selected]}
    >
      {!isCompact && (
        <Icon
          name={isSelected ? 'checkmark-circle' : 'ellipse-outline'}
          size={24}
          color={isSelected ? colors.accent : colors.outline}
        />
      )}
      <View style={[styles.texts, !isCompact && styles.fill]}>
        <Text variant={isCompact ? 'button' : 'headline'}>{title}</Text>
        <Text variant="caption" color={colors.textSecondary}>
          {detail}
        </Text>
      </View>
      {price !== undefined && <Text variant="headline">{price}</Text>}
      {price === undefined && isLoading && (
        <ActivityIndicator aria-label="Loading price" color={colors.textSecondary} />
      )}
      {price === undefined && !isLoading && (
        <Text variant="caption" color={colors.textSecondary}>
          Unavailable
        </Text>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.gap,
    borderRadius: radii.card,
    borderWidth: 2,
    borderColor: colors.raised,
    backgroundColor: colors.raised,
  },
  row: { minHeight: 66, flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  tile: { flex: 1, alignItems: 'flex-start', justifyContent: 'space-between', gap: spacing.xs },
  selected: { borderColor: colors.accent, backgroundColor: colors.accentSurface },
  texts: { gap: 2 },
  fill: { flex: 1 },
});
