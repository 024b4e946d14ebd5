import { RecordNotFoundError } from '@/src/db/errors';
import type { Library } from '@/src/db/library';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { reportFailure } from '@/src/hooks/use-action';

import { showConnectionSheet } from '../connection/ConnectionSheet';

export function showPedalConnection(library: Library, { pedalId }: PedalTarget): void {
  void reportFailure(async () => {
    const pedal = await library.pedals.get(pedalId);
    if (!pedal) throw new RecordNotFoundError('pedal', pedalId);
    showConnectionSheet(pedal);
  });
}
