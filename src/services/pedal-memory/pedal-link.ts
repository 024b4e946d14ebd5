import { buildMessageSchedule, type OutputMessage } from '@/src/domain/midi/message-schedule';
import { findChannelClashes, type PedalTarget } from '@/src/domain/midi/pedal-target';
import type { MidiBytes } from '@/src/domain/midi/types';
import { TransferError, type TransferFailure } from '@/src/domain/pedal-memory/transfer-failure';

import type { CoreRuntime } from '../core-runtime';
import type { Reservation } from '../midi/midi-output';

export const DUMP_TIMEOUT_MS = 3000;

export interface TransferContext {
  runtime: CoreRuntime;
  pedal: PedalTarget;
  signal: AbortSignal;
}

/** Reserves the pedal's destination for the duration of `operation`. */
export async function runTransfer<Result>(
  context: TransferContext,
  purpose: Reservation['purpose'],
  operation: (link: PedalLink) => Promise<Result>,
): Promise<Result> {
  const { runtime, pedal } = context;
  if (pedal.destinationId === null) throw new TransferError('unassigned');
  if (purpose === 'store') assertSafeToStore(context);
  const reservation = runtime.midiOutput.reserve(pedal.destinationId, purpose);
  if (!reservation) throw new TransferError('busy');

  const link = new PedalLink(context, pedal.destinationId, reservation);
  try {
    return await operation(link);
  } finally {
    link.close();
  }
}

function assertSafeToStore({ runtime, pedal }: TransferContext): void {
  const { pedalDirectory, saveModeMarks } = runtime;
  if (saveModeMarks.isMarked(pedal)) {
    saveModeMarks.setPromptDue(true);
    throw new TransferError('save-mode');
  }
  const clashes = findChannelClashes(pedal, pedalDirectory.store.getState().pedals);
  if (clashes.some(({ rigId }) => rigId === pedal.rigId)) throw new TransferError('shared-channel');
}

/**
 * The messages and replies of one transfer. After a cancel or a disconnect every further step
 * rejects, even if the link returns: the pedal may have restarted on another slot.
 */
export class PedalLink {
  readonly pedal: PedalTarget;
  private hasDisconnected = false;
  private isCancellable = true;
  private rejectPendingStep: ((error: TransferError) => void) | null = null;
  private readonly unsubscribeFromConnections: () => void;

  constructor(
    private readonly context: TransferContext,
    private readonly destinationId: string,
    private readonly reservation: Reservation,
  ) {
    const { connections } = context.runtime;
    this.pedal = context.pedal;
    context.signal.addEventListener('abort', this.handleAbort);
    this.unsubscribeFromConnections = connections.store.subscribe(() => {
      if (connections.isConnected(destinationId)) return;
      this.hasDisconnected = true;
      this.rejectPendingStep?.(new TransferError('disconnected'));
    });
  }

  /** Resolves when the last message has been transmitted. */
  async send(messages: readonly OutputMessage[]): Promise<void> {
    this.assertActive();
    const { status } = await this.context.runtime.midiOutput.send(
      this.destinationId,
      buildMessageSchedule(messages),
      { reservation: this.reservation },
    );
    if (status !== 'sent') throw new TransferError(status);
  }

  /** Sends `message`, and resolves to the first non-null result of `matchReply`. */
  async request<Reply>(
    message: Omit<OutputMessage, 'pedal'>,
    matchReply: (bytes: MidiBytes) => Reply | null,
    timeoutMs = DUMP_TIMEOUT_MS,
  ): Promise<Reply> {
    let unsubscribe = (): void => {};
    const reply = new Promise<Reply>((resolve) => {
      unsubscribe = this.context.runtime.midiInput.onMessage(({ destinationId, bytes }) => {
        const match = destinationId === this.destinationId ? matchReply(bytes) : null;
        if (match !== null) resolve(match);
      });
    });
    let timer: ReturnType<typeof setTimeout> | undefined;
    try {
      await this.send([{ ...message, pedal: this.pedal }]);
      const timeout = new Promise<never>((_, reject) => {
        timer = setTimeout(() => reject(new TransferError('timeout')), timeoutMs);
      });
      return await this.waitFor(Promise.race([reply, timeout]));
    } finally {
      clearTimeout(timer);
      unsubscribe();
    }
  }

  delay(durationMs: number): Promise<void> {
    return this.waitFor(new Promise((resolve) => setTimeout(resolve, durationMs)));
  }

  /** Settles as `promise` does, or rejects on a cancel or a disconnect. */
  waitFor<Result>(promise: Promise<Result>): Promise<Result> {
    return new Promise((resolve, reject) => {
      this.assertActive();
      this.rejectPendingStep = reject;
      promise.then(resolve, reject);
    });
  }

  /** Defers a cancel until `operation` ends, so that a write is never left half done. */
  async runUncancellable<Result>(operation: () => Promise<Result>): Promise<Result> {
    this.assertActive();
    this.isCancellable = false;
    try {
      return await operation();
    } finally {
      this.isCancellable = true;
    }
  }

  /** For a transfer that has sent its last message and only waits for the user. */
  ignoreDisconnect(): void {
    this.unsubscribeFromConnections();
  }

  close(): void {
    this.context.signal.removeEventListener('abort', this.handleAbort);
    this.unsubscribeFromConnections();
    this.reservation.release();
  }

  private assertActive(): void {
    const failure = this.findFailure();
    if (failure) throw new TransferError(failure);
  }

  private findFailure(): TransferFailure | null {
    if (this.hasDisconnected) return 'disconnected';
    return this.isCancellable && this.context.signal.aborted ? 'cancelled' : null;
  }

  private readonly handleAbort = (): void => {
    if (!this.isCancellable) return;
    this.context.runtime.midiOutput.cancel(this.destinationId, this.reservation);
    this.rejectPendingStep?.(new TransferError('cancelled'));
  };
}
