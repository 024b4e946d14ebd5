import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { ProjectDetail } from '@/src/components/library/ProjectDetail';
import { QueryView, Screen } from '@/src/components/ui';
import { useProjectContent } from '@/src/hooks/library/use-library-queries';

export default function ProjectRoute(): ReactElement {
  const query = useProjectContent(useLocalSearchParams<{ id: string }>().id);
  return (
    <Screen>
      <QueryView query={query} recordName="project">
        {(content) => <ProjectDetail {...content} />}
      </QueryView>
    </Screen>
  );
}
