import type { IosModule } from '@/modules/pedal-midi/src/types';
import { splitArray } from '@/src/domain/midi/split-array';
import { encodeUmpWords, UmpDecoder } from '@/src/domain/midi/ump';

import { ConnectError } from '../connect-error';
import type { LinkState, WirelessTransport } from '../midi-port';
import type { NetworkPeer } from './network-id';
import {
  assertOpened,
  type Connection,
  type OpenRequest,
  type PlatformDriver,
} from './platform-driver';

/** The capacity of a MIDIEventPacket. It is even, so a two-word SysEx packet is never split. */
const MAX_PACKET_WORD_COUNT = 64;

export class IosDriver implements PlatformDriver {
  private isNetworkSessionInUse = false;

  constructor(readonly nativeModule: IosModule) {}

  async openEndpoint(request: OpenRequest): Promise<Connection> {
    const { destinationId } = request;
    assertOpened(await this.nativeModule.openEndpoint(destinationId), destinationId);
    return this.createConnection(request);
  }

  /** MIDINetworkSession sends to all of its peers, so a second one would get the first's bytes. */
  async openNetworkPeer(request: OpenRequest, peer: NetworkPeer): Promise<Connection> {
    const { destinationId } = request;
    if (this.isNetworkSessionInUse) throw new ConnectError('session-busy', destinationId);
    this.isNetworkSessionInUse = true;
    try {
      assertOpened(await this.nativeModule.openNetworkSession(destinationId, peer), destinationId);
    } catch (error) {
      this.isNetworkSessionInUse = false;
      throw error;
    }
    const connection = this.createConnection(request);
    return {
      ...connection,
      close: () => {
        this.isNetworkSessionInUse = false;
        connection.close();
      },
    };
  }

  getLinkState(transport: WirelessTransport): Promise<LinkState> {
    return this.nativeModule.getLinkState(transport);
  }

  startBluetoothDiscovery(): Promise<void> {
    return this.nativeModule.presentBluetoothPairing();
  }

  private createConnection({ destinationId, onChunk }: OpenRequest): Connection {
    const decoder = new UmpDecoder();
    const subscription = this.nativeModule.addListener('onData', ({ id, data }) => {
      if (id === destinationId) decoder.decodeWords(data).forEach((message) => onChunk(message));
    });
    return {
      send: (messages) =>
        this.nativeModule.sendMessages(
          destinationId,
          messages.map(({ bytes, offsetMs }) => ({
            packets: splitArray(encodeUmpWords(bytes), MAX_PACKET_WORD_COUNT),
            offsetMs,
          })),
        ),
      cancel: () => this.nativeModule.cancelMessages(destinationId),
      close: () => subscription.remove(),
    };
  }
}
