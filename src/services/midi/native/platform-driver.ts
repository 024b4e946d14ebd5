import type { CommonModule, OpenResult } from '@/modules/pedal-midi/src/types';
import type { MidiBytes, TimedMessage } from '@/src/domain/midi/types';

import { ConnectError } from '../connect-error';
import type { LinkState, WirelessTransport } from '../midi-port';
import type { NetworkPeer } from './network-id';

/** One open destination. */
export interface Connection {
  send(messages: readonly TimedMessage[]): void;
  cancel(): void;
  close(): void;
}

export interface OpenRequest {
  destinationId: string;
  onChunk(chunk: MidiBytes): void;
  /** Reports a loss that the driver detects itself, rather than the native module. */
  onLoss(): void;
}

/** The part of `NativeMidiPort` that differs between iOS and Android. */
export interface PlatformDriver {
  readonly nativeModule: CommonModule;
  openEndpoint(request: OpenRequest): Promise<Connection>;
  openNetworkPeer(request: OpenRequest, peer: NetworkPeer): Promise<Connection>;
  /** `isInUse` is true when a destination of the link has been asked to connect. */
  getLinkState(transport: WirelessTransport, isInUse: boolean): Promise<LinkState>;
  startBluetoothDiscovery(): Promise<void>;
  stopBluetoothDiscovery?(): void;
}

export function assertOpened(result: OpenResult, destinationId: string): void {
  if (result !== 'opened') throw new ConnectError(result, destinationId);
}
