import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { ResolvedSetlist } from '@/src/domain/library/resolved-song';
import type { SetlistFinding } from '@/src/domain/live/validate-setlist';
import { useSetlistFindings } from '@/src/hooks/live/use-setlist-findings';
import { useResolvedSetlist } from '@/src/hooks/songs/use-song-queries';
import { colors, radii } from '@/src/theme';

import { showPaywall } from '../paywall/show-paywall';
import { showEntryPicker } from '../songs/EntryPickerSheet';
import { openRig } from '../songs/open-rig';
import { CardGroup, Icon, ListRow, Notice, QueryView, Sheet, showOverlay, Text } from '../ui';
import { showPedalConnection } from './connect-pedal';
import { describeFinding } from './describe-finding';

const MAX_LISTED_COUNT = 50;

interface PreShowOptions {
  /** False over a running set, where no Paywall may appear. */
  canOpenPaywall: boolean;
}

interface PreShowProps extends PreShowOptions {
  onClose: () => void;
}

export function showPreShowCheck(setlistId: string, options: PreShowOptions): void {
  showOverlay('pre-show', (close) => (
    <PreShowSheet setlistId={setlistId} {...options} onClose={close} />
  ));
}

function PreShowSheet({ setlistId, ...props }: PreShowProps & { setlistId: string }): ReactElement {
  const query = useResolvedSetlist(setlistId);
  return (
    <Sheet title="Pre-show check" subtitle={query.data?.name} onClose={props.onClose}>
      <QueryView query={query} recordName="setlist">
        {(setlist) => <FindingList setlist={setlist} {...props} />}
      </QueryView>
    </Sheet>
  );
}

function FindingList({
  setlist,
  canOpenPaywall,
  onClose,
}: PreShowProps & { setlist: ResolvedSetlist }): ReactElement {
  const { library, saveModeMarks } = useRuntime();
  const findings = useSetlistFindings(setlist);
  if (findings.length === 0) {
    return (
      <Notice
        tone="success"
        title="Ready to play"
        message="Every pedal is connected on its own channel, no preset is missing, and each song starts by setting the whole board."
      />
    );
  }

  const closeAndNavigate = (navigate: () => void): void => {
    onClose();
    navigate();
  };
  const getFix = (finding: SetlistFinding): (() => void) | undefined => {
    switch (finding.type) {
      case 'disconnected':
        return () => showPedalConnection(library, finding.pedal);
      case 'saveMode':
        return () => saveModeMarks.setPromptDue(true);
      case 'locked':
        return canOpenPaywall ? () => showPaywall(finding.pedal.profile.id) : undefined;
      case 'trialEnding':
        return canOpenPaywall ? () => showPaywall() : undefined;
      case 'channelClash':
      case 'unknownProfile':
        return () => closeAndNavigate(() => openRig(setlist.rigId));
      case 'missingPreset':
        return () => showEntryPicker({ ...finding, songId: finding.song.id, onNavigate: onClose });
      case 'unsetPedals':
        return () => closeAndNavigate(() => router.navigate(`/song/${finding.song.id}`));
    }
  };

  const hiddenCount = findings.length - MAX_LISTED_COUNT;
  return (
    <>
      <CardGroup>
        {findings.slice(0, MAX_LISTED_COUNT).map((finding, index) => (
          <FindingRow key={index} finding={finding} onFix={getFix(finding)} />
        ))}
      </CardGroup>
      <Text variant="caption" color={colors.textSecondary} style={styles.footnote}>
        {hiddenCount > 0 && `${hiddenCount} more will show as you fix these. `}
        None of this stops you from playing.
      </Text>
    </>
  );
}

function FindingRow({
  finding,
  onFix,
}: {
  finding: SetlistFinding;
  onFix?: () => void;
}): ReactElement {
  const { title, detail, icon } = describeFinding(finding);
  const isError = finding.type === 'disconnected';
  return (
    <ListRow
      title={title}
      subtitle={detail}
      leading={
        <View style={[styles.tile, isError && styles.errorTile]}>
          <Icon name={icon} color={isError ? colors.error : colors.warning} />
        </View>
      }
      hasChevron={onFix !== undefined}
      onPress={onFix}
    />
  );
}

const styles = StyleSheet.create({
  footnote: { textAlign: 'center' },
  tile: {
    width: 40,
    height: 40,
    borderRadius: radii.small,
    backgroundColor: colors.warningSurface,
    alignItems: 'center',
    justifyContent: 'center',
  },
  errorTile: { backgroundColor: colors.errorSurface },
});
