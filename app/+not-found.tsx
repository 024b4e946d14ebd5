import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { EmptyState, Screen } from '@/src/components/ui';

export default function NotFoundRoute(): ReactElement {
  return (
    <Screen>
      <EmptyState
        icon="help-circle-outline"
        title="This link leads nowhere"
        message="It may be from another version of Stompbook."
        action={{ label: 'Back to Library', onPress: () => router.dismissTo('/') }}
      />
    </Screen>
  );
}
