import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatCount } from '@/src/domain/text/counts';
import { type Repertoire, useRepertoire } from '@/src/hooks/songs/use-song-queries';
import { colors } from '@/src/theme';

import { PlaceholderCard } from '../library/PlaceholderCard';
import {
  CardList,
  EmptyState,
  IconButton,
  ListRow,
  QueryView,
  ScreenHeader,
  SearchField,
  SectionHeader,
} from '../ui';
import { promptNewSetlist, promptNewSong, showRecordMenu } from './song-actions';
import { filterByName, summarizeNames } from './song-texts';

const MIN_SEARCHABLE_COUNT = 12;

type RecordType = 'setlist' | 'song';

interface RecordItem {
  kind: 'record';
  type: RecordType;
  id: string;
  name: string;
  subtitle: string;
}

type Item = RecordItem | { kind: 'header' | 'placeholder'; type: RecordType };

const GROUPS = {
  setlist: {
    title: 'Setlists',
    icon: 'list',
    placeholder: 'A setlist puts songs in the order that you play them in Live.',
    promptNew: promptNewSetlist,
  },
  song: {
    title: 'Songs',
    icon: 'musical-notes',
    placeholder: 'A song is a row of sections, each with a preset for every pedal.',
    promptNew: promptNewSong,
  },
} as const;

export function RigRepertoire({ rigId }: { rigId: string }): ReactElement {
  const query = useRepertoire(rigId);
  return (
    <>
      <ScreenHeader title="Songs and Setlists" subtitle={query.data?.rig.name} />
      <QueryView query={query} recordName="rig">
        {(repertoire) => <RepertoireList {...repertoire} />}
      </QueryView>
    </>
  );
}

function RepertoireList({ rig, setlists, songs }: Repertoire): ReactElement {
  const { library } = useRuntime();
  const [searchText, setSearchText] = useState('');
  if (setlists.length + songs.length === 0) {
    return (
      <EmptyState
        icon="musical-notes"
        title="Add your first song"
        message="Split it into sections and pick each one’s presets. On stage, one tap changes the whole board."
        action={{ label: 'New song', icon: 'add', onPress: () => promptNewSong(library, rig.id) }}
      />
    );
  }

  const listGroup = (type: RecordType, records: Omit<RecordItem, 'kind' | 'type'>[]): Item[] => {
    const rows = filterByName(records, searchText).map((record): Item => ({
      ...record,
      kind: 'record',
      type,
    }));
    return [
      { kind: 'header', type },
      ...(rows.length > 0 ? rows : [{ kind: 'placeholder' as const, type }]),
    ];
  };
  const items = [
    ...listGroup(
      'setlist',
      setlists.map(({ id, name, songIds }) => ({
        id,
        name,
        subtitle: formatCount(songIds.length, 'song'),
      })),
    ),
    ...listGroup(
      'song',
      songs.map(({ id, name, sections }) => ({
        id,
        name,
        subtitle: summarizeNames(sections, 'No sections'),
      })),
    ),
  ];

  const renderItem = (item: Item): ReactElement => {
    const { title, icon, placeholder, promptNew } = GROUPS[item.type];
    if (item.kind === 'record') {
      return (
        <ListRow
          title={item.name}
          subtitle={item.subtitle}
          icon={icon}
          onPress={() => router.navigate(`/${item.type}/${item.id}`)}
          controls={
            <IconButton
              icon="ellipsis-horizontal"
              color={colors.textSecondary}
              label={`Options for ${item.name}`}
              onPress={() => showRecordMenu(library, item.type, item)}
            />
          }
        />
      );
    }
    if (item.kind === 'placeholder') {
      return (
        <PlaceholderCard message={searchText ? `No ${item.type} has that name.` : placeholder} />
      );
    }
    const action = { label: `New ${item.type}`, onPress: () => promptNew(library, rig.id) };
    return <SectionHeader title={title} action={action} />;
  };

  const isSearchable = searchText !== '' || setlists.length + songs.length >= MIN_SEARCHABLE_COUNT;
  return (
    <CardList
      items={items}
      getKey={(item) => (item.kind === 'record' ? item.id : `${item.kind}:${item.type}`)}
      isFullWidth={({ kind }) => kind !== 'record'}
      renderItem={renderItem}
      header={
        isSearchable ? (
          <SearchField
            placeholder="Search songs and setlists"
            value={searchText}
            onChangeText={setSearchText}
          />
        ) : undefined
      }
    />
  );
}
