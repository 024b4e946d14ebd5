import type { Destination, MidiBytes, TimedMessage } from '@/src/domain/midi/types';

import type { Unsubscribe } from '../unsubscribe';

export type PortState = 'connected' | 'disconnected' | 'permission-denied';

/** The boundary to the platform's MIDI links. */
export interface MidiPort {
  listDestinations(): Promise<Destination[]>;
  /** Resolves once the destination accepts messages. Rejects when it cannot be opened. */
  connect(destinationId: string): Promise<void>;
  /**
   * Hands a batch to the platform, which transmits each message at its offset from this call.
   * Resolves on hand-off, before transmission. Rejects when the destination is not connected.
   */
  send(destinationId: string, messages: readonly TimedMessage[]): Promise<void>;
  /** Discards every message for the destination that has not been transmitted yet. */
  cancel(destinationId: string): void;
  /** Delivers received bytes in arbitrary chunks, which need not align with messages. */
  onMessage(listener: (destinationId: string, chunk: MidiBytes) => void): Unsubscribe;
  onStateChange(listener: (destinationId: string, state: PortState) => void): Unsubscribe;
  /** Fires whenever the result of `listDestinations` may have changed. */
  onDestinationsChange(listener: () => void): Unsubscribe;
}
