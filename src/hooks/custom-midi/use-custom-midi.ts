import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import {
  type DestructiveUse,
  listDestructiveUses,
} from '@/src/domain/custom-midi/destructive-uses';
import { usePedalTargets } from '@/src/hooks/use-pedals';
import type { CustomMidiState } from '@/src/services/custom-midi/custom-midi-storage';

export function useCustomMidi<Value>(select: (state: CustomMidiState) => Value): Value {
  return useStore(useRuntime().customMidi.store, select);
}

/** The destructive CCs at the selected destination and channel. */
export function useDestructiveUses(): DestructiveUse[] {
  const destinationId = useCustomMidi(({ destination }) => destination?.id ?? null);
  const midiChannel = useCustomMidi((state) => state.midiChannel);
  return listDestructiveUses(usePedalTargets(), { destinationId, midiChannel });
}
