import { Stack } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { type ScrollViewProps, StyleSheet, View } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';
import { SafeAreaProvider, SafeAreaView } from 'react-native-safe-area-context';

import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { colors, spacing } from '@/src/theme';

interface ScreenProps {
  backgroundColor?: string;
  children: ReactNode;
}

/**
 * The root of every route. Its own provider measures what really covers this screen, which inside
 * a native tab includes the tab bar on iOS and excludes the navigation bar on Android.
 */
export function Screen({ backgroundColor = colors.screen, children }: ScreenProps): ReactElement {
  return (
    <SafeAreaProvider style={{ backgroundColor }}>
      <Stack.Screen options={{ headerStyle: { backgroundColor } }} />
      <SafeAreaView edges={['left', 'right', 'bottom']} style={styles.fill}>
        {children}
      </SafeAreaView>
    </SafeAreaProvider>
  );
}

/** Scrolling content with the screen margin and the gap between cards. */
export function ScreenScrollView({ children, ...props }: ScrollViewProps): ReactElement {
  return (
    <KeyboardAwareScrollView
      bottomOffset={spacing.xl * 2}
      keyboardShouldPersistTaps="handled"
      {...props}
    >
      <View style={styles.content}>{children}</View>
    </KeyboardAwareScrollView>
  );
}

/** Two stacks of cards: side by side on a wide window, one below the other otherwise. */
export function Columns({ first, second }: { first: ReactNode; second: ReactNode }): ReactElement {
  const isWide = useIsWideLayout();
  const columnStyle = [styles.column, isWide && styles.fill];
  return (
    <View style={isWide ? styles.columns : styles.column}>
      <View style={columnStyle}>{first}</View>
      <View style={columnStyle}>{second}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  content: { padding: spacing.lg, gap: spacing.gap },
  columns: { flexDirection: 'row', gap: spacing.xl },
  column: { gap: spacing.gap },
});
