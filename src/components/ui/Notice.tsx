import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { radii, spacing } from '@/src/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { type Tone, TONES } from './tones';

interface NoticeProps {
  title: string;
  message?: string;
  tone?: Tone;
  icon?: IconName;
  /** Buttons for the next step. */
  children?: ReactNode;
}

export function Notice({
  title,
  message,
  tone = 'warning',
  icon = TONES[tone].icon,
  children,
}: NoticeProps): ReactElement {
  const { content, surface } = TONES[tone];
  return (
    <View aria-live="polite" style={[styles.notice, { backgroundColor: surface }]}>
      <View style={styles.heading}>
        <Icon name={icon} size={18} color={content} />
        <Text
          variant="button"
          color={tone === 'neutral' ? undefined : content}
          style={styles.title}
        >
          {title}
        </Text>
      </View>
      {message ? <Text style={styles.message}>{message}</Text> : null}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { padding: 14, gap: spacing.sm, borderRadius: radii.card },
  heading: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  title: { flex: 1 },
  message: { fontSize: 14, lineHeight: 20 },
});
