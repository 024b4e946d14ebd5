import {
  getDestinationBusyMs,
  getPedalBusyMs,
  getWireDurationMs,
  type MessageSchedule,
} from '@/src/domain/midi/message-schedule';
import type { NotSentReason, SendOutcome } from '@/src/domain/midi/send-outcome';
import { isSysEx } from '@/src/domain/midi/status';

import type { MidiPort } from './midi-port';

interface OutputJob {
  schedule: MessageSchedule;
  /** A waiting job is replaced by a newer one with the same key. */
  coalesceKey?: string;
  /** Asked when the job's turn comes, since a link or a lock can change while it waits. */
  findRefusal(): NotSentReason | null;
  /** Receives the schedule with the offsets that the port was given. */
  onStart(schedule: MessageSchedule): void;
  onEnd(outcome: SendOutcome): void;
}

interface ActiveJob {
  job: OutputJob;
  schedule: MessageSchedule;
  startMs: number;
  timer: ReturnType<typeof setTimeout>;
}

/**
 * The queue of one destination. The port holds one job at a time and keeps to its offsets, so a
 * late JavaScript timer can lengthen the gap between jobs but never shorten it.
 */
export class OutputQueue {
  private waitingJobs: OutputJob[] = [];
  private activeJob: ActiveJob | null = null;
  private freeAtMs = 0;
  private readonly pedalReadyAtMs = new Map<string | undefined, number>();

  constructor(
    private readonly port: MidiPort,
    private readonly destinationId: string,
  ) {}

  addJob(job: OutputJob): void {
    const replacedJob = this.waitingJobs.find(
      ({ coalesceKey }) => coalesceKey !== undefined && coalesceKey === job.coalesceKey,
    );
    this.waitingJobs = [...this.waitingJobs.filter((other) => other !== replacedJob), job];
    replacedJob?.onEnd({ status: 'superseded', sentCount: 0 });
    this.startNextJob();
  }

  /** Ends every job. A cancel lets a SysEx that is on the wire finish first. */
  endAllJobs(reason: 'cancelled' | 'disconnected'): void {
    for (const job of this.waitingJobs.splice(0)) job.onEnd({ status: reason, sentCount: 0 });
    this.interruptActiveJob(reason);
  }

  private interruptActiveJob(reason: 'cancelled' | 'disconnected'): void {
    const { activeJob } = this;
    if (!activeJob) return;

    const elapsedMs = performance.now() - activeJob.startMs;
    const dueMessages = activeJob.schedule.filter(({ offsetMs }) => offsetMs <= elapsedMs);
    const lastMessage = dueMessages.at(-1);
    if (reason === 'cancelled' && lastMessage && isSysEx(lastMessage.bytes)) {
      const remainingMs = lastMessage.offsetMs + getWireDurationMs(lastMessage) - elapsedMs;
      if (remainingMs > 0) {
        clearTimeout(activeJob.timer);
        activeJob.timer = setTimeout(() => this.interruptActiveJob(reason), Math.ceil(remainingMs));
        return;
      }
    }
    this.port.cancel(this.destinationId);
    this.endActiveJob({ status: reason, sentCount: dueMessages.length });
  }

  private startNextJob(): void {
    while (!this.activeJob) {
      const job = this.waitingJobs.shift();
      if (!job) return;
      const refusal = job.findRefusal();
      if (refusal) job.onEnd({ status: refusal, sentCount: 0 });
      else this.startJob(job);
    }
  }

  private startJob(job: OutputJob): void {
    const startMs = performance.now();
    const schedule = this.delayUntilReady(job.schedule, startMs);
    const lastMessage = schedule.at(-1);
    const durationMs = lastMessage ? lastMessage.offsetMs + getDestinationBusyMs(lastMessage) : 0;
    const timer = setTimeout(
      () => this.endActiveJob({ status: 'sent', sentCount: schedule.length }),
      Math.ceil(durationMs),
    );
    const activeJob = { job, schedule, startMs, timer };
    this.activeJob = activeJob;

    job.onStart(schedule);
    const batch = schedule.map(({ bytes, offsetMs }) => ({ bytes, offsetMs }));
    this.port.send(this.destinationId, batch).catch(() => {
      if (this.activeJob === activeJob) this.endActiveJob({ status: 'disconnected', sentCount: 0 });
    });
  }

  /** Shifts a schedule so that it respects the gap and delays that earlier jobs left behind. */
  private delayUntilReady(schedule: MessageSchedule, startMs: number): MessageSchedule {
    const delayMs = schedule.reduce(
      (longestMs, { pedal, offsetMs }) =>
        Math.max(longestMs, (this.pedalReadyAtMs.get(pedal?.pedalId) ?? 0) - startMs - offsetMs),
      Math.max(0, this.freeAtMs - startMs),
    );
    return schedule.map((message) => ({ ...message, offsetMs: message.offsetMs + delayMs }));
  }

  private endActiveJob(outcome: SendOutcome): void {
    if (!this.activeJob) return;
    const { job, schedule, startMs, timer } = this.activeJob;
    clearTimeout(timer);
    this.activeJob = null;

    for (const message of schedule.slice(0, outcome.sentCount)) {
      const sentAtMs = startMs + message.offsetMs;
      this.freeAtMs = sentAtMs + getDestinationBusyMs(message);
      this.pedalReadyAtMs.set(message.pedal?.pedalId, sentAtMs + getPedalBusyMs(message));
    }
    job.onEnd(outcome);
    this.startNextJob();
  }
}
