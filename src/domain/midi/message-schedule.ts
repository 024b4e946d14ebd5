import { DEFAULT_TIMING } from '../profiles/profile-schema';
import type { PedalTarget } from './pedal-target';
import { WIRE_MS_PER_BYTE } from './status';
import type { MidiBytes, TimedMessage } from './types';

export interface OutputMessage {
  bytes: MidiBytes;
  /** Absent for a message that belongs to no profile. */
  pedal?: PedalTarget;
  /** The Monitor text, where the sender knows more than the bytes say. */
  description?: string;
  /** How long the pedal needs before its next message, when that exceeds its usual gap. */
  delayAfterMs?: number;
  /** A bank select or Program Change that recalls a slot. These precede all other messages. */
  isRecall?: boolean;
}

export type ScheduledMessage = OutputMessage & TimedMessage;

/** The messages of one destination, in order of `offsetMs`. */
export type MessageSchedule = readonly ScheduledMessage[];

export function getWireDurationMs({ bytes }: OutputMessage): number {
  return bytes.length * WIRE_MS_PER_BYTE;
}

/** The time from the start of `message` until the destination can take another one. */
export function getDestinationBusyMs(message: OutputMessage): number {
  return Math.max(DEFAULT_TIMING.gapMs, getWireDurationMs(message));
}

/** The time from the start of `message` until its pedal can take another one. */
export function getPedalBusyMs(message: OutputMessage): number {
  const pedalDelayMs = Math.max(message.pedal?.timing.gapMs ?? 0, message.delayAfterMs ?? 0);
  // The delay counts from the end of a message that is longer than the gap.
  return (
    getDestinationBusyMs(message) -
    DEFAULT_TIMING.gapMs +
    Math.max(pedalDelayMs, DEFAULT_TIMING.gapMs)
  );
}

interface PedalSequence {
  messages: OutputMessage[];
  readyAtMs: number;
  remainingMs: number;
}

/**
 * Assigns offsets to the messages of one destination. Each pedal's messages keep their order, all
 * recalls go first, and one pedal's delay is filled with the messages of the others.
 */
export function buildMessageSchedule(messages: readonly OutputMessage[]): MessageSchedule {
  const sequences = groupByPedal(messages);
  const schedule: ScheduledMessage[] = [];
  let freeAtMs = 0;
  for (;;) {
    const sequence = selectNextSequence(sequences, freeAtMs);
    const message = sequence?.messages.shift();
    if (!sequence || !message) return schedule;

    const offsetMs = Math.max(freeAtMs, sequence.readyAtMs);
    schedule.push({ ...message, offsetMs });
    freeAtMs = offsetMs + getDestinationBusyMs(message);
    sequence.readyAtMs = offsetMs + getPedalBusyMs(message);
    sequence.remainingMs -= getPedalBusyMs(message);
  }
}

function groupByPedal(messages: readonly OutputMessage[]): PedalSequence[] {
  const sequences = new Map<string | undefined, PedalSequence>();
  for (const message of messages) {
    const pedalId = message.pedal?.pedalId;
    const sequence = sequences.get(pedalId) ?? { messages: [], readyAtMs: 0, remainingMs: 0 };
    sequence.messages.push(message);
    sequence.remainingMs += getPedalBusyMs(message);
    sequences.set(pedalId, sequence);
  }
  return [...sequences.values()];
}

/** Among the pedals that can go soonest, the one with the most left to do finishes the move first. */
function selectNextSequence(
  sequences: PedalSequence[],
  freeAtMs: number,
): PedalSequence | undefined {
  const unfinished = sequences.filter(({ messages }) => messages.length > 0);
  const recalling = unfinished.filter(({ messages }) => messages[0]?.isRecall);
  const getStartMs = (sequence: PedalSequence): number => Math.max(freeAtMs, sequence.readyAtMs);
  return (recalling.length > 0 ? recalling : unfinished).sort(
    (first, second) =>
      getStartMs(first) - getStartMs(second) || second.remainingMs - first.remainingMs,
  )[0];
}
