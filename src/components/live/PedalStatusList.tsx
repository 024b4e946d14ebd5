import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PedalState, PedalStatus } from '@/src/domain/live/pedal-status';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { useIsPedalConnected, usePedalStatuses } from '@/src/hooks/live/use-live';
import { colors, radii, spacing } from '@/src/theme';

import { PedalThumbnail } from '../pedal/PedalThumbnail';
import { describeEntry } from '../songs/song-texts';
import { Icon, type IconName, Text, type Tone, Touchable } from '../ui';
import { TONES } from '../ui/tones';
import { showPedalConnection } from './connect-pedal';
import { PEDAL_LIST_PADDING, type StageLayout, type StagePartProps } from './stage-layout';

const STATE_LOOKS: Record<PedalState, { label: string; tone: Tone; icon: IconName }> = {
  sending: { label: 'Sending', tone: 'neutral', icon: 'ellipsis-horizontal' },
  sent: { label: 'Sent', tone: 'success', icon: 'checkmark' },
  missed: { label: 'Not sent', tone: 'error', icon: 'close' },
  pending: { label: 'Not sent', tone: 'warning', icon: 'refresh' },
  locked: { label: 'Locked', tone: 'warning', icon: 'lock-closed' },
  missing: { label: 'Missing', tone: 'warning', icon: 'warning' },
  unchanged: { label: 'No change', tone: 'neutral', icon: 'remove' },
};

export function PedalStatusList({ runningSet, layout }: StagePartProps): ReactElement {
  const statuses = usePedalStatuses(runningSet);
  return (
    <ScrollView style={styles.card} contentContainerStyle={styles.content}>
      {statuses.map((status) => (
        <PedalStatusRow key={status.pedal.pedalId} {...status} layout={layout} />
      ))}
      {statuses.length === 0 && (
        <Text color={colors.textSecondary} style={styles.empty}>
          This rig has no pedals to send to.
        </Text>
      )}
    </ScrollView>
  );
}

function PedalStatusRow({
  pedal,
  state,
  entry,
  layout,
}: PedalStatus & { layout: StageLayout }): ReactElement {
  const { library, live } = useRuntime();
  const isConnected = useIsPedalConnected()(pedal);
  const { scale, pedalRowHeight, pedalColumnCount } = layout;
  const { label, tone, icon } = STATE_LOOKS[state];
  const { content, surface } = TONES[tone];
  const { model } = pedal.profile;
  const name = entry ? describeEntry(entry) : 'Not set';
  const canResend = isConnected && (state === 'missed' || state === 'pending');
  const isQuiet = tone === 'neutral';

  const rowProps = {
    'aria-label': `${model}${isConnected ? '' : ', offline'}: ${name}, ${label}`,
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
  const rowContent = (
    <>
      <PedalThumbnail summary={summarizeProfile(pedal.profile)} width={26 * scale} />
      <View style={styles.texts}>
        <Text
          variant="captionBold"
          color={isConnected ? colors.textSecondary : colors.error}
          {...SINGLE_LINE}
          style={{ fontSize: 12 * scale }}
        >
          {isConnected ? model : `${model} · offline`}
        </Text>
        <Text
          variant="headline"
          color={state === 'unchanged' || state === 'missing' ? colors.textSecondary : colors.text}
          {...SINGLE_LINE}
          style={{ fontSize: 17 * scale }}
        >
          {name}
        </Text>
      </View>
      <View
        style={[
          styles.pill,
          { paddingVertical: 5 * scale, paddingHorizontal: 9 * scale },
          !isQuiet && { backgroundColor: surface },
        ]}
      >
        {!isQuiet && <Icon name={canResend ? 'refresh' : icon} size={15 * scale} color={content} />}
        <Text
          variant="captionBold"
          color={content}
          {...SINGLE_LINE}
          style={{ fontSize: 13 * scale }}
        >
          {label}
        </Text>
      </View>
    </>
  );

  if (isConnected && !canResend) {
    return (
      <View accessible role="group" {...rowProps}>
        {rowContent}
      </View>
    );
  }
  return (
    <Touchable
      {...rowProps}
      accessibilityHint={canResend ? 'Sends the preset' : 'Shows the connection'}
      onPress={() =>
        canResend ? live.session.resendPedal(pedal) : showPedalConnection(library, pedal)
      }
    >
      {rowContent}
    </Touchable>
  );
}

const SINGLE_LINE = { numberOfLines: 1, maxFontSizeMultiplier: 1.3 };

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
  texts: { flex: 1 },
  pill: { flexDirection: 'row', alignItems: 'center', gap: spacing.xs, borderRadius: radii.pill },
});
