import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import { useIsPedalConnected, usePedalStatuses } from '@/src/hooks/live/use-live';
import type { RunningSet } from '@/src/services/live/live-session';
import { colors, radii, spacing } from '@/src/theme';

import { Badge } from '../ui';
import { formatModels } from './describe-finding';
import { showPreShowCheck } from './PreShowSheet';

/** Beyond this many songs, the segments join into one bar. */
const MAX_SEGMENT_COUNT = 24;

/** The progress through the set, and the one thing about the board that matters most. */
export function StatusLine({ runningSet }: { runningSet: RunningSet }): ReactElement {
  return (
    <View style={styles.line}>
      <SetProgress runningSet={runningSet} />
      <BoardBadge runningSet={runningSet} />
    </View>
  );
}

function SetProgress({ runningSet: { plan, step } }: { runningSet: RunningSet }): ReactElement {
  const songCount = plan.setlist.songs.length;
  const playedCount = step.songIndex + (step.sectionIndex + 1) / (step.song.sections.length || 1);
  const fractions =
    songCount > MAX_SEGMENT_COUNT
      ? [playedCount / songCount]
      : plan.setlist.songs.map((_, index) => Math.max(0, Math.min(1, playedCount - index)));
  return (
    <View aria-hidden style={styles.progress}>
      {fractions.map((fraction, index) => (
        <View key={index} style={styles.segment}>
          <View style={[styles.fill, { width: `${fraction * 100}%` }]} />
        </View>
      ))}
    </View>
  );
}

function BoardBadge({ runningSet }: { runningSet: RunningSet }): ReactElement | null {
  const { session } = useRuntime().live;
  const { hasLoadError, hasSaveError } = useStore(session.store);
  const isConnected = useIsPedalConnected();
  const statuses = usePedalStatuses(runningSet);
  const { setlist, pedals } = runningSet.plan;
  const offlinePedals = pedals.filter((pedal) => !isConnected(pedal));
  const unsentCount = statuses.filter(
    ({ state }) => state === 'missed' || state === 'pending',
  ).length;

  if (offlinePedals.length > 0) {
    return (
      <Badge
        tone="error"
        label={`${offlinePedals.length} offline`}
        accessibilityLabel={`Offline: ${formatModels(offlinePedals)}`}
        onPress={() => showPreShowCheck(setlist.id, { canOpenPaywall: false })}
      />
    );
  }
  if (unsentCount > 0) {
    return (
      <Badge
        tone="warning"
        icon="refresh"
        label={`${unsentCount} to send`}
        accessibilityLabel="Send this section"
        onPress={() => session.goToStep(runningSet.stepIndex)}
      />
    );
  }
  if (hasLoadError) {
    return <Badge tone="warning" label="Reload edits" onPress={() => session.reload()} />;
  }
  if (hasSaveError) {
    const message = 'The set plays on, but a restart would lose your position. Free some storage.';
    return (
      <Badge
        tone="warning"
        label="Position not saved"
        onPress={() => showToast(message, 'warning')}
      />
    );
  }
  return pedals.length > 0 ? <Badge tone="success" icon="link" label="Connected" /> : null;
}

const styles = StyleSheet.create({
  line: { height: 28, flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  progress: { flex: 1, flexDirection: 'row', gap: 3, marginLeft: spacing.xs },
  segment: {
    flex: 1,
    height: 5,
    borderRadius: radii.pill,
    backgroundColor: colors.raised,
    overflow: 'hidden',
  },
  fill: { height: '100%', backgroundColor: colors.accent },
});
