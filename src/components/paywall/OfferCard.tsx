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
  onPress: () => void;
}

export function OfferCard({
  title,
  detail,
  price,
  isLoading,
  isSelected,
  onPress,
}: OfferCardProps): ReactElement {
  return (
    <Touchable
      role="radio"
      aria-checked={isSelected}
      onPress={onPress}
      style={[styles.card, isSelected && styles.selected]}
    >
      <Icon
        name={isSelected ? 'checkmark-circle' : 'ellipse-outline'}
        size={24}
        color={isSelected ? colors.accent : colors.outline}
      />
      <View style={styles.texts}>
        <Text variant="headline">{title}</Text>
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
    minHeight: 66,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.gap,
    borderRadius: radii.card,
    borderWidth: 2,
    borderColor: colors.raised,
    backgroundColor: colors.raised,
  },
  selected: { borderColor: colors.accent, backgroundColor: colors.accentSurface },
  texts: { flex: 1, gap: 2 },
});
