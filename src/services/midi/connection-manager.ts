import { createStore } from 'zustand/vanilla';

import type { Destination } from '@/src/domain/midi/types';
import type { PeerAddress } from '@/src/domain/rtp-midi/peer-address';

import type { Unsubscribe } from '../unsubscribe';
import { ConnectError, type ConnectFailure } from './connect-error';
import type { LinkState, MidiPort, PortState, WirelessTransport } from './midi-port';

const INITIAL_RETRY_DELAY_MS = 500;
const MAX_RETRY_DELAY_MS = 8000;
const DISCOVERY_DURATION_MS = 10_000;

export type ConnectionStatus = PortState | 'connecting' | 'failed';

export type DiscoveryStatus = 'idle' | 'scanning' | 'finished' | 'failed';

export interface ConnectionState {
  destinations: Destination[];
  /** Every destination listed since the app started, by id, to name one that is absent now. */
  knownDestinations: Record<string, Destination>;
  /** By destination id. A missing entry means 'disconnected'. */
  statuses: Record<string, ConnectionStatus>;
  /** By destination id: the cause of the latest failed attempt. */
  failures: Record<string, ConnectFailure>;
  linkStates: Record<WirelessTransport, LinkState>;
  discoveryStatuses: Record<WirelessTransport, DiscoveryStatus>;
  hasListError: boolean;
}

interface Assignment {
  isAttemptRunning: boolean;
  /** The destinations changed during the running attempt, so its failure is already stale. */
  isRetryRequested: boolean;
  retryDelayMs: number;
  retryTimer?: ReturnType<typeof setTimeout>;
}

/** Keeps assigned destinations connected and publishes the state of every link. */
export class ConnectionManager {
  readonly store = createStore<ConnectionState>(() => ({
    destinations: [],
    knownDestinations: {},
    statuses: {},
    failures: {},
    linkStates: { ble: 'available', network: 'available' },
    discoveryStatuses: { ble: 'idle', network: 'idle' },
    hasListError: false,
  }));

  private readonly destinationIdsByOwner = new Map<string, readonly string[]>();
  private readonly assignments = new Map<string, Assignment>();
  private readonly discoveryTimers = new Map<WirelessTransport, ReturnType<typeof setTimeout>>();
  private readonly subscriptions: Unsubscribe[];
  private refreshCount = 0;

  constructor(private readonly port: MidiPort) {
    this.subscriptions = [
      port.onStateChange((destinationId, state) => this.handleStateChange(destinationId, state)),
      port.onDestinationsChange(() => void this.refresh()),
      port.onLinkStateChange(() => void this.refresh()),
    ];
    void this.refresh();
  }

  isConnected(destinationId: string): boolean {
    return this.store.getState().statuses[destinationId] === 'connected';
  }

  /** Replaces the destinations of `owner`. The union over all owners is kept connected. */
  setAssignedDestinations(owner: string, destinationIds: readonly string[]): void {
    this.destinationIdsByOwner.set(owner, destinationIds);
    const assignedIds = new Set([...this.destinationIdsByOwner.values()].flat());
    for (const [destinationId, assignment] of this.assignments) {
      if (assignedIds.has(destinationId)) continue;
      clearTimeout(assignment.retryTimer);
      this.assignments.delete(destinationId);
      this.port.disconnect(destinationId);
      this.setStatus(destinationId, 'disconnected');
    }
    for (const destinationId of assignedIds) {
      if (this.assignments.has(destinationId)) continue;
      this.assignments.set(destinationId, {
        isAttemptRunning: false,
        isRetryRequested: false,
        retryDelayMs: INITIAL_RETRY_DELAY_MS,
      });
      this.reconnect(destinationId);
    }
  }

  /** Retries an assigned destination at once, and shows it as 'connecting'. */
  reconnect(destinationId: string): void {
    if (!this.assignments.has(destinationId) || this.isConnected(destinationId)) return;
    this.setStatus(destinationId, 'connecting');
    void this.attemptConnection(destinationId);
  }

  /** Reads destinations and link states again, and retries without backoff. Never rejects. */
  async refresh(): Promise<void> {
    const refreshIndex = ++this.refreshCount;
    try {
      const [destinations, ble, network] = await Promise.all([
        this.port.listDestinations(),
        this.port.getLinkState('ble'),
        this.port.getLinkState('network'),
      ]);
      if (refreshIndex !== this.refreshCount) return;
      const listed = Object.fromEntries(destinations.map((entry) => [entry.id, entry]));
      this.store.setState(({ knownDestinations }) => ({
        destinations,
        knownDestinations: { ...knownDestinations, ...listed },
        linkStates: { ble, network },
        hasListError: false,
      }));
    } catch {
      this.store.setState({ hasListError: true });
    }
    await Promise.all([...this.assignments.keys()].map((id) => this.attemptConnection(id)));
  }

