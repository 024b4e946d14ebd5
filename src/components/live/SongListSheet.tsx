import type { ReactElement } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { findSongStepIndex } from '@/src/domain/live/live-plan';
import type { RunningSet } from '@/src/services/live/live-session';

import { IndexTile } from '../songs/IndexTile';
import { summarizeNames } from '../songs/song-texts';
import { CardList, ListRow, Sheet } from '../ui';

/** The played songs that stay in view above the current one. */
const CONTEXT_SONG_COUNT = 2;

interface SongListSheetProps {
  runningSet: RunningSet;
  onClose: () => void;
}

export function SongListSheet({
  runningSet: { plan, step },
  onClose,
}: SongListSheetProps): ReactElement {
  const { session } = useRuntime().live;
  const jumpToSong = (songIndex: number): void => {
    session.goToStep(findSongStepIndex(plan, songIndex));
    onClose();
  };
  return (
    <Sheet title="Jump to a song" closeLabel="Close" hasOwnScroll onClose={onClose}>
      <CardList
        isInSheet
        getKey={(_, songIndex) => String(songIndex)}
        items={plan.setlist.songs}
        initialIndex={Math.max(0, step.songIndex - CONTEXT_SONG_COUNT)}
        renderItem={({ name, sections }, songIndex) => (
          <ListRow
            title={name}
            subtitle={summarizeNames(sections, 'No sections')}
            leading={<IndexTile index={songIndex} />}
            isSelected={songIndex === step.songIndex}
            onPress={() => jumpToSong(songIndex)}
          />
        )}
      />
    </Sheet>
  );
}
