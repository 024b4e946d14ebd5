import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { RigRepertoire } from '@/src/components/songs/RigRepertoire';
import { Screen } from '@/src/components/ui';

export default function SongsAndSetlistsScreen(): ReactElement {
  const { rigId } = useLocalSearchParams<{ rigId: string }>();
  return (
    <Screen>
      <RigRepertoire rigId={rigId} />
    </Screen>
  );
}
