import type { Destination, MidiBytes, TimedMessage, Transport } from '@/src/domain/midi/types';
import type { PeerAddress } from '@/src/domain/rtp-midi/peer-address';
import { ConnectError } from '@/src/services/midi/connect-error';
import type { LinkState, MidiPort, WirelessTransport } from '@/src/services/midi/midi-port';
import { PortEvents } from '@/src/services/midi/port-events';
import type { Unsubscribe } from '@/src/services/unsubscribe';

interface Transmission {
  destinationId: string;
  bytes: MidiBytes;
  /** `performance.now()` at transmission. */
  timestampMs: number;
}

type TransmitListener = (destinationId: string, bytes: MidiBytes) => void;

interface Endpoint {
  destination: Destination;
  isPlugged: boolean;
  isConnected: boolean;
  hasEcho: boolean;
  /** Messages handed over and not yet transmitted, ordered by `dueMs`. */
  pending: { bytes: MidiBytes; dueMs: number }[];
  timers: Set<ReturnType<typeof setTimeout>>;
}

/** An in-memory MidiPort for the tests and the dev entry. */
export class FakeMidiPort extends PortEvents implements MidiPort {
  /** Every transmitted message, oldest first. */
  readonly transmissions: Transmission[] = [];
  /** The links for which a phone would have shown its permission prompt. */
  readonly promptedTransports = new Set<WirelessTransport>();
  /** The duration of `connect`. */
  connectDelayMs = 0;

  private readonly endpoints = new Map<string, Endpoint>();
  private readonly transmitListeners = new Set<TransmitListener>();
  readonly linkStates: Record<Transport, LinkState> = {
    ble: 'available',
    usb: 'available',
    network: 'available',
  };

  constructor(destinations: readonly Destination[] = []) {
    super();
    destinations.forEach((destination) => this.addDestination(destination));
  }

  async listDestinations(): Promise<Destination[]> {
    return [...this.endpoints.values()]
      .filter((endpoint) => endpoint.isPlugged)
      .map((endpoint) => endpoint.destination)
      .filter(({ transport }) => this.linkStates[transport] === 'available');
  }

  async connect(destinationId: string): Promise<void> {
    if (this.connectDelayMs > 0) {
      await new Promise((resolve) => setTimeout(resolve, this.connectDelayMs));
    }
    const endpoint = this.endpoints.get(destinationId);
    if (!endpoint?.isPlugged) throw new ConnectError('not-found', destinationId);
    const linkState = this.linkStates[endpoint.destination.transport];
    if (linkState === 'permission-denied') {
      this.emitter.emit('stateChange', { destinationId, state: 'permission-denied' });
    }
    if (linkState !== 'available') throw new ConnectError('link-blocked', destinationId);
    if (endpoint.isConnected) return;
    endpoint.isConnected = true;
    this.emitter.emit('stateChange', { destinationId, state: 'connected' });
  }

  disconnect(destinationId: string): void {
    const endpoint = this.endpoints.get(destinationId);
    if (!endpoint?.isConnected) return;
    this.cancel(destinationId);
    endpoint.isConnected = false;
    this.emitter.emit('stateChange', { destinationId, state: 'disconnected' });
  }

  async send(destinationId: string, messages: readonly TimedMessage[]): Promise<void> {
    const endpoint = this.endpoints.get(destinationId);
    if (!endpoint?.isConnected) throw new Error(`destinationId ${destinationId} is not connected`);
    const startMs = performance.now();
    for (const { bytes, offsetMs } of messages) {
      endpoint.pending.push({ bytes, dueMs: startMs + offsetMs });
      const timer = setTimeout(() => {
        endpoint.timers.delete(timer);
        this.transmitNext(endpoint);
      }, offsetMs);
      endpoint.timers.add(timer);
    }
    // Real timers of different durations can fire out of order, so each one takes the head.
    endpoint.pending.sort((first, second) => first.dueMs - second.dueMs);
  }

