import { canUseSysEx } from '@/src/domain/pedal-memory/preset-messages';
import { TransferError } from '@/src/domain/pedal-memory/transfer-failure';
import type { PresetDump } from '@/src/domain/sysex/preset-dump';

import type { Reservation } from '../midi/midi-output';
import type { MemoryClient } from './memory-client';
import { MerisClient } from './meris-client';
import { type PedalLink, runTransfer, type TransferContext } from './pedal-link';
import { StrymonClient } from './strymon-client';

export function isSysExUsable({ runtime, pedal }: Omit<TransferContext, 'signal'>): boolean {
  return canUseSysEx(pedal, runtime.pedalDirectory.store.getState().pedals);
}

/** `runTransfer`, with a client for the protocol of the pedal's `dump` layout. */
export async function runMemoryTransfer<Result>(
  context: TransferContext,
  purpose: Reservation['purpose'],
  operation: (client: MemoryClient, link: PedalLink) => Promise<Result>,
): Promise<Result> {
  const { id, dump: layout } = context.pedal.profile;
  if (!layout) throw new RangeError(`profile ${id} has no dump layout`);
  if (!isSysExUsable(context)) throw new TransferError('shared-destination');
  return runTransfer(context, purpose, (link) => {
    const client =
      layout.protocol === 'strymon'
        ? new StrymonClient(link, layout)
        : new MerisClient(link, layout.productId);
    return operation(client, link);
  });
}

/** Read from Pedal: the sound that is playing. */
export function readCurrentSound(context: TransferContext): Promise<PresetDump> {
  return runMemoryTransfer(context, 'read', (client) => client.readEditBuffer());
}
