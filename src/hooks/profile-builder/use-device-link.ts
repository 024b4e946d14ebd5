import { useEffect, useEffectEvent, useId, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { decodeChannelMessage } from '@/src/domain/midi/channel-message';
import { STATUS } from '@/src/domain/midi/status';
import { usePedalTargets } from '@/src/hooks/use-pedals';

export interface DeviceAddress {
  destinationId: string | null;
  midiChannel: number;
}

/** Where the builder tries controls. */
export interface DeviceLink extends DeviceAddress {
  update(changes: Partial<DeviceAddress>): void;
}

/** Starts at a pedal that has the profile, and keeps the chosen destination connected. */
export function useDeviceLink(profileId: string | undefined, defaultChannel: number): DeviceLink {
  const { connections } = useRuntime();
  const owner = useId();
  const pedal = usePedalTargets().find(({ profile }) => profile.id === profileId);
  const [choices, setChoices] = useState<Partial<DeviceAddress>>({});
  const { destinationId, midiChannel } = {
    destinationId: pedal?.destinationId ?? null,
    midiChannel: pedal?.midiChannel ?? defaultChannel,
    ...choices,
  };

  useEffect(() => {
    connections.setAssignedDestinations(owner, destinationId === null ? [] : [destinationId]);
    return () => connections.setAssignedDestinations(owner, []);
  }, [connections, owner, destinationId]);

  return {
    destinationId,
    midiChannel,
    update: (changes) => setChoices((previous) => ({ ...previous, ...changes })),
  };
}

/**
 * While `isListening`, reports the next CC from the link's destination, or from any destination if
 * it has none. The link then points at the sender.
 */
export function useCcLearning(
  link: DeviceLink,
  isListening: boolean,
  onLearn: (cc: number) => void,
): void {
  const { midiInput } = useRuntime();
  const acceptCc = useEffectEvent((cc: number, sender: DeviceAddress): boolean => {
    if (link.destinationId !== null && link.destinationId !== sender.destinationId) return false;
    link.update(sender);
    onLearn(cc);
    return true;
  });

  useEffect(() => {
    if (!isListening) return;
    const unsubscribe = midiInput.onMessage(({ destinationId, bytes }) => {
      const message = decodeChannelMessage(bytes);
      if (message?.status !== STATUS.controlChange) return;
      // A 14-bit control sends its coarse CC first, and the fine one must not replace it.
      if (acceptCc(message.number, { destinationId, midiChannel: message.midiChannel }))
        unsubscribe();
    });
    return unsubscribe;
  }, [midiInput, isListening]);
}
