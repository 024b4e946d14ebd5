import { isTransferError, type TransferFailure } from '@/src/domain/pedal-memory/transfer-failure';
import type { PresetDump } from '@/src/domain/sysex/preset-dump';

const RETRY_COUNT = 2;

/** Reads and writes the memory of one pedal over an open link. Failures are `TransferError`s. */
export interface MemoryClient {
  readEditBuffer(): Promise<PresetDump>;
  readSlot(pedalSlot: number): Promise<PresetDump>;
  /** Stores the sound that was just read from the edit buffer, and reads the slot back. */
  storeEditBuffer(pedalSlot: number, editBuffer: PresetDump, name: string): Promise<void>;
  /** Stores `dump` unchanged, and reads the slot back. */
  writeSlot(pedalSlot: number, dump: PresetDump): Promise<void>;
}

/** Repeats `operation`, at most twice, while it fails with one of `failures`. */
export async function retryOn<Result>(
  failures: readonly TransferFailure[],
  operation: () => Promise<Result>,
): Promise<Result> {
  for (let retryIndex = 0; ; retryIndex++) {
    try {
      return await operation();
    } catch (error) {
      if (retryIndex === RETRY_COUNT || !isTransferError(error, failures)) throw error;
    }
  }
}

/** Resolves to null where `operation` fails with one of `failures`. */
export async function catchFailures<Result>(
  failures: readonly TransferFailure[],
  operation: Promise<Result>,
): Promise<Result | null> {
  try {
    return await operation;
  } catch (error) {
    if (isTransferError(error, failures)) return null;
    throw error;
  }
}
