import type { NotSentReason } from '../midi/send-outcome';

export type TransferFailure =
  | NotSentReason
  | 'timeout'
  /** Every attempt was answered with a wrong length or checksum. */
  | 'corrupt'
  | 'refused'
  /** The edit buffer holds another machine than the one that was sent. */
  | 'wrong-machine'
  /** The pedal reports another slot than the one that was selected. */
  | 'wrong-slot'
  /** The slot reads back differently from what was written. */
  | 'not-verified'
  /** Another pedal of the same model would obey the SysEx. */
  | 'shared-destination'
  /** Another pedal would obey the Program Change and the store CC. */
  | 'shared-channel'
  | 'backgrounded'
  /** A custom profile's store command or bank select cannot encode the slot. */
  | 'invalid-profile'
  /** A write to the library failed. */
  | 'storage';

export class TransferError extends Error {
  override readonly name = 'TransferError';

  constructor(readonly failure: TransferFailure) {
    super(`transfer failed: ${failure}`);
  }
}

export function isTransferError(
  error: unknown,
  failures: readonly TransferFailure[],
): error is TransferError {
  return error instanceof TransferError && failures.includes(error.failure);
}
