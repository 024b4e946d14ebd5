import type { PedalTarget } from '@/src/domain/midi/pedal-target';

import { usePedalTargets } from '../use-pedals';

/** Undefined when the pedal is deleted or its profile is missing. */
export function usePedalTarget(pedalId: string): PedalTarget | undefined {
  return usePedalTargets().find((pedal) => pedal.pedalId === pedalId);
}
