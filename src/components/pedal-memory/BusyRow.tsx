import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Text } from '@/src/components/ui';
import { colors, spacing } from '@/src/theme';

export function BusyRow({ text }: { text: string }): ReactElement {
  return (
    <View aria-live="polite" style={styles.row}>
      <ActivityIndicator color={colors.accent} />
      <Text style={styles.text}>{text}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md, padding: spacing.md },
  text: { flex: 1 },
});
