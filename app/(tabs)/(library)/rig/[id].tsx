import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { RigDetail } from '@/src/components/library/RigDetail';
import { QueryView, Screen } from '@/src/components/ui';
import { useRigContent } from '@/src/hooks/library/use-library-queries';

export default function RigRoute(): ReactElement {
  const query = useRigContent(useLocalSearchParams<{ id: string }>().id);
  return (
    <Screen>
      <QueryView query={query} recordName="rig">
        {(content) => <RigDetail {...content} />}
      </QueryView>
    </Screen>
  );
}
