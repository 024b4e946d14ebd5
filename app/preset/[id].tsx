import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { EditorPane } from '@/src/components/editor/EditorPane';
import { Screen } from '@/src/components/ui';

export default function PresetScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  return (
    <Screen>
      <EditorPane
        presetId={id}
        isFullScreen
        onSelectPreset={(presetId) => router.setParams({ id: presetId })}
      />
    </Screen>
  );
}
