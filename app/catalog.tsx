import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { Catalog } from '@/src/components/catalog/Catalog';
import { Screen } from '@/src/components/ui';

export default function CatalogScreen(): ReactElement {
  const { rigId } = useLocalSearchParams<{ rigId?: string }>();
  return (
    <Screen>
      <Catalog rigId={rigId} />
    </Screen>
  );
}
