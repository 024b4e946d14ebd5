import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Icon, type IconName, Text } from '@/src/components/ui';
import { colors, radii, spacing } from '@/src/theme';

interface HintRowProps {
  text: string;
  icon: IconName;
  /** Replaces the icon with a spinner. */
  isBusy?: boolean;
}

/** Takes the place of a row that is not there yet. */
export function HintRow({ text, icon, isBusy = false }: HintRowProps): ReactElement {
  return (
    <View aria-live="polite" style={styles.row}>
      <View style={styles.icon}>
        {isBusy ? (
          <ActivityIndicator color={colors.accent} aria-hidden />
        ) : (
          <Icon name={icon} color={colors.textSecondary} />
        )}
      </View>
      <Text variant="caption" color={colors.textSecondary} style={styles.text}>
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 64,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.gap,
    borderRadius: radii.card,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.selected,
  },
  icon: { width: 40, alignItems: 'center' },
  text: { flex: 1 },
});
