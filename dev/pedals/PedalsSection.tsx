import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { CardGroup, SectionHeader, SwitchRow, Text } from '@/src/components/ui';
import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import { getParamName } from '@/src/domain/profiles/params';
import type { FakeMidiPort } from '@/test/fakes/fake-midi-port';
import { colors, spacing } from '@/src/theme';

import { usePolledValue } from '../panel/use-polled-value';
import { FaultRows } from './FaultRows';
import type { Pedalboard } from './pedalboard';
import type { SimulatedPedal } from './simulated-pedal';

export function PedalsSection({ pedalboard }: { pedalboard: Pedalboard }): ReactElement {
  return (
    <>
      <SectionHeader title="Simulated pedals" />
      {Object.values(pedalboard.pedals).map((pedal) => (
        <PedalCard key={pedal.setup.profileId} pedal={pedal} port={pedalboard.port} />
      ))}
    </>
  );
}

function PedalCard({ pedal, port }: { pedal: SimulatedPedal; port: FakeMidiPort }): ReactElement {
  const { profileId, midiChannel, destinationId } = pedal.setup;
  const endpoint = usePolledValue(() =>
    port.listEndpoints().find(({ destination }) => destination.id === destinationId),
  );
  const stateText = usePolledValue(() => describeState(pedal));
  return (
    <CardGroup>
      <SwitchRow
        title={findBuiltInProfile(profileId)?.model ?? profileId}
        subtitle={`Channel ${midiChannel} on ${endpoint?.destination.name}`}
        value={endpoint?.isPlugged ?? false}
        onValueChange={(isPlugged) =>
          isPlugged ? port.plug(destinationId) : port.unplug(destinationId)
        }
      />
      <Text variant="mono" color={colors.textSecondary} style={styles.state}>
        {stateText}
      </Text>
      {pedal.canReply && <FaultRows pedal={pedal} />}
    </CardGroup>
  );
}

function describeState({ setup, program, controlValues }: SimulatedPedal): string {
  const params = findBuiltInProfile(setup.profileId)?.params ?? [];
  const values = [...controlValues].map(([cc, value]) => {
    const param = params.find((candidate) => candidate.cc === cc);
    return `${param ? getParamName(param) : `CC ${cc}`} ${value}`;
  });
  const parts = program === null ? values : [`Program ${program}`, ...values];
  return parts.join(' · ') || 'Nothing received yet';
}

const styles = StyleSheet.create({ state: { padding: spacing.md } });
