import { RecordNotFoundError } from '@/src/db/errors';
import type { CapturedSlot, CollectionTarget } from '@/src/db/repositories/pedal-memory';
import { createDumpPreset } from '@/src/domain/pedal-memory/dump-presets';
import { listWritableSlots } from '@/src/domain/profiles/slots';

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

  // Reads do not wait for the database: each commit takes whatever has arrived since the last one.
  const uncommittedSlots: CapturedSlot[] = [];
  const commitArrivedSlots = async (): Promise<void> => {
    const batch = uncommittedSlots.splice(0);
    if (batch.length === 0) return;
    collectionId = await library.pedalMemory.addCapturedSlots(collectionId ?? target, batch);
    for (const { pedalSlot, fields } of batch) meter.completeSlot(pedalSlot, fields.name);
    onProgress({ ...meter.progress, collectionId });
  };

  await runMemoryTransfer(context, 'read', async (client) => {
    // A failed commit rejects the rest of the chain, so the Collection never has a gap.
    let commits = Promise.resolve();
    let hasCommitFailed = false;
    try {
      for (const [index, pedalSlot] of slots.entries()) {
        if (hasCommitFailed) break;
        const dump = await client.readSlot(pedalSlot);
        const fields = createDumpPreset(profile, dump);
        uncommittedSlots.push({ pedalSlot, nextSlot: slots[index + 1] ?? null, dump, fields });
        commits = commits.then(commitArrivedSlots);
        commits.catch(() => (hasCommitFailed = true));
      }
    } finally {
      await commits;
    }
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
