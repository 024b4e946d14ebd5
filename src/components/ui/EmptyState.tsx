import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useIsShortLayout } from '@/src/hooks/use-is-short-layout';
import { colors, radii, spacing } from '@/src/theme';

import { Button } from './Button';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

interface EmptyStateProps {
  title: string;
  message: string;
  icon?: IconName;
  /** Replaces `icon`. */
  illustration?: ReactNode;
  action?: { label: string; onPress: () => unknown; icon?: IconName };
  /** Secondary actions. */
  children?: ReactNode;
}

/** Fills its parent with what this screen is, or what went wrong, and the next step. */
export function EmptyState({
  title,
  message,
  icon,
  illustration,
  action,
  children,
}: EmptyStateProps): ReactElement {
  const isShort = useIsShortLayout();
  return (
    <ScrollView
      contentContainerStyle={[styles.container, isShort && styles.shortContainer]}
      keyboardShouldPersistTaps="handled"
    >
      <View style={isShort ? styles.shortColumn : styles.column}>
        <View style={isShort ? styles.hidden : styles.illustration}>
          {illustration ??
            (icon && (
              <View style={styles.iconDisc}>
                <Icon name={icon} size={36} />
              </View>
            ))}
        </View>
        <Text role="heading" variant={isShort ? 'title' : 'display'} style={styles.centered}>
          {title}
        </Text>
        <Text color={colors.textSecondary} style={styles.centered}>
          {message}
        </Text>
        {action && (
          <Button
            variant="primary"
            style={isShort ? styles.shortAction : styles.action}
            {...action}
          />
        )}
        {children}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  container: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', padding: spacing.xl },
  column: { width: '100%', maxWidth: 360, gap: spacing.md },
  shortContainer: { paddingVertical: spacing.sm },
  shortColumn: { width: '100%', maxWidth: 480, gap: spacing.sm },
  illustration: { alignItems: 'center', marginBottom: spacing.md },
  hidden: { display: 'none' },
  iconDisc: {
    width: 84,
    height: 84,
    borderRadius: radii.pill,
    backgroundColor: colors.accentSurface,
    alignItems: 'center',
    justifyContent: 'center',
  },
  centered: { textAlign: 'center' },
  shortAction: { marginTop: spacing.sm },
  action: { marginTop: spacing.md },
});
