import { type ReactElement, useState } from 'react';

import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import {
  CardList,
  EmptyState,
  ListRow,
  SearchField,
  SectionHeader,
  Sheet,
} from '@/src/components/ui';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { useCatalogItems } from '@/src/hooks/catalog/use-catalog';
import { useRigSummaries } from '@/src/hooks/entitlement/use-catalog-summaries';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';

/** A string is a section title. */
type ListItem = ProfileSummary | string;

function createSection(title: string, summaries: ProfileSummary[]): ListItem[] {
  return summaries.length > 0 ? [title, ...summaries] : [];
}

/** The released catalog profiles that the user does not own, with those of their rigs first. */
function useCandidates(query: string): ListItem[] {
  const { ownedProfileIds, keptProfileId } = useEntitlement();
  const rigProfileIds = new Set(useRigSummaries().map(({ id }) => id));
  const candidates = useCatalogItems(query)
    .flatMap((item) => (item.type === 'profile' ? [item.summary] : []))
    .filter(({ id, builtIn }) => builtIn && id !== keptProfileId && !ownedProfileIds.includes(id));
  const rigSummaries = candidates.filter(({ id }) => rigProfileIds.has(id));
  const otherSummaries = candidates.filter(({ id }) => !rigProfileIds.has(id));
  return [
    ...createSection('On your rigs', rigSummaries),
    ...createSection('Catalog', otherSummaries),
  ];
}

interface ProfilePickerSheetProps {
  title: string;
  subtitle: string;
  onSelect: (summary: ProfileSummary) => unknown;
  onClose: () => void;
}

export function ProfilePickerSheet({
  onSelect,
  ...sheetProps
}: ProfilePickerSheetProps): ReactElement {
  const [query, setQuery] = useState('');
  const items = useCandidates(query);

  const renderItem = (item: ListItem): ReactElement =>
    typeof item === 'string' ? (
      <SectionHeader title={item} />
    ) : (
      <ListRow
        title={item.model}
        subtitle={`${item.maker} · ${item.kind}`}
        leading={<PedalThumbnail summary={item} width={36} />}
        hasChevron
        onPress={() => onSelect(item)}
      />
    );

  return (
    <Sheet {...sheetProps} closeLabel="Cancel" hasOwnScroll>
      <SearchField placeholder="Search pedals and synths" value={query} onChangeText={setQuery} />
      {items.length === 0 ? (
        <EmptyState icon="search" title="No match" message="Try the maker’s or the model’s name." />
      ) : (
        <CardList
          items={items}
          getKey={(item) => (typeof item === 'string' ? item : item.id)}
          isFullWidth={(item) => typeof item === 'string'}
          isInSheet
          renderItem={renderItem}
        />
      )}
    </Sheet>
  );
}
