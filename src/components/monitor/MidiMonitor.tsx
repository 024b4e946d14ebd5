import { FlashList } from '@shopify/flash-list';
import { type ReactElement, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatCount } from '@/src/domain/text/counts';
import { useMidiLog } from '@/src/hooks/use-midi-log';
import { colors, spacing } from '@/src/theme';

import { Chip, EmptyState, IconButton, ScreenHeader, SwitchRow } from '../ui';
import { LogRow } from './LogRow';

export function MidiMonitor(): ReactElement {
  const { connections, midiLog } = useRuntime();
  const destinations = useStore(connections.store, (state) => state.knownDestinations);
  const [isPaused, setIsPaused] = useState(false);
  const [destinationId, setDestinationId] = useState<string | null>(null);
  const log = useMidiLog(isPaused);
  const entries = log.entries.filter(
    (entry) => destinationId === null || entry.destinationId === destinationId,
  );
  const filters = [{ id: null, name: 'All' }, ...Object.values(destinations)];

  return (
    <>
      <ScreenHeader
        title="MIDI Monitor"
        subtitle={formatCount(entries.length, 'message') + (isPaused ? ' · Paused' : '')}
        actions={
          <>
            <IconButton
              icon={isPaused ? 'play' : 'pause'}
              label={isPaused ? 'Resume' : 'Pause'}
              onPress={() => setIsPaused(!isPaused)}
            />
            <IconButton icon="trash-outline" label="Clear" onPress={log.clear} />
          </>
        }
      />
      <View role="radiogroup" aria-label="Destination">
        <ScrollView
          horizontal
          showsHorizontalScrollIndicator={false}
          contentContainerStyle={styles.filters}
        >
          {filters.map(({ id, name }) => (
            <Chip
              key={id ?? ''}
              label={name}
              isSelected={id === destinationId}
              onPress={() => setDestinationId(id)}
            />
          ))}
        </ScrollView>
      </View>
      {(log.clockCount > 0 || log.activeSensingCount > 0 || log.listsRealTime) && (
        <View style={styles.realTime}>
          <SwitchRow
            title="List clock and sensing"
            subtitle={`${formatCount(log.clockCount, 'clock tick')} · ${formatCount(log.activeSensingCount, 'active sensing message')}`}
            value={log.listsRealTime}
            onValueChange={(listsRealTime) => {
              midiLog.setListsRealTime(listsRealTime);
              setIsPaused(false);
            }}
          />
        </View>
      )}
      <View style={styles.separator} />
      {entries.length > 0 ? (
        <FlashList
          key={destinationId}
          data={entries}
          keyExtractor={(entry) => String(entry.id)}
          renderItem={({ item }) => <LogRow entry={item} />}
          initialScrollIndex={entries.length - 1}
          maintainVisibleContentPosition={{
            autoscrollToBottomThreshold: 0.2,
            animateAutoScrollToBottom: false,
          }}
        />
      ) : (
        <EmptyState
          icon="pulse"
          title="No messages yet"
          message="Everything that Stompbook sends and receives shows here. Send a preset, or turn a knob on a connected pedal."
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  filters: { paddingHorizontal: spacing.lg, paddingVertical: spacing.md, gap: spacing.sm },
  realTime: { paddingHorizontal: spacing.lg, paddingBottom: spacing.md },
  separator: { height: 1, backgroundColor: colors.border },
});
