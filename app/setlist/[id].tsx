import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { SetlistEditor } from '@/src/components/songs/SetlistEditor';
import { Screen } from '@/src/components/ui';

export default function SetlistScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  return (
    <Screen>
      <SetlistEditor setlistId={id} />
    </Screen>
  );
}
