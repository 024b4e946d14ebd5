import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import type { ResolvedSetlist, ResolvedSong } from '@/src/domain/library/resolved-song';
import { formatCount } from '@/src/domain/text/counts';
import { useRunningSet } from '@/src/hooks/live/use-live';
import { useResolvedSetlist } from '@/src/hooks/songs/use-song-queries';
import { reportFailure, useAction } from '@/src/hooks/use-action';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { colors, spacing } from '@/src/theme';

import { PreShowBadge } from '../live/PreShowBadge';
import {
  Button,
  DragHandle,
  EmptyState,
  IconButton,
  ListRow,
  QueryView,
  ScreenHeader,
  SortableList,
} from '../ui';
import { AddSongsSheet } from './AddSongsSheet';
import { IndexTile } from './IndexTile';
import { showRecordMenu } from './song-actions';
import { summarizeNames } from './song-texts';

/** Fits one line beside a row's two buttons on a small phone. */
const NARROW_SUMMARY_LENGTH = 23;

export function SetlistEditor({ setlistId }: { setlistId: string }): ReactElement {
  return (
    <QueryView query={useResolvedSetlist(setlistId)} recordName="setlist">
      {(setlist) => <SetlistContent setlist={setlist} />}
    </QueryView>
  );
}

function SetlistContent({ setlist }: { setlist: ResolvedSetlist }): ReactElement {
  const { library } = useRuntime();
  const [isAdding, setIsAdding] = useState(false);
  const startAdding = (): void => setIsAdding(true);
  return (
    <>
      <ScreenHeader
        title={setlist.name}
        subtitle={formatCount(setlist.songs.length, 'song')}
        actions={
          <IconButton
            icon="ellipsis-horizontal"
            label="Setlist options"
            onPress={() => showRecordMenu(library, 'setlist', setlist, router.back)}
          />
        }
      />
      {setlist.songs.length > 0 ? (
        <>
          <SongList setlist={setlist} onAdd={startAdding} />
          <StartBar setlist={setlist} />
        </>
      ) : (
        <EmptyState
          icon="list"
          title="Add the first song"
          message="Put songs in the order that you play them. A song can appear more than once."
          action={{ label: 'Add songs', icon: 'add', onPress: startAdding }}
        />
      )}
      {isAdding && <AddSongsSheet setlist={setlist} onClose={() => setIsAdding(false)} />}
    </>
  );
}

/** A song can appear twice, so its key counts the earlier occurrences. */
function listSongRows(songs: ResolvedSong[]): { key: string; song: ResolvedSong }[] {
  return songs.map((song, index) => {
    const earlierCount = songs.slice(0, index).filter(({ id }) => id === song.id).length;
    return { key: `${song.id}:${earlierCount}`, song };
  });
}

function SongList({
  setlist,
  onAdd,
}: {
  setlist: ResolvedSetlist;
  onAdd: () => void;
}): ReactElement {
  const { setlists } = useRuntime().library;
  const { id, songs } = setlist;
  const summaryLength = useIsWideLayout() ? undefined : NARROW_SUMMARY_LENGTH;
  const removeSong = useAction(async (index: number) => {
    const song = songs[index];
    if (!song) return;
    await setlists.removeSong(id, index);
    const restoreSong = async (): Promise<void> => {
      const endIndex = (await setlists.get(id))?.songIds.length ?? 0;
      await setlists.addSongs(id, [song.id]);
      await setlists.moveSong(id, endIndex, Math.min(index, endIndex));
    };
    showToast(`Removed “${song.name}”`, 'success', {
      label: 'Undo',
      onPress: () => reportFailure(restoreSong),
    });
  });

  return (
    <SortableList
      items={listSongRows(songs)}
      getKey={({ key }) => key}
      onMove={(_, toIndex, fromIndex) =>
        reportFailure(() => setlists.moveSong(id, fromIndex, toIndex))
      }
      renderItem={({ song }, index) => (
        <ListRow
          title={song.name}
          subtitle={summarizeNames(song.sections, 'No sections', summaryLength)}
          leading={<IndexTile index={index} />}
          onPress={() => router.navigate(`/song/${song.id}`)}
          controls={
            <>
              <IconButton
                icon="remove-circle-outline"
                label={`Remove ${song.name}`}
                color={colors.textSecondary}
                onPress={() => removeSong.run(index)}
              />
              <DragHandle itemName={song.name} />
            </>
          }
        />
      )}
      footer={<Button variant="tinted" icon="add" label="Add songs" onPress={onAdd} />}
    />
  );
}

function StartBar({ setlist }: { setlist: ResolvedSetlist }): ReactElement {
  const { library, live } = useRuntime();
  const isRunning = useRunningSet()?.plan.setlist.id === setlist.id;
  const openLive = useAction(async () => {
    if (!isRunning) {
      // A reorder that is already on screen can still be on its way to the database.
      const storedSetlist = await library.setlists.getResolved(setlist.id);
      if (storedSetlist) live.session.start(storedSetlist);
    }
    router.dismissTo('/live');
  });
  return (
    <View style={styles.bar}>
      <PreShowBadge setlist={setlist} />
      <Button
        variant="primary"
        icon="play"
        label={isRunning ? 'Back to Live' : 'Start in Live'}
        style={styles.start}
        onPress={openLive.run}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: spacing.lg,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.gap,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  start: { flex: 1, maxWidth: 320 },
});
