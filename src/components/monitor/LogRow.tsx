import { type ReactElement, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { formatHex } from '@/src/domain/midi/hex';
import type { MidiLogEntry } from '@/src/services/midi/midi-log';
import { colors, fonts, spacing } from '@/src/theme';

import { Text } from '../ui';

const COLLAPSED_BYTE_COUNT = 10;

const STATUS_SUFFIXES = { ok: '', echo: ' · echo', 'not-sent': ' · not sent' } as const;

const timeFormat = new Intl.DateTimeFormat('en-GB', {
  hour: '2-digit',
  minute: '2-digit',
  second: '2-digit',
  hourCycle: 'h23',
});

function formatTime(timestampMs: number): string {
  const date = new Date(timestampMs);
  return `${timeFormat.format(date)}.${String(date.getMilliseconds()).padStart(3, '0')}`;
}

/** A tap on a long message shows all of its bytes. */
export function LogRow({ entry }: { entry: MidiLogEntry }): ReactElement {
  const { id, ts, dir, bytes, description, status } = entry;
  // The list recycles rows, so the state names the entry.
  const [expandedId, setExpandedId] = useState<number | null>(null);
  const isLong = bytes.length > COLLAPSED_BYTE_COUNT;
  const isCollapsed = isLong && expandedId !== id;
  const errorColor = status === 'not-sent' ? colors.error : undefined;

  return (
    <Pressable
      role={isLong ? 'button' : undefined}
      onPress={isLong ? () => setExpandedId(isCollapsed ? id : null) : undefined}
      style={styles.row}
    >
      <Text
        variant="mono"
        color={errorColor ?? (dir === 'out' ? colors.accent : colors.info)}
        maxFontSizeMultiplier={1.1}
        style={styles.direction}
      >
        {dir === 'out' ? '↑ OUT' : '↓ IN'}
      </Text>
      <View style={styles.texts}>
        <Text color={errorColor} style={styles.description}>
          {description + STATUS_SUFFIXES[status]}
        </Text>
        <View style={styles.details}>
          <Text variant="mono" color={colors.textSecondary} style={styles.hex}>
            {isCollapsed
              ? `${formatHex(bytes.slice(0, COLLAPSED_BYTE_COUNT - 3))} … (${bytes.length})`
              : formatHex(bytes)}
          </Text>
          <Text variant="mono" color={colors.textSecondary} style={styles.time}>
            {formatTime(ts)}
          </Text>
        </View>
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    gap: spacing.sm,
    marginHorizontal: spacing.lg,
    paddingVertical: spacing.gap,
    borderBottomWidth: 1,
    borderBottomColor: colors.card,
  },
  direction: { width: 44, fontFamily: fonts.monoBold, fontSize: 12, lineHeight: 20 },
  texts: { flex: 1, gap: 2 },
  description: { fontSize: 15, lineHeight: 20 },
  details: { flexDirection: 'row', gap: spacing.sm },
  hex: { flex: 1, fontSize: 12 },
  time: { fontSize: 12 },
});
