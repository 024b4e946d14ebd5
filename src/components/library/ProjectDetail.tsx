import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatCount } from '@/src/domain/text/counts';
import type { ProjectContent } from '@/src/hooks/library/use-library-queries';

import { Columns, EmptyState, IconButton, ScreenHeader, ScreenScrollView, showMenu } from '../ui';
import { PedalCollections } from './PedalCollections';
import { createDeleteItem, createRenameItem } from './record-actions';

export function ProjectDetail({ project, pedals, collections }: ProjectContent): ReactElement {
  const { library } = useRuntime();
  const openMenu = (): void =>
    showMenu({
      title: project.name,
      items: [
        createRenameItem(library.projects, project),
        createDeleteItem('Delete project', library.projects, project, { onDeleted: router.back }),
      ],
    });
  const cards = pedals.map((pedal) => (
    <PedalCollections
      key={pedal.id}
      projectId={project.id}
      pedal={pedal}
      collections={collections.filter(({ rigPedalId }) => rigPedalId === pedal.id)}
    />
  ));
  const firstColumnCount = Math.ceil(cards.length / 2);

  return (
    <>
      <ScreenHeader
        title={project.name}
        subtitle={formatCount(project.presetCount, 'preset')}
        actions={
          <IconButton icon="ellipsis-horizontal" label="Project options" onPress={openMenu} />
        }
      />
      {pedals.length > 0 ? (
        <ScreenScrollView>
          <Columns
            first={cards.slice(0, firstColumnCount)}
            second={cards.slice(firstColumnCount)}
          />
        </ScreenScrollView>
      ) : (
        <EmptyState
          icon="folder-open-outline"
          title="Add a pedal first"
          message="A project keeps collections of presets for each pedal of its rig."
          action={{
            label: 'Add pedal',
            icon: 'add',
            onPress: () => router.navigate(`/catalog?rigId=${project.rigId}`),
          }}
        />
      )}
    </>
  );
}
