import type { Destination, TimedMessage, Transport } from '@/src/domain/midi/types';
import type { PeerAddress } from '@/src/domain/rtp-midi/peer-address';

import { ConnectError } from '../connect-error';
import type { LinkState, MidiPort, WirelessTransport } from '../midi-port';
import { PortEvents } from '../port-events';
import { createNetworkDestination, parseNetworkId } from './network-id';
import type { Connection, OpenRequest, PlatformDriver } from './platform-driver';

const SERVICE_POLL_INTERVAL_MS = 250;
const SERVICE_TIMEOUT_MS = 3000;

function getTransport(destinationId: string): Transport {
  if (parseNetworkId(destinationId)) return 'network';
  return destinationId.startsWith('ble:') ? 'ble' : 'usb';
}

/** Android needs location services to scan, but not to connect. */
function isLinkBlocked(state: LinkState): boolean {
  return state !== 'available' && state !== 'location-off';
}

/** The MidiPort of a phone or tablet. It lives as long as the app. */
export class NativeMidiPort extends PortEvents implements MidiPort {
  private readonly connections = new Map<string, Connection>();
  private readonly pendingAttempts = new Map<string, Promise<void>>();
  /** The ids passed to `connect` and not since to `disconnect`, whether open or not. */
  private readonly requestedIds = new Set<string>();
  private readonly manualPeers = new Map<string, Destination>();
  private isNetworkDiscoveryRunning = false;

  constructor(private readonly driver: PlatformDriver) {
    super();
    const { nativeModule } = driver;
    nativeModule.addListener('onEndpointsChange', () => this.emitter.emit('destinationsChange'));
    nativeModule.addListener('onEndpointClose', ({ id }) => this.closeConnection(id));
    nativeModule.addListener('onLinkStateChange', () => this.emitter.emit('linkStateChange'));
  }

  async listDestinations(): Promise<Destination[]> {
    const [endpoints, serviceNames] = await Promise.all([
      this.driver.nativeModule.listEndpoints(),
      this.driver.nativeModule.listServices(),
    ]);
    const services = serviceNames.map((serviceName) => createNetworkDestination({ serviceName }));
    return [...endpoints, ...services, ...this.manualPeers.values()];
  }

  async connect(destinationId: string): Promise<void> {
    this.requestedIds.add(destinationId);
    if (this.connections.has(destinationId)) return;
    const attempt =
      this.pendingAttempts.get(destinationId) ??
      this.openConnection(destinationId).finally(() => this.finishAttempt(destinationId));
    this.pendingAttempts.set(destinationId, attempt);
    await attempt;
  }

  disconnect(destinationId: string): void {
    if (!this.requestedIds.delete(destinationId)) return;
    // A pending attempt keeps its endpoint until it ends, since a later `connect` can join it.
    if (!this.pendingAttempts.has(destinationId)) this.releaseEndpoint(destinationId);
    this.updateServiceBrowser();
  }

  async send(destinationId: string, messages: readonly TimedMessage[]): Promise<void> {
    const connection = this.connections.get(destinationId);
    if (!connection) throw new Error(`destinationId ${destinationId} is not connected`);
    try {
      connection.send(messages);
    } catch (error) {
      // Part of the batch may be scheduled. Closing discards it and leads to a new connection.
      this.closeConnection(destinationId);
      throw error;
    }
  }

  cancel(destinationId: string): void {
    this.connections.get(destinationId)?.cancel();
  }

  getLinkState(transport: WirelessTransport): Promise<LinkState> {
    return this.driver.getLinkState(transport, this.isTransportInUse(transport));
  }

  async startDiscovery(transport: WirelessTransport): Promise<void> {
    if (transport === 'ble') {
      await this.driver.startBluetoothDiscovery();
      this.emitter.emit('linkStateChange');
    } else {
      this.isNetworkDiscoveryRunning = true;
      this.updateServiceBrowser();
    }
  }

  stopDiscovery(transport: WirelessTransport): void {
    if (transport === 'ble') {
      this.driver.stopBluetoothDiscovery?.();
    } else {
      this.isNetworkDiscoveryRunning = false;
      this.updateServiceBrowser();
    }
  }

  addNetworkPeer(address: PeerAddress): Destination {
    const destination = createNetworkDestination(address);
    if (!this.manualPeers.has(destination.id)) {
      this.manualPeers.set(destination.id, destination);
      this.emitter.emit('destinationsChange');
    }
    return destination;
  }

  private async openConnection(destinationId: string): Promise<void> {
    const peer = parseNetworkId(destinationId);
    if (peer) this.updateServiceBrowser();
    await this.assertLinkUsable(destinationId);
    if (peer && 'serviceName' in peer) await this.waitForService(destinationId, peer.serviceName);
    if (peer && 'host' in peer) this.addNetworkPeer(peer);

    const request: OpenRequest = {
      destinationId,
      onChunk: (chunk) => this.emitter.emit('message', { destinationId, chunk }),
      onLoss: () => this.closeConnection(destinationId),
    };
    const connection = await (peer
      ? this.driver.openNetworkPeer(request, peer)
      : this.driver.openEndpoint(request));
    this.connections.set(destinationId, connection);
    this.emitter.emit('stateChange', { destinationId, state: 'connected' });
  }

  private finishAttempt(destinationId: string): void {
    this.pendingAttempts.delete(destinationId);
    if (!this.requestedIds.has(destinationId)) this.releaseEndpoint(destinationId);
  }

  /** An endpoint that is not open can still have a pending Bluetooth connection. */
  private releaseEndpoint(destinationId: string): void {
    if (this.connections.has(destinationId)) this.closeConnection(destinationId);
    else this.driver.nativeModule.closeEndpoint(destinationId);
  }

  private closeConnection(destinationId: string): void {
    const connection = this.connections.get(destinationId);
    if (!connection) return;
    this.connections.delete(destinationId);
    connection.cancel();
    connection.close();
    this.driver.nativeModule.closeEndpoint(destinationId);
    this.emitter.emit('stateChange', { destinationId, state: 'disconnected' });
  }

  private async assertLinkUsable(destinationId: string): Promise<void> {
    const transport = getTransport(destinationId);
    if (transport === 'usb') return;
    const state = await this.getLinkState(transport);
    if (state === 'permission-denied') this.emitter.emit('stateChange', { destinationId, state });
    if (isLinkBlocked(state)) throw new ConnectError('link-blocked', destinationId);
  }

  /** An absent service would block NsdManager's resolver, and iOS would accept it unchecked. */
  private async waitForService(destinationId: string, serviceName: string): Promise<void> {
    for (let waitedMs = 0; waitedMs < SERVICE_TIMEOUT_MS; waitedMs += SERVICE_POLL_INTERVAL_MS) {
      if ((await this.driver.nativeModule.listServices()).includes(serviceName)) return;
      await new Promise((resolve) => setTimeout(resolve, SERVICE_POLL_INTERVAL_MS));
    }
    throw new ConnectError('not-found', destinationId);
  }

  /** The browser also reports a peer's return, and on iOS the Local Network permission. */
  private updateServiceBrowser(): void {
    if (this.isNetworkDiscoveryRunning || this.isTransportInUse('network')) {
      this.driver.nativeModule.startServiceBrowser();
    } else {
      this.driver.nativeModule.stopServiceBrowser();
    }
  }

  private isTransportInUse(transport: WirelessTransport): boolean {
    return [...this.requestedIds].some((id) => getTransport(id) === transport);
  }
}
