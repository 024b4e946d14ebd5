import { type ReactElement, useState } from 'react';

import { ListSheet } from '@/src/components/catalog/ListSheet';
import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { ListRow, SearchField, Text } from '@/src/components/ui';
import { useCatalogItems } from '@/src/hooks/catalog/use-catalog';
import { colors } from '@/src/theme';

interface CopySourceSheetProps {
  onSelect: (profileId: string) => void;
  onClose: () => void;
}

export function CopySourceSheet({ onSelect, onClose }: CopySourceSheetProps): ReactElement {
  const [query, setQuery] = useState('');
  const summaries = useCatalogItems(query).flatMap((item) =>
    item.type === 'profile' ? item.summary : [],
  );
  return (
    <ListSheet
      title="Copy a profile"
      items={summaries}
      scrollResetKey={query}
      getKey={({ id }) => id}
      renderItem={(summary) => (
        <ListRow
          title={summary.model}
          subtitle={summary.builtIn ? summary.maker : `${summary.maker} · Your profile`}
          leading={<PedalThumbnail summary={summary} width={34} />}
          onPress={() => onSelect(summary.id)}
        />
      )}
      onClose={onClose}
    >
      <SearchField placeholder="Search profiles" value={query} onChangeText={setQuery} />
      {summaries.length === 0 && (
        <Text color={colors.textSecondary}>No available profile has that name.</Text>
      )}
    </ListSheet>
  );
}
