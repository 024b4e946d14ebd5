import pLimit from 'p-limit';
import type { Permission, PermissionsAndroid } from 'react-native';

import type { AndroidModule } from '@/modules/pedal-midi/src/types';
import type { PeerAddress } from '@/src/domain/rtp-midi/peer-address';
import { RtpMidiSession } from '@/src/domain/rtp-midi/session';

import { ConnectError } from '../connect-error';
import type { LinkState, WirelessTransport } from '../midi-port';
import type { NetworkPeer } from './network-id';
import {
  assertOpened,
  type Connection,
  type OpenRequest,
  type PlatformDriver,
} from './platform-driver';

const ANDROID_12_API_LEVEL = 31;

type PermissionApi = Pick<typeof PermissionsAndroid, 'check' | 'requestMultiple'>;

export class AndroidDriver implements PlatformDriver {
  private readonly bluetoothPermissions: Permission[];
  /** NsdManager fails a resolution while another one is pending. */
  private readonly limitResolutions = pLimit(1);
  /** Android reports a permission that was never requested like a denied one. */
  private hasRequestedBluetooth = false;

  constructor(
    readonly nativeModule: AndroidModule,
    private readonly permissionApi: PermissionApi,
    apiLevel: number,
  ) {
    this.bluetoothPermissions =
      apiLevel >= ANDROID_12_API_LEVEL
        ? ['android.permission.BLUETOOTH_SCAN', 'android.permission.BLUETOOTH_CONNECT']
        : ['android.permission.ACCESS_FINE_LOCATION'];
  }

  async openEndpoint({ destinationId, onChunk }: OpenRequest): Promise<Connection> {
    assertOpened(await this.nativeModule.openEndpoint(destinationId), destinationId);
    const subscription = this.nativeModule.addListener('onData', ({ id, data }) => {
      if (id === destinationId) onChunk(data);
    });
    return {
      send: (messages) =>
        this.nativeModule.sendMessages(
          destinationId,
          messages.map(({ bytes, offsetMs }) => ({ packets: [bytes], offsetMs })),
        ),
      cancel: () => this.nativeModule.cancelMessages(destinationId),
      close: () => subscription.remove(),
    };
  }

  async openNetworkPeer(request: OpenRequest, peer: NetworkPeer): Promise<Connection> {
    const { destinationId } = request;
    const address =
      'serviceName' in peer
        ? await this.limitResolutions(() => this.nativeModule.resolveService(peer.serviceName))
        : peer;
    if (!address) throw new ConnectError('not-found', destinationId);
    const host = await this.nativeModule.openSockets(destinationId, address.host, address.port);
    if (host === null) throw new ConnectError('not-found', destinationId);
    try {
      return await this.openSession(request, { host, port: address.port });
    } catch (error) {
      this.nativeModule.closeEndpoint(destinationId);
      throw error;
    }
  }

  async getLinkState(transport: WirelessTransport, isInUse: boolean): Promise<LinkState> {
    const state = await this.nativeModule.getLinkState(transport);
    if (transport === 'network' || state === 'unsupported') return state;
    if (await this.hasBluetoothPermissions()) return state;
    return isInUse || this.hasRequestedBluetooth ? 'permission-denied' : 'available';
  }

  async startBluetoothDiscovery(): Promise<void> {
    await this.permissionApi.requestMultiple(this.bluetoothPermissions);
    this.hasRequestedBluetooth = true;
    if ((await this.getLinkState('ble', true)) === 'available') {
      await this.nativeModule.startBluetoothScan();
    }
  }

  stopBluetoothDiscovery(): void {
    this.nativeModule.stopBluetoothScan();
  }

  private async hasBluetoothPermissions(): Promise<boolean> {
    const results = await Promise.all(
      this.bluetoothPermissions.map((permission) => this.permissionApi.check(permission)),
    );
    return results.every(Boolean);
  }

  private openSession(request: OpenRequest, peer: PeerAddress): Promise<Connection> {
    const { nativeModule } = this;
    const { destinationId } = request;
    return new Promise((resolve, reject) => {
      const connection: Connection = {
        send: (messages) =>
          nativeModule.sendMessages(
            destinationId,
            messages.map((message) => ({
              packets: session.encodeMessage(message),
              offsetMs: message.offsetMs,
            })),
          ),
        cancel: () => session.releaseSequenceNumbers(nativeModule.cancelMessages(destinationId)),
        close: () => session.close(),
      };
      const session = new RtpMidiSession({
        peer,
        sendDatagram: (channel, bytes) => nativeModule.sendDatagram(destinationId, channel, bytes),
        onOpen: () => resolve(connection),
        onMessage: request.onChunk,
        onEnd: (reason) => {
          subscription.remove();
          // Before `onOpen` this fails the attempt. After it, the promise is already settled.
          reject(new ConnectError(reason === 'timeout' ? 'timeout' : 'rejected', destinationId));
          request.onLoss();
        },
      });
      const subscription = nativeModule.addListener('onDatagram', (event) => {
        if (event.id === destinationId) session.receiveDatagram(event.channel, event, event.data);
      });
      session.start();
    });
  }
}
