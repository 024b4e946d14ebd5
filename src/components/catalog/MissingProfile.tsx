import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { EmptyState } from '@/src/components/ui';

export function MissingProfile(): ReactElement {
  return (
    <EmptyState
      icon="help-circle-outline"
      title="This profile isn’t here"
      message="It was deleted, has not synced yet, or comes with a later release."
      action={{ label: 'Open the Catalog', onPress: () => router.dismissTo('/catalog') }}
    />
  );
}
