import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { SongEditor } from '@/src/components/songs/SongEditor';
import { Screen } from '@/src/components/ui';

export default function SongScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  return (
    <Screen>
      <SongEditor songId={id} />
    </Screen>
  );
}
