import type { ReactElement } from 'react';

import { Notice, showOverlay } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import type { RigPedal } from '@/src/domain/library/records';
import { findChannelClashes } from '@/src/domain/midi/pedal-target';
import type { Destination } from '@/src/domain/midi/types';
import { formatList } from '@/src/domain/text/counts';
import { useAction } from '@/src/hooks/use-action';
import { useConnections } from '@/src/hooks/use-connections';
import { useLibraryQuery } from '@/src/hooks/use-library-query';
import { usePedalTargets } from '@/src/hooks/use-pedals';

import { DestinationSheet } from './DestinationSheet';

interface ConnectionSheetProps {
  pedal: RigPedal;
  onClose: () => void;
}

/** Assigns a destination to a pedal. */
export function ConnectionSheet({ pedal, onClose }: ConnectionSheetProps): ReactElement {
  const { library } = useRuntime();
  // An overlay keeps the props that it was opened with, so the assignment is read again.
  const { data } = useLibraryQuery(['connection-pedal', pedal.id], ({ pedals }) =>
    pedals.get(pedal.id),
  );
  const { destinationId, destinationName, transport } = data ?? pedal;
  const knownDestinations = useConnections((state) => state.knownDestinations);
  const rigPedals = usePedalTargets(pedal.rigId);
  const assign = useAction((destination: Destination | null) =>
    library.pedals.setDestination(pedal.id, destination),
  );

  const target = rigPedals.find(({ pedalId }) => pedalId === pedal.id);
  const clashes = target ? findChannelClashes(target, rigPedals) : [];
  const selected =
    destinationId === null
      ? null
      : (knownDestinations[destinationId] ?? {
          id: destinationId,
          name: destinationName ?? 'MIDI device',
          transport,
        });

  return (
    <DestinationSheet
      title={`Connect ${target?.profile.model ?? 'pedal'}`}
      selected={selected}
      pedal={target}
      onSelect={assign.run}
      onClose={onClose}
    >
      {target && clashes.length > 0 && (
        <Notice
          title={`Channel ${target.midiChannel} is also used by ${formatList(clashes.map(({ profile }) => profile.model))}`}
          message="Pedals on the same connection and channel get each other’s messages. Give each its own channel."
        />
      )}
    </DestinationSheet>
  );
}

export function showConnectionSheet(pedal: RigPedal): void {
  showOverlay('connection', (close) => <ConnectionSheet pedal={pedal} onClose={close} />);
}
