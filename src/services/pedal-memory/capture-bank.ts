import { RecordNotFoundError } from '@/src/db/errors';
import type { CollectionTarget } from '@/src/db/repositories/pedal-memory';
import { createDumpPreset } from '@/src/domain/pedal-memory/dump-presets';
import { listWritableSlots } from '@/src/domain/profiles/slots';
import type { PresetDump } from '@/src/domain/sysex/preset-dump';

import { type BankProgress, BankProgressMeter } from './bank-progress';
import type { TransferContext } from './pedal-link';
import { runMemoryTransfer } from './run-memory-transfer';

export interface CaptureProgress extends BankProgress {
  /** Null until the first preset is in the library. */
  collectionId: string | null;
}

/**
 * Reads every slot into a new Collection, or the remaining slots into a partial one. Each preset
 * is committed before it is reported, so a failure loses none of those that were counted.
 */
export async function captureBank(
  context: TransferContext,
  target: CollectionTarget,
  onProgress: (progress: CaptureProgress) => void,
): Promise<void> {
  const { library } = context.runtime;
  const { profile } = context.pedal;
  const allSlots = listWritableSlots(profile);
  const firstSlot = await getFirstSlot(context, target);
  const slots = allSlots.filter((pedalSlot) => firstSlot !== null && pedalSlot >= firstSlot);
  const meter = new BankProgressMeter(allSlots.length, allSlots.length - slots.length);
  let collectionId = typeof target === 'string' ? target : null;
  onProgress({ ...meter.progress, collectionId });

  const commitSlot = async (pedalSlot: number, dump: PresetDump): Promise<void> => {
    const fields = createDumpPreset(profile, dump);
    const nextSlot = slots.find((otherSlot) => otherSlot > pedalSlot) ?? null;
    const slot = { pedalSlot, nextSlot, dump, fields };
    collectionId = await library.pedalMemory.addCapturedSlot(collectionId ?? target, slot);
    onProgress({ ...meter.completeSlot(pedalSlot, fields.name), collectionId });
  };

  await runMemoryTransfer(context, 'read', async (client) => {
    let previousCommit = Promise.resolve();
    for (const pedalSlot of slots) {
      // The previous slot is committed while this one is on the wire.
      const [commit, read] = await Promise.allSettled([previousCommit, client.readSlot(pedalSlot)]);
      if (commit.status === 'rejected') throw commit.reason;
      if (read.status === 'rejected') throw read.reason;
      previousCommit = commitSlot(pedalSlot, read.value);
    }
    await previousCommit;
  });
}

/** Null for a Collection whose capture is complete. */
async function getFirstSlot(
  { runtime }: TransferContext,
  target: CollectionTarget,
): Promise<number | null> {
  if (typeof target !== 'string') return 0;
  const collection = await runtime.library.collections.get(target);
  if (!collection) throw new RecordNotFoundError('collection', target);
  return collection.captureNextSlot;
}
