import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { MIN_TOUCH_SIZE, radii } from '@/src/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { type Tone, TONES } from './tones';
import { Touchable } from './Touchable';

interface BadgeProps {
  label: string;
  tone?: Tone;
  icon?: IconName;
  onPress?: () => unknown;
  accessibilityLabel?: string;
}

export function Badge({
  label,
  tone = 'neutral',
  icon = TONES[tone].icon,
  onPress,
  accessibilityLabel = label,
}: BadgeProps): ReactElement {
  const { content, surface } = TONES[tone];
  const pill = (
    <View style={[styles.pill, { backgroundColor: surface }]}>
      <Icon name={icon} size={14} color={content} />
      <Text
        variant="captionBold"
        color={content}
        numberOfLines={1}
        maxFontSizeMultiplier={1.3}
        style={styles.label}
      >
        {label}
      </Text>
    </View>
  );
  if (!onPress) return pill;
  return (
    <Touchable aria-label={accessibilityLabel} onPress={onPress} style={styles.touchArea}>
      {pill}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  touchArea: { minHeight: MIN_TOUCH_SIZE, justifyContent: 'center' },
  pill: {
    minHeight: 26,
    maxWidth: 220,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 5,
    paddingHorizontal: 9,
    borderRadius: radii.pill,
  },
  label: { flexShrink: 1 },
});
