import type { PedalTarget } from '../midi/pedal-target';
import { getParamName } from '../profiles/params';

/** A CC that resets, erases or overwrites something on a pedal. */
export interface DestructiveUse {
  cc: number;
  model: string;
  paramName: string;
}

interface MidiAddress {
  destinationId: string | null;
  midiChannel: number;
}

/** The destructive CCs of the pedals that listen at `address`, once for each model. */
export function listDestructiveUses(
  pedals: readonly PedalTarget[],
  { destinationId, midiChannel }: MidiAddress,
): DestructiveUse[] {
  if (destinationId === null) return [];
  const profiles = pedals
    .filter((pedal) => pedal.destinationId === destinationId && pedal.midiChannel === midiChannel)
    .map(({ profile }) => profile);
  return [...new Set(profiles)].flatMap(({ model, params }) =>
    params.flatMap((param) =>
      param.role === 'destructive' && param.cc !== null
        ? [{ cc: param.cc, model, paramName: getParamName(param) }]
        : [],
    ),
  );
}
