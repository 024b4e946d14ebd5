import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { Setlist, Song } from '@/src/domain/library/records';
import { formatCount } from '@/src/domain/text/counts';
import { useRepertoire } from '@/src/hooks/songs/use-song-queries';
import { useAction } from '@/src/hooks/use-action';

import { PlaceholderCard } from '../library/PlaceholderCard';
import { Button, CardList, ListRow, QueryView, SearchField, Sheet } from '../ui';
import { IndexTile } from './IndexTile';
import { promptNewSong } from './song-actions';
import { filterByName, summarizeNames } from './song-texts';

interface AddSongsSheetProps {
  setlist: Setlist;
  onClose: () => void;
}

/** Appends songs in the order in which the user taps them. */
export function AddSongsSheet({ setlist, onClose }: AddSongsSheetProps): ReactElement {
  const { library } = useRuntime();
  const query = useRepertoire(setlist.rigId);
  const [searchText, setSearchText] = useState('');
  const [selectedIds, setSelectedIds] = useState<string[]>([]);
  const hasSelection = selectedIds.length > 0;
  const addSongs = useAction(async () => {
    await library.setlists.addSongs(setlist.id, selectedIds);
    onClose();
  });
  const createSong = (): void => {
    onClose();
    promptNewSong(library, setlist.rigId, setlist.id);
  };

  const renderSong = ({ id, name, sections }: Song): ReactElement => {
    const selectedIndex = selectedIds.indexOf(id);
    const isSelected = selectedIndex !== -1;
    return (
      <ListRow
        title={name}
        subtitle={
          setlist.songIds.includes(id)
            ? 'Already in this setlist'
            : summarizeNames(sections, 'No sections')
        }
        icon="add"
        leading={
          isSelected ? (
            <IndexTile index={setlist.songIds.length + selectedIndex} isHighlighted />
          ) : undefined
        }
        role="checkbox"
        aria-checked={isSelected}
        onPress={() =>
          setSelectedIds(
            isSelected ? selectedIds.filter((other) => other !== id) : [...selectedIds, id],
          )
        }
      />
    );
  };

  return (
    <Sheet
      title="Add songs"
      subtitle="Tap them in playing order"
      closeLabel="Cancel"
      isDismissible={!hasSelection}
      hasOwnScroll
      onClose={onClose}
      footer={
        hasSelection ? (
          <Button
            variant="primary"
            label={`Add ${formatCount(selectedIds.length, 'song')}`}
            onPress={addSongs.run}
          />
        ) : (
          <Button variant="tinted" icon="add" label="New song" onPress={createSong} />
        )
      }
    >
      <QueryView query={query} recordName="rig">
        {({ songs }) => {
          if (songs.length === 0) return <PlaceholderCard message="This rig has no songs yet." />;
          const matches = filterByName(songs, searchText);
          return (
            <>
              <SearchField
                placeholder="Search songs"
                value={searchText}
                onChangeText={setSearchText}
              />
              <CardList
                isInSheet
                getKey={(song) => song.id}
                items={matches}
                renderItem={renderSong}
                footer={
                  matches.length === 0 ? (
                    <PlaceholderCard message="No song has that name." />
                  ) : undefined
                }
              />
            </>
          );
        }}
      </QueryView>
    </Sheet>
  );
}
