import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatCount } from '@/src/domain/text/counts';
import type { RigContent } from '@/src/hooks/library/use-library-queries';

import { MonitorButton } from '../monitor/MonitorButton';
import {
  Button,
  Columns,
  IconButton,
  ListRow,
  type MenuItem,
  ScreenHeader,
  ScreenScrollView,
  SectionHeader,
} from '../ui';
import { ChannelClashNotices } from './ChannelClashNotices';
import { getPedalName } from './pedal-name';
import { PedalRow } from './PedalRow';
import { PlaceholderCard } from './PlaceholderCard';
import { ReorderSheet } from './ReorderSheet';
import { RigProjects } from './RigProjects';
import { useRigMenu } from './use-rig-menu';

export function RigDetail(content: RigContent): ReactElement {
  const { rig, pedals, projects } = content;
  const { library, pedalDirectory } = useRuntime();
  const [reorderedList, setReorderedList] = useState<'pedals' | 'projects' | null>(null);
  const openCatalog = (): void => router.navigate(`/catalog?rigId=${rig.id}`);
  const extraItems = (['pedals', 'projects'] as const).map((list): MenuItem => ({
    label: `Reorder ${list}`,
    icon: 'swap-vertical',
    disabled: content[list].length < 2,
    onPress: () => setReorderedList(list),
  }));
  const openMenu = useRigMenu(rig, { extraItems, onDeleted: router.back });

  const pedalSection = (
    <>
      <SectionHeader
        title="Pedals"
        action={pedals.length > 0 ? { label: 'Add pedal', onPress: openCatalog } : undefined}
      />
      <ChannelClashNotices rigId={rig.id} />
      {pedals.map((pedal) => (
        <PedalRow key={pedal.id} pedal={pedal} />
      ))}
      {pedals.length === 0 && (
        <PlaceholderCard message="Add the pedals on this board. Each one gets its own faceplate and presets.">
          <Button variant="primary" icon="add" label="Add pedal" onPress={openCatalog} />
        </PlaceholderCard>
      )}
    </>
  );
  const projectAndStageSections = (
    <>
      <RigProjects {...content} />
      <SectionHeader title="On stage" />
      <ListRow
        icon="musical-notes"
        title="Songs and Setlists"
        subtitle={`${formatCount(rig.songCount, 'song')} · ${formatCount(rig.setlistCount, 'setlist')}`}
        hasChevron
        onPress={() => router.navigate(`/stage/${rig.id}`)}
      />
    </>
  );

  return (
    <>
      <ScreenHeader
        title={rig.name}
        subtitle={formatCount(pedals.length, 'pedal')}
        actions={
          <>
            <MonitorButton />
            <IconButton icon="ellipsis-horizontal" label="Rig options" onPress={openMenu} />
          </>
        }
      />
      <ScreenScrollView>
        <Columns first={pedalSection} second={projectAndStageSections} />
      </ScreenScrollView>
      {reorderedList === 'pedals' && (
        <ReorderSheet
          title="Reorder pedals"
          items={pedals}
          getName={(pedal) => getPedalName(pedalDirectory.findProfile(pedal.profileId))}
          repository={library.pedals}
          onClose={() => setReorderedList(null)}
        />
      )}
      {reorderedList === 'projects' && (
        <ReorderSheet
          title="Reorder projects"
          items={projects}
          getName={(project) => project.name}
          repository={library.projects}
          onClose={() => setReorderedList(null)}
        />
      )}
    </>
  );
}
