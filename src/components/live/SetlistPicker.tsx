import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { useRigs } from '@/src/hooks/library/use-library-queries';
import { useAllSetlists } from '@/src/hooks/songs/use-song-queries';

import { promptNewSetlist } from '../songs/song-actions';
import { CardList, EmptyState, IconButton, QueryView, ScreenHeader, showMenu } from '../ui';
import { SetlistCard } from './SetlistCard';

export function SetlistPicker(): ReactElement {
  const { library } = useRuntime();
  const query = useAllSetlists();
  const { data: rigs } = useRigs();
  const hasSetlists = Boolean(query.data?.length);

  const createSetlist = (): void => {
    const [firstRig, ...otherRigs] = rigs ?? [];
    if (!firstRig) return;
    if (otherRigs.length === 0) {
      promptNewSetlist(library, firstRig.id);
      return;
    }
    showMenu({
      title: 'Which rig is it for?',
      items: [firstRig, ...otherRigs].map(({ id, name }) => ({
        label: name,
        icon: 'grid-outline',
        onPress: () => promptNewSetlist(library, id),
      })),
    });
  };

  const emptyState =
    rigs?.length === 0 ? (
      <EmptyState
        icon="play"
        title="One tap, the whole board"
        message="Live steps through a setlist and changes every pedal at once. It starts with a rig and a few presets."
        action={{ label: 'Go to Library', onPress: () => router.navigate('/') }}
      />
    ) : (
      <EmptyState
        icon="play"
        title="Make your first setlist"
        message="Put your songs in order. On stage, one tap or one footswitch changes every pedal at once."
        action={{ label: 'New setlist', icon: 'add', onPress: createSetlist }}
      />
    );

  return (
    <>
      <ScreenHeader
        title="Live"
        subtitle={hasSetlists ? 'Choose a setlist' : undefined}
        actions={
          <>
            <IconButton
              icon="options-outline"
              label="Footswitch and options"
              onPress={() => router.navigate('/live-triggers')}
            />
            {hasSetlists && <IconButton icon="add" label="New setlist" onPress={createSetlist} />}
          </>
        }
      />
      <QueryView query={query}>
        {(setlists) =>
          hasSetlists ? (
            <CardList
              items={setlists}
              getKey={({ id }) => id}
              renderItem={(setlist) => <SetlistCard summary={setlist} />}
            />
          ) : (
            emptyState
          )
        }
      </QueryView>
    </>
  );
}
