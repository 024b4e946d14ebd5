import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatCount } from '@/src/domain/text/counts';
import { useCreatePreset } from '@/src/hooks/library/use-create-preset';
import type { RigContent } from '@/src/hooks/library/use-library-queries';

import { Button, ListRow, SectionHeader, showNamePrompt } from '../ui';
import { PlaceholderCard } from './PlaceholderCard';

export function RigProjects({ rig, pedals, projects }: RigContent): ReactElement {
  const { library } = useRuntime();
  const createPreset = useCreatePreset((presetId) => router.navigate(`/preset/${presetId}`));
  const [firstPedal] = pedals;
  const promptNewProject = (): void =>
    showNamePrompt({
      title: 'New project',
      submitLabel: 'Create project',
      placeholder: 'Spring Tour',
      onSubmit: (name) => library.projects.create({ rigId: rig.id, name }),
    });

  return (
    <>
      <SectionHeader
        title="Projects"
        action={{ label: 'New project', onPress: promptNewProject }}
      />
      {projects.length === 0 && (
        <PlaceholderCard message="A project holds the presets for one band, tour or album. Your first preset starts one.">
          {firstPedal && (
            <Button
              variant="primary"
              icon="add"
              label="Create your first preset"
              onPress={() => createPreset.run(firstPedal)}
            />
          )}
        </PlaceholderCard>
      )}
      {projects.map(({ id, name, collectionCount, presetCount }) => (
        <ListRow
          key={id}
          icon="folder"
          title={name}
          subtitle={`${formatCount(collectionCount, 'collection')} · ${formatCount(presetCount, 'preset')}`}
          hasChevron
          onPress={() => router.navigate(`/project/${id}`)}
        />
      ))}
    </>
  );
}
