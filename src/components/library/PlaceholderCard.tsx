import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, radii, spacing } from '@/src/theme';

import { Text } from '../ui';

interface PlaceholderCardProps {
  message: string;
  children?: ReactNode;
}

/** The empty state of one section of a screen. */
export function PlaceholderCard({ message, children }: PlaceholderCardProps): ReactElement {
  return (
    <View style={styles.card}>
      <Text color={colors.textSecondary}>{message}</Text>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    padding: spacing.lg,
    gap: spacing.md,
    borderRadius: radii.card,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.selected,
  },
});
