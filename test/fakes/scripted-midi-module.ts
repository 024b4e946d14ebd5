import { EventEmitter } from 'node:events';

import type {
  AndroidModule,
  IosModule,
  NativeEndpoint,
  NativeLinkState,
  NativeMessage,
  OpenResult,
} from '@/modules/pedal-midi/src/types';

import { ScriptedRtpPeer } from './scripted-rtp-peer';

const PEER_ADDRESS = { host: '192.0.2.7', port: 5004 };

/** Stands in for the Swift and the Kotlin module, as `modules/pedal-midi/src/types.ts` describes. */
export class ScriptedMidiModule implements IosModule, AndroidModule {
  endpoints: NativeEndpoint[] = [];
  serviceNames: string[] = [];
  isBrowsing = false;
  isScanning = false;
  pairingScreenCount = 0;
  readonly linkStates: Record<string, NativeLinkState> = { ble: 'available', network: 'available' };
  readonly transmissions: { packets: NativeMessage['packets']; timestampMs: number }[] = [];
  readonly openIds = new Set<string>();
  readonly peer = new ScriptedRtpPeer((channel, data) => {
    const port = PEER_ADDRESS.port + (channel === 'data' ? 1 : 0);
    const event = { id: this.socketsId, channel, host: PEER_ADDRESS.host, port, data };
    void Promise.resolve().then(() => this.emit('onDatagram', event));
  });

  private readonly events = new EventEmitter();
  private readonly packetCountsByTimer = new Map<NodeJS.Timeout, number>();
  private socketsId: string | null = null;

  addListener(name: string, listener: (event: never) => void) {
    const handler = (event: unknown) => listener(event as never);
    this.events.on(name, handler);
    return { remove: () => void this.events.off(name, handler) };
  }

  emit(name: string, event?: unknown) {
    this.events.emit(name, event);
  }

  async listEndpoints() {
    return this.endpoints;
  }

  async listServices() {
    return this.serviceNames;
  }

  async getLinkState(transport: string) {
    return this.linkStates[transport]!;
  }

  startServiceBrowser() {
    this.isBrowsing = true;
  }

  stopServiceBrowser() {
    this.isBrowsing = false;
  }

  async presentBluetoothPairing() {
    this.pairingScreenCount += 1;
  }

  async startBluetoothScan() {
    this.isScanning = true;
  }

  stopBluetoothScan() {
    this.isScanning = false;
  }

  async openEndpoint(id: string): Promise<OpenResult> {
    if (!this.endpoints.some((endpoint) => endpoint.id === id)) return 'not-found';
    this.openIds.add(id);
    return 'opened';
  }

  async openNetworkSession(id: string): Promise<OpenResult> {
    this.openIds.add(id);
    return 'opened';
  }

  async resolveService(serviceName: string) {
    return this.serviceNames.includes(serviceName) ? PEER_ADDRESS : null;
  }

  async openSockets(id: string) {
    this.openIds.add(id);
    this.socketsId = id;
    return PEER_ADDRESS.host;
  }

  closeEndpoint(id: string) {
    this.openIds.delete(id);
  }

  sendMessages(id: string, messages: NativeMessage[]) {
    if (!this.openIds.has(id)) throw new Error(`id ${id} is not open`);
    for (const { packets, offsetMs } of messages) {
      const timer = setTimeout(() => {
        this.packetCountsByTimer.delete(timer);
        this.transmissions.push({ packets, timestampMs: performance.now() });
      }, offsetMs);
      this.packetCountsByTimer.set(timer, packets.length);
    }
  }

  cancelMessages() {
    const packetCount = [...this.packetCountsByTimer.values()].reduce((a, b) => a + b, 0);
    this.packetCountsByTimer.forEach((_, timer) => clearTimeout(timer));
    this.packetCountsByTimer.clear();
    return packetCount;
  }

  sendDatagram(id: string, channel: 'control' | 'data', data: readonly number[]) {
    if (this.openIds.has(id)) this.peer.receive(channel, data);
  }
}