  cancel(destinationId: string): void {
    const endpoint = this.endpoints.get(destinationId);
    if (!endpoint) return;
    endpoint.timers.forEach((timer) => clearTimeout(timer));
    endpoint.timers.clear();
    endpoint.pending = [];
  }

  async getLinkState(transport: WirelessTransport): Promise<LinkState> {
    return this.linkStates[transport];
  }

  async startDiscovery(transport: WirelessTransport): Promise<void> {
    this.promptedTransports.add(transport);
  }

  /** Plugged destinations are always listed, so there is no search to stop. */
  stopDiscovery(): void {}

  addNetworkPeer({ host, port }: PeerAddress): Destination {
    const name = `${host}:${port}`;
    const destination: Destination = { id: `network:${name}`, name, transport: 'network' };
    if (!this.endpoints.has(destination.id)) this.addDestination(destination);
    return destination;
  }

  /** Adds a destination that is plugged in and not yet connected. */
  addDestination(destination: Destination): void {
    this.endpoints.set(destination.id, {
      destination,
      isPlugged: true,
      isConnected: false,
      hasEcho: false,
      pending: [],
      timers: new Set(),
    });
    this.emitter.emit('destinationsChange');
  }

  /** Lists the destination again. As on a phone, it stays disconnected until `connect`. */
  plug(destinationId: string): void {
    this.getEndpoint(destinationId).isPlugged = true;
    this.emitter.emit('destinationsChange');
  }

  unplug(destinationId: string): void {
    this.getEndpoint(destinationId).isPlugged = false;
    this.disconnect(destinationId);
    this.emitter.emit('destinationsChange');
  }

  setConnectDelay(delayMs: number): void {
    this.connectDelayMs = delayMs;
  }

  /** With echo on, the destination returns every message, like a MIDI Thru loop. */
  setEcho(destinationId: string, hasEcho: boolean): void {
    this.getEndpoint(destinationId).hasEcho = hasEcho;
  }

  /** Any state but 'available' drops and hides the destinations of the link. */
  setLinkState(transport: WirelessTransport, state: LinkState): void {
    this.linkStates[transport] = state;
    for (const { destination } of this.endpoints.values()) {
      if (destination.transport === transport && state !== 'available') {
        this.disconnect(destination.id);
      }
    }
    this.emitter.emit('linkStateChange');
    this.emitter.emit('destinationsChange');
  }

  /** Every added destination, unplugged ones included. */
  listEndpoints(): Pick<Endpoint, 'destination' | 'isPlugged' | 'hasEcho'>[] {
    return [...this.endpoints.values()].map(({ destination, isPlugged, hasEcho }) => ({
      destination,
      isPlugged,
      hasEcho,
    }));
  }

  /** Delivers bytes from the destination. They are lost when it is not connected. */
  receive(destinationId: string, chunk: MidiBytes): void {
    if (this.endpoints.get(destinationId)?.isConnected) {
      this.emitter.emit('message', { destinationId, chunk });
    }
  }

  onTransmit(listener: TransmitListener): Unsubscribe {
    this.transmitListeners.add(listener);
    return () => this.transmitListeners.delete(listener);
  }

  /** The transmitted messages of one destination, or of all. */
  getTransmittedBytes(destinationId?: string): MidiBytes[] {
    return this.transmissions
      .filter((entry) => destinationId === undefined || entry.destinationId === destinationId)
      .map((entry) => entry.bytes);
  }

  clearTransmissions(): void {
    this.transmissions.length = 0;
  }

  private transmitNext(endpoint: Endpoint): void {
    const message = endpoint.pending.shift();
    if (!message) return;
    const { bytes } = message;
    const destinationId = endpoint.destination.id;
    this.transmissions.push({ destinationId, bytes, timestampMs: performance.now() });
    if (endpoint.hasEcho) this.receive(destinationId, bytes);
    this.transmitListeners.forEach((listener) => listener(destinationId, bytes));
  }

  private getEndpoint(destinationId: string): Endpoint {
    const endpoint = this.endpoints.get(destinationId);
    if (!endpoint) throw new Error(`destinationId ${destinationId} was never added`);
    return endpoint;
  }
}
