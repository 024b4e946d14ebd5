import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { isResendable, type PedalState, type PedalStatus } from '@/src/domain/live/pedal-status';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import {
  useIsPedalConnected,
  usePedalStatuses,
  useSaveModePedals,
} from '@/src/hooks/live/use-live';
import { colors, radii, spacing } from '@/src/theme';

import { PedalThumbnail } from '../pedal/PedalThumbnail';
import { describeEntry } from '../songs/song-texts';
import { Text, Touchable } from '../ui';
import { showPedalConnection } from './connect-pedal';
import { PEDAL_LIST_PADDING, type StageLayout, type StagePartProps } from './stage-layout';
import { type StatusLook, StatusPill } from './StatusPill';

const STATE_LOOKS: Record<PedalState, StatusLook> = {
  sending: { label: 'Sending', tone: 'neutral' },
  sent: { label: 'Sent', tone: 'success', icon: 'checkmark' },
  missed: { label: 'Not sent', tone: 'error', icon: 'close' },
  pending: { label: 'Not sent', tone: 'warning', icon: 'close' },
  locked: { label: 'Locked', tone: 'warning', icon: 'lock-closed' },
  missing: { label: 'Missing', tone: 'warning', icon: 'warning' },
  unchanged: { label: 'No change', tone: 'neutral' },
};

const SAVE_MODE_LOOK: StatusLook = { label: 'Save mode', tone: 'error', icon: 'pause-circle' };

const SINGLE_LINE = { numberOfLines: 1, maxFontSizeMultiplier: 1.3 };

export function PedalStatusList({ runningSet, layout }: StagePartProps): ReactElement {
  const statuses = usePedalStatuses(runningSet);
  return (
    <ScrollView style={styles.card} contentContainerStyle={styles.content}>
      {statuses.map((status) => (
        <PedalStatusRow key={status.pedal.pedalId} status={status} layout={layout} />
      ))}
      {statuses.length === 0 && (
        <Text color={colors.textSecondary} style={styles.empty}>
          This rig has no pedals to send to.
        </Text>
      )}
    </ScrollView>
  );
}

interface RowBehavior {
  look: StatusLook;
  action?: { hint: string; run: () => void };
}

function useRowBehavior({ pedal, state }: PedalStatus, isConnected: boolean): RowBehavior {
  const { library, live, saveModeMarks } = useRuntime();
  const isInSaveMode = useSaveModePedals([pedal]).length > 0;
  const look = STATE_LOOKS[state];
  if (!isConnected) {
    const run = (): void => showPedalConnection(library, pedal);
    return { look, action: { hint: 'Shows the connection', run } };
  }
  if (!isResendable(state)) return { look };
  if (isInSaveMode) {
    const run = (): void => saveModeMarks.setPromptDue(true);
    return { look: SAVE_MODE_LOOK, action: { hint: 'Asks if it is out of save mode', run } };
  }
  const run = (): void => live.session.resendPedal(pedal);
  return { look: { ...look, icon: 'refresh' }, action: { hint: 'Sends the preset', run } };
}

function PedalStatusRow({
  status,
  layout,
}: {
  status: PedalStatus;
  layout: StageLayout;
}): ReactElement {
  const { pedal, state, entry } = status;
  const isConnected = useIsPedalConnected()(pedal);
  const { look, action } = useRowBehavior(status, isConnected);
  const { mode, scale, pedalRowHeight, pedalColumnCount } = layout;
  const { model } = pedal.profile;
  const name = entry ? describeEntry(entry) : 'Current sound';
  const isNarrow = mode === 'columns' || pedalColumnCount > 1;

  const rowProps = {
    'aria-label': `${model}${isConnected ? '' : ', offline'}: ${name}, ${look.label}`,
    style: [
      styles.row,
      {
        minHeight: pedalRowHeight,
        width: `${100 / pedalColumnCount}%` as const,
        gap: spacing.gap * scale,
        paddingHorizontal: spacing.gap * scale,
      },
    ],
  };
  const content = (
    <>
      <PedalThumbnail summary={summarizeProfile(pedal.profile)} width={26 * scale} />
      <View style={styles.fill}>
        <View style={styles.row}>
          <Text
            variant="captionBold"
            color={isConnected ? colors.textSecondary : colors.error}
            {...SINGLE_LINE}
            style={[styles.fill, { fontSize: 12 * scale }]}
          >
            {isConnected ? model : `${model} · offline`}
          </Text>
          {isNarrow && <StatusPill {...look} scale={scale} isInline />}
        </View>
        <Text
          variant="headline"
          color={state === 'unchanged' || state === 'missing' ? colors.textSecondary : colors.text}
          {...SINGLE_LINE}
          style={{ fontSize: 17 * scale }}
        >
          {name}
        </Text>
      </View>
      {!isNarrow && <StatusPill {...look} scale={scale} />}
    </>
  );

  if (!action) {
    return (
      <View accessible role="group" {...rowProps}>
        {content}
      </View>
    );
  }
  return (
    <Touchable {...rowProps} accessibilityHint={action.hint} onPress={action.run}>
      {content}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { flex: 1, backgroundColor: colors.card, borderRadius: radii.faceplate },
  content: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'space-evenly',
    paddingVertical: PEDAL_LIST_PADDING,
  },
  empty: { flex: 1, textAlign: 'center' },
  row: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
});
