import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { CollectionSummary } from '@/src/db/repositories/collections';
import type { RigPedal } from '@/src/domain/library/records';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { formatCount } from '@/src/domain/text/counts';
import { useProfile } from '@/src/hooks/use-pedals';
import { COLLECTION_COLORS, colors } from '@/src/theme';

import { useMemoryMenuItems } from '../pedal-memory/use-memory-menu-items';
import { PedalThumbnail } from '../pedal/PedalThumbnail';
import { CardGroup, IconButton, ListRow, type MenuItem } from '../ui';
import { showCollectionMenu } from './collection-menu';
import { showCollectionPrompt } from './CollectionSheet';
import { ColorChip } from './ColorChip';
import { getPedalName } from './pedal-name';
import { ReorderSheet } from './ReorderSheet';

interface PedalCollectionsProps {
  projectId: string;
  pedal: RigPedal;
  collections: CollectionSummary[];
}

/** One pedal of a project, with its collections. */
export function PedalCollections({
  projectId,
  pedal,
  collections,
}: PedalCollectionsProps): ReactElement {
  const { library } = useRuntime();
  const profile = useProfile(pedal.profileId);
  const memoryItems = useMemoryMenuItems(pedal.id);
  const [isReordering, setIsReordering] = useState(false);
  const pedalName = getPedalName(profile);

  const promptNewCollection = (): void => {
    const unusedColor = COLLECTION_COLORS.find(({ color }) =>
      collections.every((collection) => collection.color !== color),
    );
    showCollectionPrompt({
      title: `New ${pedalName} collection`,
      submitLabel: 'Create collection',
      initialFields: { name: '', color: (unusedColor ?? COLLECTION_COLORS[0]).color },
      onSubmit: (fields) =>
        library.collections.create({ ...fields, projectId, rigPedalId: pedal.id }),
    });
  };
  const reorderItem: MenuItem = {
    label: 'Reorder collections',
    icon: 'swap-vertical',
    disabled: collections.length < 2,
    onPress: () => setIsReordering(true),
  };

  return (
    <>
      <CardGroup>
        <ListRow
          title={pedalName}
          subtitle={
            collections.length > 0
              ? formatCount(collections.length, 'collection')
              : 'No collections in this project yet'
          }
          leading={<PedalThumbnail summary={profile && summarizeProfile(profile)} width={34} />}
          controls={
            <IconButton
              icon="add"
              label={`New ${pedalName} collection`}
              onPress={promptNewCollection}
            />
          }
        />
        {collections.map((collection) => (
          <ListRow
            key={collection.id}
            title={collection.name}
            subtitle={formatCount(collection.presetCount, 'preset')}
            leading={<ColorChip color={collection.color} size={16} frameSize={34} />}
            onPress={() => router.navigate(`/collection/${collection.id}`)}
            controls={
              <IconButton
                icon="ellipsis-horizontal"
                label={`Options for ${collection.name}`}
                color={colors.textSecondary}
                onPress={() =>
                  showCollectionMenu(library, collection, {
                    extraItems: [reorderItem, ...memoryItems.listItems(collection)],
                  })
                }
              />
            }
          />
        ))}
      </CardGroup>
      {isReordering && (
        <ReorderSheet
          title="Reorder collections"
          items={collections}
          getName={(collection) => collection.name}
          repository={library.collections}
          onClose={() => setIsReordering(false)}
        />
      )}
    </>
  );
}
