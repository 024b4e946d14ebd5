import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/src/components/ui';
import { colors, radii, spacing } from '@/src/theme';

interface SlotRowProps {
  slotLabel: string;
  name: string;
  detail: string;
}

export function SlotRow({ slotLabel, name, detail }: SlotRowProps): ReactElement {
  return (
    <View accessible style={styles.row}>
      <Text variant="monoLarge" color={colors.accent} style={styles.slotLabel}>
        {slotLabel}
      </Text>
      <View style={styles.texts}>
        <Text numberOfLines={1}>{name}</Text>
        <Text variant="caption" color={colors.textSecondary} numberOfLines={1}>
          {detail}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.lg,
    marginBottom: spacing.xs,
    paddingHorizontal: 14,
    paddingVertical: spacing.sm,
    borderRadius: radii.card,
    backgroundColor: colors.card,
  },
  slotLabel: { minWidth: 32 },
  texts: { flex: 1 },
});
