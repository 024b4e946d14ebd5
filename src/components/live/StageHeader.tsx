import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { RunningSet } from '@/src/services/live/live-session';

import { IconButton, ScreenHeader, showConfirmation, showMenu } from '../ui';
import { showPreShowCheck } from './PreShowSheet';
import { SongListSheet } from './SongListSheet';

export function StageHeader({ runningSet }: { runningSet: RunningSet }): ReactElement {
  const { session } = useRuntime().live;
  const [isListOpen, setIsListOpen] = useState(false);
  const { setlist } = runningSet.plan;
  const { song, songIndex } = runningSet.step;

  const confirmEnd = async (): Promise<void> => {
    const isConfirmed = await showConfirmation({
      title: 'End this set?',
      message: 'Your pedals keep their current sound.',
      confirmLabel: 'End set',
      cancelLabel: 'Keep playing',
    });
    if (isConfirmed) session.end();
  };
  const openMenu = (): void =>
    showMenu({
      title: setlist.name,
      items: [
        {
          label: 'Pre-show check',
          icon: 'checkmark-done',
          onPress: () => showPreShowCheck(setlist.id, { canOpenPaywall: false }),
        },
        {
          label: 'Edit song',
          icon: 'musical-notes-outline',
          onPress: () => router.navigate(`/song/${song.id}`),
        },
        {
          label: 'Edit setlist',
          icon: 'list-outline',
          onPress: () => router.navigate(`/setlist/${setlist.id}`),
        },
        {
          label: 'Footswitch and options',
          icon: 'options-outline',
          onPress: () => router.navigate('/live-triggers'),
        },
        { label: 'MIDI Monitor', icon: 'pulse', onPress: () => router.navigate('/monitor') },
        { label: 'End set', icon: 'stop-circle-outline', isDestructive: true, onPress: confirmEnd },
      ],
    });

  return (
    <>
      <ScreenHeader
        title={setlist.name}
        subtitle={`Song ${songIndex + 1} of ${setlist.songs.length}`}
        actions={
          <>
            <IconButton icon="list" label="Jump to a song" onPress={() => setIsListOpen(true)} />
            <IconButton icon="ellipsis-horizontal" label="Set options" onPress={openMenu} />
          </>
        }
      />
      {isListOpen && <SongListSheet runningSet={runningSet} onClose={() => setIsListOpen(false)} />}
    </>
  );
}
