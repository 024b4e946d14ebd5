import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { CollectionDetail } from '@/src/components/library/CollectionDetail';
import { QueryView, Screen } from '@/src/components/ui';
import { useCollectionContent } from '@/src/hooks/library/use-library-queries';

export default function CollectionRoute(): ReactElement {
  const query = useCollectionContent(useLocalSearchParams<{ id: string }>().id);
  return (
    <Screen>
      <QueryView query={query} recordName="collection">
        {(content) => <CollectionDetail {...content} />}
      </QueryView>
    </Screen>
  );
}
