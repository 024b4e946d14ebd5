import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { PresetSearchResult } from '@/src/db/repositories/preset-queries';
import { SEARCH_LIMIT, usePresetSearch } from '@/src/hooks/library/use-library-queries';
import { useProfile } from '@/src/hooks/use-pedals';
import { spacing } from '@/src/theme';

import { CardList, EmptyState, ListRow, QueryView, ScreenHeader, SearchField } from '../ui';
import { KnobPreview } from './KnobPreview';
import { getPedalName } from './pedal-name';
import { PlaceholderCard } from './PlaceholderCard';

export function PresetSearch(): ReactElement {
  const [searchText, setSearchText] = useState('');
  const query = usePresetSearch(searchText);
  const isBlank = searchText.trim() === '';
  return (
    <>
      <ScreenHeader title="Search" />
      <View style={styles.field}>
        <SearchField
          placeholder="Search name, notes or tag"
          value={searchText}
          onChangeText={setSearchText}
          autoFocus
        />
      </View>
      <QueryView query={query}>
        {(results) =>
          results.length > 0 ? (
            <CardList
              items={results}
              getKey={(result) => result.id}
              renderItem={(result) => <SearchResultRow result={result} />}
              footer={
                results.length === SEARCH_LIMIT ? (
                  <PlaceholderCard message="There may be more. Add a word to narrow the search." />
                ) : undefined
              }
            />
          ) : (
            <EmptyState
              icon="search"
              title={isBlank ? 'Find any preset' : 'No preset matches'}
              message={
                isBlank
                  ? 'Search the names, notes and tags in all your rigs.'
                  : 'Check the spelling, or try fewer words.'
              }
            />
          )
        }
      </QueryView>
    </>
  );
}

function SearchResultRow({ result }: { result: PresetSearchResult }): ReactElement {
  const { id, name, values, collection, pedal, rig } = result;
  const profile = useProfile(pedal.profileId);
  return (
    <ListRow
      title={name}
      subtitle={`${getPedalName(profile)} · ${collection.name} · ${rig.name}`}
      leading={<KnobPreview profile={profile} values={values} color={collection.color} />}
      hasChevron
      onPress={() => router.navigate(`/preset/${id}`)}
    />
  );
}

const styles = StyleSheet.create({
  field: { paddingHorizontal: spacing.lg, paddingTop: spacing.lg },
});