  /** Searches for a limited time. This is the only call that can show a permission prompt. */
  async startDiscovery(transport: WirelessTransport): Promise<void> {
    const isScanning = (): boolean =>
      this.store.getState().discoveryStatuses[transport] === 'scanning';
    if (isScanning()) return;
    this.setDiscoveryStatus(transport, 'scanning');
    try {
      await this.port.startDiscovery(transport);
    } catch {
      this.setDiscoveryStatus(transport, 'failed');
      return;
    }
    if (!isScanning()) return this.port.stopDiscovery(transport);
    clearTimeout(this.discoveryTimers.get(transport));
    const timer = setTimeout(() => this.stopDiscovery(transport), DISCOVERY_DURATION_MS);
    this.discoveryTimers.set(transport, timer);
    await this.refresh();
  }

  stopDiscovery(transport: WirelessTransport): void {
    if (this.store.getState().discoveryStatuses[transport] !== 'scanning') return;
    clearTimeout(this.discoveryTimers.get(transport));
    this.port.stopDiscovery(transport);
    this.setDiscoveryStatus(transport, 'finished');
  }

  addNetworkPeer(address: PeerAddress): Destination {
    return this.port.addNetworkPeer(address);
  }

  dispose(): void {
    this.subscriptions.forEach((unsubscribe) => unsubscribe());
    this.stopDiscovery('ble');
    this.stopDiscovery('network');
    for (const owner of this.destinationIdsByOwner.keys()) this.setAssignedDestinations(owner, []);
  }

  private async attemptConnection(destinationId: string): Promise<void> {
    const assignment = this.assignments.get(destinationId);
    if (!assignment || this.isConnected(destinationId)) return;
    assignment.isRetryRequested = assignment.isAttemptRunning;
    if (assignment.isAttemptRunning) return;
    clearTimeout(assignment.retryTimer);
    assignment.isAttemptRunning = true;
    try {
      await this.port.connect(destinationId);
      assignment.retryDelayMs = INITIAL_RETRY_DELAY_MS;
      if (!this.assignments.has(destinationId)) this.port.disconnect(destinationId);
    } catch (error) {
      if (this.assignments.get(destinationId) === assignment) {
        this.recordFailure(destinationId, error);
      }
    }
    assignment.isAttemptRunning = false;
    this.scheduleRetry(destinationId);
  }

  private scheduleRetry(destinationId: string): void {
    const assignment = this.assignments.get(destinationId);
    if (!assignment || assignment.isAttemptRunning || this.isConnected(destinationId)) return;
    const delayMs = assignment.isRetryRequested ? INITIAL_RETRY_DELAY_MS : assignment.retryDelayMs;
    clearTimeout(assignment.retryTimer);
    assignment.retryTimer = setTimeout(() => void this.attemptConnection(destinationId), delayMs);
    assignment.retryDelayMs = Math.min(delayMs * 2, MAX_RETRY_DELAY_MS);
  }

  private handleStateChange(destinationId: string, state: PortState): void {
    this.setStatus(destinationId, state);
    this.scheduleRetry(destinationId);
  }

  private recordFailure(destinationId: string, error: unknown): void {
    const failure = error instanceof ConnectError ? error.failure : 'open-failed';
    const { statuses, failures } = this.store.getState();
    if (failures[destinationId] !== failure) {
      this.store.setState({ failures: { ...failures, [destinationId]: failure } });
    }
    const isDenied = failure === 'link-blocked' && statuses[destinationId] === 'permission-denied';
    if (!isDenied) this.setStatus(destinationId, 'failed');
  }

  private setStatus(destinationId: string, status: ConnectionStatus): void {
    const { statuses } = this.store.getState();
    if (statuses[destinationId] === status) return;
    this.store.setState({ statuses: { ...statuses, [destinationId]: status } });
  }

  private setDiscoveryStatus(transport: WirelessTransport, status: DiscoveryStatus): void {
    this.store.setState(({ discoveryStatuses }) => ({
      discoveryStatuses: { ...discoveryStatuses, [transport]: status },
    }));
  }
}
