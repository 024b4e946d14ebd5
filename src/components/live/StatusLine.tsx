import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import { isResendable } from '@/src/domain/live/pedal-status';
import {
  useIsFootswitchOffline,
  useIsPedalConnected,
  usePedalStatuses,
  useSaveModePedals,
} from '@/src/hooks/live/use-live';
import type { RunningSet } from '@/src/services/live/live-session';
import { colors, radii, spacing } from '@/src/theme';

import { Touchable } from '../ui';
import { formatModels } from './describe-finding';
import { showPreShowCheck } from './PreShowSheet';
import type { StagePartProps } from './stage-layout';
import { type StatusLook, StatusPill } from './StatusPill';

/** Beyond this many songs, the segments join into one bar. */
const MAX_SEGMENT_COUNT = 24;

/** The progress through the set, and the one thing about the board that matters most. */
export function StatusLine({ runningSet, layout }: StagePartProps): ReactElement {
  return (
    <View style={[styles.line, { height: 28 * layout.scale }]}>
      <SetProgress runningSet={runningSet} />
      <BoardStatus runningSet={runningSet} layout={layout} />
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

function BoardStatus({ runningSet, layout: { scale } }: StagePartProps): ReactElement | null {
  const { live, saveModeMarks } = useRuntime();
  const { session } = live;
  const { hasLoadError, hasSaveError } = useStore(session.store);
  const isConnected = useIsPedalConnected();
  const isFootswitchOffline = useIsFootswitchOffline();
  const statuses = usePedalStatuses(runningSet);
  const { setlist, pedals } = runningSet.plan;
  const saveModeCount = useSaveModePedals(pedals).length;
  const offlinePedals = pedals.filter((pedal) => !isConnected(pedal));
  const unsentCount = statuses.filter(({ state }) => isResendable(state)).length;
  const lockedCount = statuses.filter(({ state }) => state === 'locked').length;

  const showCheck = (): void => showPreShowCheck(setlist.id, { canOpenPaywall: false });
  const renderButton = (
    look: StatusLook,
    onPress: () => unknown,
    label = look.label,
  ): ReactElement => (
    <Touchable aria-label={label} hitSlop={spacing.gap} onPress={onPress}>
      <StatusPill {...look} scale={scale} />
    </Touchable>
  );

  if (pedals.length === 0) return null;
  if (offlinePedals.length > 0) {
    const label = `${offlinePedals.length} offline`;
    return renderButton(
      { label, tone: 'error', icon: 'alert-circle' },
      showCheck,
      `Offline: ${formatModels(offlinePedals)}`,
    );
  }
  if (saveModeCount > 0) {
    return renderButton(
      { label: `${saveModeCount} in save mode`, tone: 'error', icon: 'pause-circle' },
      () => saveModeMarks.setPromptDue(true),
    );
  }
  if (unsentCount > 0) {
    const label = `${unsentCount} to send`;
    const resend = (): void => session.goToStep(runningSet.stepIndex);
    return renderButton({ label, tone: 'warning', icon: 'refresh' }, resend, 'Send this section');
  }
  if (isFootswitchOffline) {
    return renderButton({ label: 'Footswitch offline', tone: 'error', icon: 'alert-circle' }, () =>
      router.navigate('/live-triggers'),
    );
  }
  if (lockedCount > 0) {
    return renderButton(
      { label: `${lockedCount} locked`, tone: 'warning', icon: 'lock-closed' },
      showCheck,
    );
  }
  if (hasLoadError) {
    return renderButton({ label: 'Reload edits', tone: 'warning', icon: 'refresh' }, () =>
      session.reload(),
    );
  }
  if (hasSaveError) {
    const explain = (): void =>
      showToast(
        'The set plays on, but a restart would lose your position. Free some storage.',
        'warning',
      );
    return renderButton({ label: 'Position not saved', tone: 'warning', icon: 'warning' }, explain);
  }
  return <StatusPill label="Connected" tone="success" icon="link" scale={scale} />;
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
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
