import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { useWindowDimensions } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { ResolvedSection, ResolvedSong } from '@/src/domain/library/resolved-song';
import { formatCount } from '@/src/domain/text/counts';
import { useSendSection } from '@/src/hooks/songs/use-send-section';
import { useResolvedSong } from '@/src/hooks/songs/use-song-queries';
import { reportFailure } from '@/src/hooks/use-action';
import { usePedalTargets } from '@/src/hooks/use-pedals';

import {
  Button,
  EmptyState,
  IconButton,
  Notice,
  QueryView,
  ScreenHeader,
  SortableList,
} from '../ui';
import { AddSectionSheet } from './AddSectionSheet';
import { showEntryPicker } from './EntryPickerSheet';
import { openRig } from './open-rig';
import { SectionCard, type SectionViewProps } from './SectionCard';
import { getTableLayout, SectionTableHeader, SectionTableRow } from './SectionTable';
import { showRecordMenu, showSectionMenu } from './song-actions';

export function SongEditor({ songId }: { songId: string }): ReactElement {
  return (
    <QueryView query={useResolvedSong(songId)} recordName="song">
      {(song) => <SongContent song={song} />}
    </QueryView>
  );
}

function SongContent({ song }: { song: ResolvedSong }): ReactElement {
  const { library } = useRuntime();
  const [isAdding, setIsAdding] = useState(false);
  const startAdding = (): void => setIsAdding(true);
  return (
    <>
      <ScreenHeader
        title={song.name}
        subtitle={formatCount(song.sections.length, 'section')}
        actions={
          <IconButton
            icon="ellipsis-horizontal"
            label="Song options"
            onPress={() => showRecordMenu(library, 'song', song, router.back)}
          />
        }
      />
      {song.sections.length > 0 ? (
        <SectionList song={song} onAdd={startAdding} />
      ) : (
        <EmptyState
          icon="musical-notes"
          title="Add the first section"
          message="A section is one sound for the whole board: an intro, a verse, a solo."
          action={{ label: 'Add section', icon: 'add', onPress: startAdding }}
        />
      )}
      {isAdding && <AddSectionSheet songId={song.id} onClose={() => setIsAdding(false)} />}
    </>
  );
}

function SectionList({ song, onAdd }: { song: ResolvedSong; onAdd: () => void }): ReactElement {
  const { library } = useRuntime();
  const pedals = usePedalTargets(song.rigId);
  const sendSection = useSendSection(pedals);
  const { width } = useWindowDimensions();
  const tableLayout = getTableLayout(width, pedals.length);

  const renderSection = (section: ResolvedSection, index: number): ReactElement => {
    const props: SectionViewProps = {
      section,
      index,
      pedals,
      onSend: () => sendSection.run(section),
      onShowMenu: () => showSectionMenu(library, song.id, section),
      onPickEntry: (pedal) => showEntryPicker({ songId: song.id, section, pedal }),
    };
    return tableLayout ? (
      <SectionTableRow {...props} layout={tableLayout} />
    ) : (
      <SectionCard {...props} />
    );
  };
  const renderHeader = (): ReactElement | undefined => {
    if (tableLayout) return <SectionTableHeader pedals={pedals} layout={tableLayout} />;
    if (pedals.length > 0) return undefined;
    return (
      <Notice
        title="This rig has no pedals"
        message="Add one, then pick its preset for each section."
      >
        <Button label="Open the rig" onPress={() => openRig(song.rigId)} />
      </Notice>
    );
  };

  return (
    <SortableList
      items={song.sections}
      getKey={({ id }) => id}
      renderItem={renderSection}
      onMove={({ id }, toIndex) =>
        reportFailure(() => library.songs.moveSection(song.id, id, toIndex))
      }
      header={renderHeader()}
      footer={<Button variant="tinted" icon="add" label="Add section" onPress={onAdd} />}
    />
  );
}
