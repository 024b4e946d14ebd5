import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { spacing } from '@/src/theme';

import { Chip } from './Chip';

const MIDI_CHANNELS = Array.from({ length: 16 }, (_, index) => index + 1);

interface ChannelPickerProps {
  value: number;
  onChange: (midiChannel: number) => void;
  /** Lays the channels out in one line, for a horizontal scroll view. */
  isSingleLine?: boolean;
}

export function ChannelPicker({ value, onChange, isSingleLine }: ChannelPickerProps): ReactElement {
  return (
    <View
      role="radiogroup"
      aria-label="MIDI channel"
      style={[styles.group, !isSingleLine && styles.wrapped]}
    >
      {MIDI_CHANNELS.map((midiChannel) => (
        <Chip
          key={midiChannel}
          label={String(midiChannel)}
          accessibilityLabel={`Channel ${midiChannel}`}
          isSelected={midiChannel === value}
          onPress={() => onChange(midiChannel)}
          style={[styles.chip, !isSingleLine && styles.wrappedChip]}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  group: { flexDirection: 'row', gap: spacing.sm - 2 },
  wrapped: { flexWrap: 'wrap' },
  chip: { paddingHorizontal: 0 },
  wrappedChip: { width: '15%' },
});
