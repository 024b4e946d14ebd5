import { type ReactElement, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { ChannelPicker, Text } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { useCustomMidi } from '@/src/hooks/custom-midi/use-custom-midi';
import { reportFailure } from '@/src/hooks/use-action';
import { colors, spacing } from '@/src/theme';

const CHANNEL_COUNT = 16;

export function ChannelStrip(): ReactElement {
  const { customMidi } = useRuntime();
  const midiChannel = useCustomMidi((state) => state.midiChannel);
  const scrollView = useRef<ScrollView>(null);
  // The stored channel starts in view, with two channels before it.
  const revealChannel = (contentWidth: number): void =>
    scrollView.current?.scrollTo({
      x: (Math.max(midiChannel - 3, 0) * contentWidth) / CHANNEL_COUNT,
      animated: false,
    });

  return (
    <View style={styles.strip}>
      <Text variant="label" color={colors.textSecondary} maxFontSizeMultiplier={1.3} aria-hidden>
        Channel
      </Text>
      <ScrollView
        ref={scrollView}
        horizontal
        style={styles.scrollView}
        contentContainerStyle={styles.channels}
        showsHorizontalScrollIndicator={false}
        onContentSizeChange={revealChannel}
      >
        <ChannelPicker
          isSingleLine
          value={midiChannel}
          onChange={(newChannel) => void reportFailure(() => customMidi.selectChannel(newChannel))}
        />
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: spacing.xl },
  // The channels run on under the screen margin, which shows that they scroll.
  scrollView: { marginRight: -spacing.lg },
  channels: { paddingRight: spacing.lg },
});
