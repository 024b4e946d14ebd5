import type { ReactElement } from 'react';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

import { Text } from './Text';
import { Touchable } from './Touchable';

interface ChipProps {
  label: string;
  isSelected: boolean;
  onPress: () => unknown;
  accessibilityLabel?: string;
  /** Use `checkbox` when several chips can be selected. */
  role?: 'radio' | 'checkbox';
  style?: StyleProp<ViewStyle>;
}

/** One choice of a group that wraps or scrolls. */
export function Chip({
  label,
  isSelected,
  onPress,
  accessibilityLabel = label,
  role = 'radio',
  style,
}: ChipProps): ReactElement {
  return (
    <Touchable
      role={role}
      aria-label={accessibilityLabel}
      aria-checked={isSelected}
      onPress={onPress}
      style={[styles.chip, isSelected && styles.selected, style]}
    >
      <Text
        variant="button"
        color={isSelected ? colors.onAccent : colors.text}
        numberOfLines={1}
        maxFontSizeMultiplier={1.4}
        style={styles.label}
      >
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  chip: {
    minWidth: MIN_TOUCH_SIZE,
    minHeight: MIN_TOUCH_SIZE,
    paddingHorizontal: spacing.md,
    borderRadius: radii.card,
    backgroundColor: colors.raised,
    alignItems: 'center',
    justifyContent: 'center',
  },
  selected: { backgroundColor: colors.accent },
  label: { fontSize: 15 },
});
