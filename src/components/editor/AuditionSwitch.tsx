import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Icon, Text, Touchable } from '@/src/components/ui';
import { colors, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

/** A narrower toolbar has room only for the word. */
const MIN_ICON_WINDOW_WIDTH = 390;

interface AuditionSwitchProps {
  isOn: boolean;
  onChange: (isOn: boolean) => void;
}

export function AuditionSwitch({ isOn, onChange }: AuditionSwitchProps): ReactElement {
  const { width } = useWindowDimensions();
  const color = isOn ? colors.onAccent : colors.textSecondary;
  return (
    <Touchable
      role="switch"
      aria-label="Audition"
      aria-checked={isOn}
      accessibilityHint="Sends this sound, then each change as you make it"
      onPress={() => onChange(!isOn)}
      style={styles.touchArea}
    >
      <View style={[styles.pill, isOn && styles.activePill]}>
        {width >= MIN_ICON_WINDOW_WIDTH && (
          <Icon name={isOn ? 'ear' : 'ear-outline'} size={16} color={color} />
        )}
        <Text variant="captionBold" color={color} maxFontSizeMultiplier={1.1}>
          Audition
        </Text>
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  touchArea: { minHeight: MIN_TOUCH_SIZE, justifyContent: 'center' },
  pill: {
    height: 32,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.xs,
    paddingHorizontal: spacing.gap,
    borderRadius: radii.pill,
    backgroundColor: colors.raised,
  },
  activePill: { backgroundColor: colors.accent },
});
