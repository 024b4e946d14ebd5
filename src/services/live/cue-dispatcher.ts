import { createStore } from 'zustand/vanilla';

import { type Deliveries, type Delivery, isMessageForPedal } from '@/src/domain/live/delivery';
import type { CueRequest } from '@/src/domain/live/plan-move';

import type { CoreRuntime } from '../core-runtime';
import type { IncomingMessage } from '../midi/midi-input';
import type { Transmission } from '../midi/midi-output';
import type { Unsubscribe } from '../unsubscribe';
import { LIVE_SENDER, sendCues } from './send-cues';

/** A wireless link is reported down some time after it stopped carrying messages. */
const DISCONNECT_LATENCY_MS = 2000;

type DispatcherDependencies = Pick<CoreRuntime, 'midiOutput' | 'midiInput' | 'connections'>;

/** Sends Live's cues, and keeps track of what each pedal can be trusted to hold. */
export class CueDispatcher {
  readonly store = createStore<Deliveries>(() => ({}));
  /** By pedal id. An outcome counts only while its requests are the pedal's latest. */
  private readonly latestRequests = new Map<string, readonly CueRequest[]>();
  private readonly endedAtMs = new Map<string, number>();
  private readonly subscriptions: Unsubscribe[];

  constructor(private readonly dependencies: DispatcherDependencies) {
    const { midiOutput, midiInput, connections } = dependencies;
    this.subscriptions = [
      midiOutput.onTransmit((transmission) => this.handleTransmission(transmission)),
      midiInput.onMessage((message) => this.handleIncomingMessage(message)),
      connections.store.subscribe((state, previousState) => {
        for (const [destinationId, status] of Object.entries(previousState.statuses)) {
          const isLost = status === 'connected' && state.statuses[destinationId] !== 'connected';
          if (isLost) this.handleDisconnect(destinationId);
        }
      }),
    ];
  }

  send(requests: readonly CueRequest[]): void {
    const deliveries = { ...this.store.getState() };
    for (const { cue } of requests) {
      const { pedalId } = cue.pedal;
      deliveries[pedalId] = { cue, status: 'sending', isKnown: true, isOverridden: false };
      this.latestRequests.set(pedalId, requests);
    }
    this.store.setState(deliveries, true);

    for (const { cues, outcome } of sendCues(this.dependencies.midiOutput, requests, LIVE_SENDER)) {
      void outcome.then(({ status }) => {
        const pedalIds = cues
          .map(({ pedal }) => pedal.pedalId)
          .filter((pedalId) => this.latestRequests.get(pedalId) === requests);
        for (const pedalId of pedalIds) this.endedAtMs.set(pedalId, performance.now());
        this.updateDeliveries(({ cue }) => pedalIds.includes(cue.pedal.pedalId), { status });
      });
    }
  }

  reset(): void {
    this.latestRequests.clear();
    this.store.setState({}, true);
  }

  dispose(): void {
    for (const unsubscribe of this.subscriptions) unsubscribe();
  }

  private handleTransmission({ destinationId, schedule, sender }: Transmission): void {
    this.updateDeliveries(
      ({ cue: { pedal }, isOverridden }) =>
        !isOverridden &&
        schedule.some((message) => {
          const isOwnCue = sender === LIVE_SENDER && message.pedal?.pedalId === pedal.pedalId;
          return !isOwnCue && isMessageForPedal(message, destinationId, pedal);
        }),
      { isKnown: false, isOverridden: true },
    );
  }

  private handleIncomingMessage({ destinationId, bytes }: IncomingMessage): void {
    this.updateDeliveries(
      ({ cue, isKnown }) => isKnown && isMessageForPedal({ bytes }, destinationId, cue.pedal),
      { isKnown: false },
    );
  }

  private handleDisconnect(destinationId: string): void {
    const isOnLink = ({ cue }: Delivery): boolean => cue.pedal.destinationId === destinationId;
    const isRecent = ({ cue }: Delivery): boolean =>
      performance.now() - (this.endedAtMs.get(cue.pedal.pedalId) ?? 0) < DISCONNECT_LATENCY_MS;
    this.updateDeliveries(isOnLink, { isKnown: false });
    this.updateDeliveries(
      (delivery) => isOnLink(delivery) && delivery.status === 'sent' && isRecent(delivery),
      { status: 'disconnected' },
    );
  }

  private updateDeliveries(
    isAffected: (delivery: Delivery) => boolean,
    changes: Partial<Delivery>,
  ): void {
    const updatedEntries = Object.entries(this.store.getState())
      .filter(([, delivery]) => isAffected(delivery))
      .map(([pedalId, delivery]) => [pedalId, { ...delivery, ...changes }]);
    if (updatedEntries.length > 0) this.store.setState(Object.fromEntries(updatedEntries));
  }
}
