import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { BuilderStart } from '@/src/components/profile-builder/BuilderStart';
import { Screen } from '@/src/components/ui';

export default function ProfileBuilderScreen(): ReactElement {
  const { editId, copyId, rigId } = useLocalSearchParams<{
    editId?: string;
    copyId?: string;
    rigId?: string;
  }>();
  return (
    <Screen>
      <BuilderStart editId={editId} copyId={copyId} rigId={rigId} />
    </Screen>
  );
}
