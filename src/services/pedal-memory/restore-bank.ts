import type { SlotContent } from '@/src/db/repositories/pedal-memory';
import {
  type BankEntry,
  createDumpSound,
  getDumpTitle,
  listBankEntries,
} from '@/src/domain/pedal-memory/dump-presets';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { isDumpDataEqual } from '@/src/domain/sysex/preset-dump';

import { type BankProgress, BankProgressMeter } from './bank-progress';
import { keepReplacedPreset } from './keep-replaced-preset';
import { catchFailures } from './memory-client';
import type { TransferContext } from './pedal-link';
import { runMemoryTransfer } from './run-memory-transfer';

export interface SlotDifference extends BankEntry {
  /** The name of what the slot holds now. */
  currentName: string;
}

export interface BankComparison {
  comparedCount: number;
  differences: SlotDifference[];
  /** The Collection's presets that have no slot of their own to return to. */
  omittedNames: string[];
}

export interface RestoreProgress extends BankProgress {
  failedEntries: readonly BankEntry[];
}

function getSlotContent(profile: Profile, { preset, pedalSlot, dump }: BankEntry): SlotContent {
  return { presetId: preset.id, pedalSlot, slotValues: createDumpSound(profile, dump).values };
}

/** Reads the slots that a Collection's dumps came from. Writes nothing to the pedal. */
export async function compareBank(
  context: TransferContext,
  collectionId: string,
  onProgress: (progress: BankProgress) => void,
): Promise<BankComparison> {
  const { library } = context.runtime;
  const { profile } = context.pedal;
  const presets = await library.presets.listWithDumps(collectionId);
  const entries = listBankEntries(profile, presets);
  const entryIds = new Set(entries.map(({ preset }) => preset.id));
  const omittedNames = presets.filter(({ id }) => !entryIds.has(id)).map(({ name }) => name);
  const meter = new BankProgressMeter(entries.length);
  onProgress(meter.progress);

  const differences: SlotDifference[] = [];
  const foundContents: SlotContent[] = [];
  await runMemoryTransfer(context, 'read', async (client) => {
    for (const entry of entries) {
      // One unreadable slot must not keep the others from being restored.
      const current = await catchFailures(['corrupt', 'refused'], client.readSlot(entry.pedalSlot));
      const currentName = current ? getDumpTitle(profile, current) : 'an unreadable preset';
      if (!current || !isDumpDataEqual(current.bytes, entry.dump.bytes)) {
        differences.push({ ...entry, currentName });
      } else if (entry.preset.pedalSlot === null) {
        foundContents.push(getSlotContent(profile, entry));
      }
      onProgress(meter.completeSlot(entry.pedalSlot, currentName));
    }
  });
  await library.pedalMemory.confirmSlots(foundContents);
  return { comparedCount: entries.length, differences, omittedNames };
}

/**
 * Writes each dump to its slot and reads it back. A slot that fails is reported and skipped; a
 * pedal that stops answering ends the restore. Resolves to the entries that failed.
 */
export function restoreBank(
  context: TransferContext,
  entries: readonly BankEntry[],
  onProgress: (progress: RestoreProgress) => void,
): Promise<readonly BankEntry[]> {
  const meter = new BankProgressMeter(entries.length);
  let failedEntries: readonly BankEntry[] = [];
  onProgress({ ...meter.progress, failedEntries });

  return runMemoryTransfer(context, 'store', async (client, link) => {
    const restoreEntry = async (entry: BankEntry): Promise<true> => {
      const { pedalSlot, preset, dump } = entry;
      // The slot is read again, since it can have changed after the comparison.
      const current = await client.readSlot(pedalSlot);
      if (!isDumpDataEqual(current.bytes, dump.bytes)) {
        await keepReplacedPreset(context, preset.collectionId, pedalSlot, current);
        await link.runUncancellable(() => client.writeSlot(pedalSlot, dump));
      }
      await context.runtime.library.pedalMemory.assignSlot(
        getSlotContent(context.pedal.profile, entry),
      );
      return true;
    };

    for (const entry of entries) {
      const isRestored = await catchFailures(
        ['corrupt', 'refused', 'not-verified', 'wrong-slot'],
        restoreEntry(entry),
      );
      if (!isRestored) failedEntries = [...failedEntries, entry];
      onProgress({ ...meter.completeSlot(entry.pedalSlot, entry.preset.name), failedEntries });
    }
    return failedEntries;
  });
}
