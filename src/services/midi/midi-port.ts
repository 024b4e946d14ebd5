import type { Destination, MidiBytes, TimedMessage, Transport } from '@/src/domain/midi/types';
import type { PeerAddress } from '@/src/domain/rtp-midi/peer-address';

import type { Unsubscribe } from '../unsubscribe';

export type PortState = 'connected' | 'disconnected' | 'permission-denied';

/** The links that need a permission and a search. USB devices appear by themselves. */
export type WirelessTransport = Exclude<Transport, 'usb'>;

/** 'available' means that nothing is known to block the link; its prompt may still be due. */
export type LinkState =
  'available' | 'permission-denied' | 'powered-off' | 'location-off' | 'unsupported';

/** The boundary to the platform's MIDI links. */
export interface MidiPort {
  listDestinations(): Promise<Destination[]>;
  /** Resolves once the destination accepts messages. Rejects when it cannot be opened. */
  connect(destinationId: string): Promise<void>;
  /** Closes the destination. Does nothing when it is not connected. */
  disconnect(destinationId: string): void;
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

  /** Never shows a permission prompt. */
  getLinkState(transport: WirelessTransport): Promise<LinkState>;
  /** Fires whenever a result of `getLinkState` may have changed. */
  onLinkStateChange(listener: () => void): Unsubscribe;
  /**
   * Asks for the link's permission if necessary and starts a search, so call it only on a user's
   * request. For Bluetooth on iOS it presents the system's pairing screen. A blocked link resolves
   * without a search and is reported through `getLinkState`.
   */
  startDiscovery(transport: WirelessTransport): Promise<void>;
  /** Destinations found so far stay listed. */
  stopDiscovery(transport: WirelessTransport): void;
  /** Lists a network peer that does not advertise itself, without connecting to it. */
  addNetworkPeer(address: PeerAddress): Destination;
}
