import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { radii, spacing } from '@/src/theme';

import { Icon, type IconName, Text, type Tone } from '../ui';
import { TONES } from '../ui/tones';

export interface StatusLook {
  label: string;
  tone: Tone;
  /** A status without an icon is routine, and gets no fill either. */
  icon?: IconName;
}

interface StatusPillProps extends StatusLook {
  scale: number;
  /** Drops the fill and the padding, to fit a line of small text. */
  isInline?: boolean;
}

/** A badge that grows with the stage. */
export function StatusPill({
  label,
  tone,
  icon,
  scale,
  isInline = false,
}: StatusPillProps): ReactElement {
  const { content, surface } = TONES[tone];
  const frameStyle = {
    paddingVertical: 5 * scale,
    paddingHorizontal: 9 * scale,
    backgroundColor: icon && surface,
  };
  return (
    <View style={[styles.pill, !isInline && frameStyle]}>
      {icon && <Icon name={icon} size={15 * scale} color={content} />}
      <Text
        variant="captionBold"
        color={content}
        numberOfLines={1}
        maxFontSizeMultiplier={1.3}
        style={{ fontSize: 13 * scale }}
      >
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  pill: { flexDirection: 'row', alignItems: 'center', gap: spacing.xs, borderRadius: radii.pill },
});
