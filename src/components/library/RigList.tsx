import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';
import { useRigs } from '@/src/hooks/library/use-library-queries';

import { TrialNotice } from '../paywall/TrialNotice';
import {
  Button,
  CardList,
  EmptyState,
  IconButton,
  QueryView,
  ScreenHeader,
  showNamePrompt,
} from '../ui';
import { Pedalboard } from './Pedalboard';
import { RigCard } from './RigCard';

const ILLUSTRATION_PROFILE_IDS = ['chase-bliss-mood-mkii', 'strymon-timeline', 'strymon-bigsky'];

const ILLUSTRATION_SUMMARIES = ILLUSTRATION_PROFILE_IDS.flatMap((profileId) =>
  BUILT_IN_SUMMARIES.filter(({ id }) => id === profileId),
);

export function RigList(): ReactElement {
  const { library } = useRuntime();
  const query = useRigs();
  const hasRigs = Boolean(query.data?.length);
  const promptNewRig = (): void =>
    showNamePrompt({
      title: 'New rig',
      submitLabel: 'Create rig',
      placeholder: 'Touring Board',
      onSubmit: (name) => library.rigs.create({ name }),
    });

  return (
    <>
      <ScreenHeader
        title="Library"
        actions={
          hasRigs && (
            <>
              <IconButton
                icon="search"
                label="Search presets"
                onPress={() => router.navigate('/search')}
              />
              <IconButton icon="add" label="New rig" onPress={promptNewRig} />
            </>
          )
        }
      />
      <TrialNotice />
      <QueryView query={query}>
        {(rigs) =>
          hasRigs ? (
            <CardList
              items={rigs}
              getKey={(rig) => rig.id}
              renderItem={(rig) => <RigCard key={rig.id} rig={rig} />}
            />
          ) : (
            <EmptyState
              illustration={<Pedalboard summaries={ILLUSTRATION_SUMMARIES} pedalWidth={62} />}
              title="Create your first rig"
              message="A rig is one pedalboard: its pedals and their MIDI channels."
              action={{ label: 'New rig', icon: 'add', onPress: promptNewRig }}
            >
              <Button
                variant="text"
                label="Restore from a backup"
                onPress={() => router.navigate('/backup')}
              />
            </EmptyState>
          )
        }
      </QueryView>
    </>
  );
}
