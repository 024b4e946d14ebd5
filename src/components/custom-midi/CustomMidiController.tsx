import { useIsFocused } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { ConnectionBadge } from '@/src/components/connection/ConnectionBadge';
import { DestinationSheet } from '@/src/components/connection/DestinationSheet';
import { MonitorButton } from '@/src/components/monitor/MonitorButton';
import { Button, Icon, ScreenHeader, SegmentedControl, Text } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { KNOB_COUNT } from '@/src/domain/custom-midi/knob-page';
import { useCustomMidi } from '@/src/hooks/custom-midi/use-custom-midi';
import { reportFailure } from '@/src/hooks/use-action';
import { useIsShortLayout } from '@/src/hooks/use-is-short-layout';
import { colors, radii, spacing } from '@/src/theme';

import { ChannelStrip } from './ChannelStrip';
import { PANEL_KNOB_COUNT } from './knob-layout';
import { KnobGrid } from './KnobGrid';

const CC_RANGES = Array.from({ length: KNOB_COUNT / PANEL_KNOB_COUNT }, (_, index) => {
  const firstCc = index * PANEL_KNOB_COUNT;
  const lastCc = firstCc + PANEL_KNOB_COUNT - 1;
  const accessibilityLabel = `CC ${firstCc} to ${lastCc}`;
  return { label: `${firstCc}–${lastCc}`, value: firstCc, accessibilityLabel };
});

export function CustomMidiController(): ReactElement {
  const { customMidi } = useRuntime();
  const destination = useCustomMidi((state) => state.destination);
  const [firstCc, setFirstCc] = useState(0);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  // Every tab is mounted at launch, and a hidden canvas would hold GPU memory.
  const isFocused = useIsFocused();
  const isShort = useIsShortLayout();

  return (
    <>
      <ScreenHeader
        title="Custom MIDI"
        actions={
          <>
            {destination && (
              <ConnectionBadge
                destinationId={destination.id}
                deviceName="Custom MIDI"
                showsDestinationName
                onPress={() => setIsSheetOpen(true)}
              />
            )}
            <MonitorButton />
          </>
        }
      />
      {isFocused && (
        <>
          <View style={styles.toolbar}>
            {!destination && <NoDestinationBar onConnect={() => setIsSheetOpen(true)} />}
            <View style={[styles.pickers, isShort && styles.inlinePickers]}>
              <ChannelStrip />
              <SegmentedControl
                label="CC range"
                options={CC_RANGES}
                value={firstCc}
                onChange={setFirstCc}
                style={isShort && styles.inlineRanges}
              />
            </View>
          </View>
          <KnobGrid firstCc={firstCc} />
        </>
      )}
      {isSheetOpen && (
        <DestinationSheet
          title="Connect Custom MIDI"
          selected={destination}
          onSelect={(selected) => reportFailure(() => customMidi.selectDestination(selected))}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}

function NoDestinationBar({ onConnect }: { onConnect: () => void }): ReactElement {
  return (
    <View style={styles.notice}>
      <Icon name="warning" size={18} color={colors.warning} />
      <Text variant="caption" style={styles.noticeText}>
        No device chosen, so these knobs send nothing yet.
      </Text>
      <Button variant="text" label="Connect" onPress={onConnect} />
    </View>
  );
}

const styles = StyleSheet.create({
  toolbar: {
    gap: spacing.gap,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.gap,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  pickers: { gap: spacing.gap },
  inlinePickers: { flexDirection: 'row', justifyContent: 'space-between', gap: 2 * spacing.lg },
  inlineRanges: { width: 300 },
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.gap,
    paddingHorizontal: 14,
    borderRadius: radii.card,
    backgroundColor: colors.warningSurface,
  },
  noticeText: { flex: 1, paddingVertical: spacing.sm },
});
