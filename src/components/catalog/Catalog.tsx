import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  Button,
  CardList,
  EmptyState,
  ScreenHeader,
  SearchField,
  SectionHeader,
} from '@/src/components/ui';
import type { CatalogItem } from '@/src/domain/catalog/catalog-items';
import { useAddPedal } from '@/src/hooks/catalog/use-add-pedal';
import { useCatalogItems } from '@/src/hooks/catalog/use-catalog';
import { spacing } from '@/src/theme';

import { CatalogRow } from './CatalogRow';
import { ReleaseBatchCard } from './ReleaseBatchCard';

interface CatalogProps {
  /** Makes the Catalog a picker: a tap on a profile adds a pedal to this rig. */
  rigId?: string;
}

function describeCounts(items: CatalogItem[]): string {
  const availableCount = items.filter(({ type }) => type === 'profile').length;
  const upcomingCount = items
    .flatMap((item) => (item.type === 'batch' ? item.groups : []))
    .flatMap(({ summaries }) => summaries).length;
  if (upcomingCount === 0) return `${availableCount} available`;
  const upcomingText = `${upcomingCount} coming`;
  return availableCount === 0 ? upcomingText : `${availableCount} available · ${upcomingText}`;
}

export function Catalog({ rigId }: CatalogProps): ReactElement {
  const [query, setQuery] = useState('');
  const items = useCatalogItems(query);
  const addPedal = useAddPedal();

  const openProfile = (id: string): void =>
    router.navigate({ pathname: '/profile/[id]', params: { id, rigId } });
  const openBuilder = (): void =>
    router.navigate({ pathname: '/profile-builder', params: { rigId } });

  const renderItem = (item: CatalogItem): ReactElement => {
    if (item.type === 'header') return <SectionHeader title={item.title} />;
    if (item.type === 'batch') return <ReleaseBatchCard batch={item} onOpen={openProfile} />;
    const { id } = item.summary;
    return (
      <CatalogRow
        summary={item.summary}
        isNew={item.isNew}
        onOpen={() => openProfile(id)}
        onAdd={rigId === undefined ? undefined : () => addPedal.run(rigId, id)}
      />
    );
  };

  return (
    <>
      <ScreenHeader
        title="Catalog"
        subtitle={rigId === undefined ? describeCounts(items) : 'Tap a pedal to add it'}
        actions={<Button variant="text" label="New profile" onPress={openBuilder} />}
      />
      <View style={styles.search}>
        <SearchField placeholder="Search pedals and synths" value={query} onChangeText={setQuery} />
      </View>
      {items.length === 0 ? (
        <EmptyState
          icon="construct-outline"
          title="Not in the Catalog yet"
          message="If it takes MIDI CC, you can build its profile yourself, for free."
          action={{ label: 'Build a profile', onPress: openBuilder }}
        />
      ) : (
        <CardList
          scrollResetKey={query}
          items={items}
          getKey={(item) => item.key}
          isFullWidth={(item) => item.type !== 'profile'}
          renderItem={renderItem}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: spacing.lg, paddingTop: spacing.md, paddingBottom: spacing.xs },
});
