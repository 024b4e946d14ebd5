import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { Icon, type IconName, Text, Touchable } from '@/src/components/ui';
import { useIsShortLayout } from '@/src/hooks/use-is-short-layout';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

interface ActionBarButtonProps {
  label: string;
  icon: IconName;
  onPress: () => unknown;
  isPrimary?: boolean;
  isBusy?: boolean;
  disabled?: boolean;
}

export function ActionBarButton({
  label,
  icon,
  onPress,
  isPrimary = false,
  isBusy = false,
  disabled = false,
}: ActionBarButtonProps): ReactElement {
  const isShort = useIsShortLayout();
  const color = isPrimary ? colors.onAccent : colors.text;
  return (
    <Touchable
      aria-label={label}
      aria-busy={isBusy}
      disabled={disabled}
      onPress={onPress}
      style={[styles.button, isShort ? styles.inline : styles.stacked, isPrimary && styles.primary]}
    >
      {isBusy ? (
        <ActivityIndicator color={color} style={styles.spinner} />
      ) : (
        <Icon name={icon} color={color} />
      )}
      <Text variant="captionBold" color={color} maxFontSizeMultiplier={1.3} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: 48,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: spacing.xs,
    borderRadius: radii.card,
    backgroundColor: colors.raised,
  },
  stacked: { minHeight: 56, gap: 2 },
  inline: { minHeight: MIN_TOUCH_SIZE, flexDirection: 'row', gap: spacing.sm },
  primary: { flexGrow: 2, backgroundColor: colors.accent },
  spinner: { width: 22, height: 24 },
  label: { fontSize: 12, textAlign: 'center' },
});
