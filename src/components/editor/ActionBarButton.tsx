import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, useWindowDimensions } from 'react-native';

import { Icon, type IconName, Text, Touchable } from '@/src/components/ui';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

/** Below this window height, as on a phone in landscape, the icon goes beside the label. */
const MIN_STACKED_HEIGHT = 500;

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
  const isStacked = useWindowDimensions().height >= MIN_STACKED_HEIGHT;
  const color = isPrimary ? colors.onAccent : colors.text;
  return (
    <Touchable
      aria-label={label}
      aria-busy={isBusy}
      disabled={disabled}
      onPress={onPress}
      style={[
        styles.button,
        isStacked ? styles.stacked : styles.inline,
        isPrimary && styles.primary,
      ]}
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
    minWidth: 56,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 6,
    borderRadius: radii.card,
    backgroundColor: colors.raised,
  },
  stacked: { minHeight: 56, gap: 2 },
  inline: { minHeight: MIN_TOUCH_SIZE, flexDirection: 'row', gap: spacing.sm },
  primary: { backgroundColor: colors.accent },
  spinner: { width: 22, height: 24 },
  label: { fontSize: 12, textAlign: 'center' },
});
