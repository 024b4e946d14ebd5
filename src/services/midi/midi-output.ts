import mitt from 'mitt';

import { describeMidiMessage } from '@/src/domain/midi/describe-message';
import type { MessageSchedule, OutputMessage } from '@/src/domain/midi/message-schedule';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { NotSentReason, SendOutcome } from '@/src/domain/midi/send-outcome';

import type { Clock } from '../clock';
import type { Unsubscribe } from '../unsubscribe';
import type { MidiLog } from './midi-log';
import type { MidiPort } from './midi-port';
import { OutputQueue } from './output-queue';

/** Exclusive use of one destination, until `release`. */
export interface Reservation {
  /** Only a store may write pedal memory. */
  readonly purpose: 'read' | 'store';
  release(): void;
}

interface SendOptions {
  /** Identifies a control, whose newest waiting value replaces the older one. */
  coalesceKey?: string;
  reservation?: Reservation;
  /** Lets a listener of `onTransmit` recognize its own messages. */
  sender?: string;
}

export interface Transmission extends SendOptions {
  destinationId: string;
  schedule: MessageSchedule;
}

/** Returns the reason to refuse a message. One refused message refuses its whole schedule. */
export type OutputGuard = (message: OutputMessage, context: Transmission) => NotSentReason | null;

interface MidiOutputDependencies {
  port: MidiPort;
  log: MidiLog;
  clock: Clock;
  isConnected(destinationId: string): boolean;
  getPedals(destinationId: string | null): readonly PedalTarget[];
}

/** The only path to `MidiPort.send`: applies the guards, queues by destination and logs. */
export class MidiOutput {
  private readonly queues = new Map<string, OutputQueue>();
  private readonly reservations = new Map<string, Reservation>();
  private readonly guards: OutputGuard[] = [];
  private readonly events = mitt<{ transmit: Transmission }>();
  readonly dispose: Unsubscribe;

  constructor(private readonly dependencies: MidiOutputDependencies) {
    this.dispose = dependencies.port.onStateChange((destinationId, state) => {
      if (state !== 'connected') this.queues.get(destinationId)?.endAllJobs('disconnected');
    });
  }

  /** Resolves after the last message is due, or as soon as the rest is known not to be sent. */
  send(
    destinationId: string | null,
    schedule: MessageSchedule,
    options: SendOptions = {},
  ): Promise<SendOutcome> {
    if (destinationId === null) return this.refuse(destinationId, schedule, 'unassigned');
    if (this.reservations.get(destinationId) !== options.reservation) {
      return this.refuse(destinationId, schedule, 'busy');
    }

    const transmission = { ...options, destinationId, schedule };
    let entryIds: number[] | null = null;
    return new Promise((resolve) => {
      this.getQueue(destinationId).addJob({
        schedule,
        coalesceKey: options.coalesceKey,
        findRefusal: () => this.findRefusal(transmission),
        onStart: (startedSchedule) => {
          entryIds = this.logSchedule(destinationId, startedSchedule, 'ok');
          this.events.emit('transmit', { ...transmission, schedule: startedSchedule });
        },
        onEnd: (outcome) => {
          if (entryIds) this.dependencies.log.markNotSent(entryIds.slice(outcome.sentCount));
          else if (outcome.status !== 'superseded') {
            this.logSchedule(destinationId, schedule, 'not-sent');
          }
          resolve(outcome);
        },
      });
    });
  }

  /** Discards what is unsent on a destination, unless another sender has reserved it. */
  cancel(destinationId: string, reservation?: Reservation): void {
    if (this.reservations.get(destinationId) !== reservation) return;
    this.queues.get(destinationId)?.endAllJobs('cancelled');
  }

  /** Refuses other senders from now on; what they already queued goes first. Null when taken. */
  reserve(destinationId: string, purpose: Reservation['purpose']): Reservation | null {
    if (this.reservations.has(destinationId)) return null;
    const reservation: Reservation = {
      purpose,
      release: () => {
        if (this.reservations.get(destinationId) === reservation) {
          this.reservations.delete(destinationId);
        }
      },
    };
    this.reservations.set(destinationId, reservation);
    return reservation;
  }

  addGuard(guard: OutputGuard): void {
    this.guards.push(guard);
  }

  /** Fires when a schedule is handed to the port. */
  onTransmit(listener: (transmission: Transmission) => void): Unsubscribe {
    this.events.on('transmit', listener);
    return () => this.events.off('transmit', listener);
  }

  /** The reason for which a guard would refuse `transmission` now. */
  findGuardRefusal(transmission: Transmission): NotSentReason | null {
    for (const message of transmission.schedule) {
      for (const guard of this.guards) {
        const reason = guard(message, transmission);
        if (reason) return reason;
      }
    }
    return null;
  }

  private findRefusal(transmission: Transmission): NotSentReason | null {
    const isConnected = this.dependencies.isConnected(transmission.destinationId);
    return this.findGuardRefusal(transmission) ?? (isConnected ? null : 'disconnected');
  }

  private refuse(
    destinationId: string | null,
    schedule: MessageSchedule,
    reason: NotSentReason,
  ): Promise<SendOutcome> {
    this.logSchedule(destinationId, schedule, 'not-sent');
    return Promise.resolve({ status: reason, sentCount: 0 });
  }

  private logSchedule(
    destinationId: string | null,
    schedule: MessageSchedule,
    status: 'ok' | 'not-sent',
  ): number[] {
    const { log, clock, getPedals } = this.dependencies;
    const nowMs = clock.now();
    return schedule.map(({ bytes, pedal, description, offsetMs }) =>
      log.addEntry({
        ts: status === 'ok' ? nowMs + offsetMs : nowMs,
        dir: 'out',
        destinationId,
        bytes,
        description:
          description ?? describeMidiMessage(bytes, pedal ? [pedal] : getPedals(destinationId)),
        status,
      }),
    );
  }

  private getQueue(destinationId: string): OutputQueue {
    const queue =
      this.queues.get(destinationId) ?? new OutputQueue(this.dependencies.port, destinationId);
    this.queues.set(destinationId, queue);
    return queue;
  }
}
