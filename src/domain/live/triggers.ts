import { z } from 'zod';

import { decodeChannelMessage } from '../midi/channel-message';
import { STATUS } from '../midi/status';
import type { MidiBytes } from '../midi/types';
import { dataByteSchema } from '../profiles/param-schema';
import { midiChannelSchema } from '../profiles/profile-schema';

export const LIVE_ACTIONS = ['next', 'previous'] as const;

export type LiveAction = (typeof LIVE_ACTIONS)[number];

export const midiTriggerSchema = z.object({
  destinationId: z.string(),
  type: z.enum(['cc', 'programChange', 'note']),
  midiChannel: midiChannelSchema,
  number: dataByteSchema,
  /** The CC value of a press, which tells it from the release. 0 for the other types. */
  value: dataByteSchema,
  /** A latching switch alternates between two CC values, and each of them is a press. */
  isLatching: z.boolean(),
});

export type MidiTrigger = z.output<typeof midiTriggerSchema>;

type MidiTriggers = Record<LiveAction, MidiTrigger | null>;

const BANK_SELECT_CCS = [0, 32];

const KEY_ACTIONS: Record<string, LiveAction> = {
  ArrowRight: 'next',
  ArrowDown: 'next',
  PageDown: 'next',
  ArrowLeft: 'previous',
  ArrowUp: 'previous',
  PageUp: 'previous',
};

export function findKeyAction(key: string): LiveAction | undefined {
  return KEY_ACTIONS[key];
}

/** Null for a message that cannot be a press, such as a note release or clock. */
export function parseTrigger(destinationId: string, bytes: MidiBytes): MidiTrigger | null {
  const message = decodeChannelMessage(bytes);
  if (!message) return null;
  const { status, midiChannel, number, value } = message;
  const base = { destinationId, midiChannel, number, value: 0, isLatching: false };
  if (status === STATUS.controlChange) return { ...base, type: 'cc', value };
  if (status === STATUS.programChange) return { ...base, type: 'programChange' };
  return status === STATUS.noteOn && value > 0 ? { ...base, type: 'note' } : null;
}

function isTriggerMatch(trigger: MidiTrigger | null, press: MidiTrigger): boolean {
  return (
    trigger?.destinationId === press.destinationId &&
    trigger.type === press.type &&
    trigger.midiChannel === press.midiChannel &&
    trigger.number === press.number &&
    (trigger.isLatching || trigger.value === press.value)
  );
}

export function findTriggerAction(
  triggers: MidiTriggers,
  press: MidiTrigger,
): LiveAction | undefined {
  return LIVE_ACTIONS.find((action) => isTriggerMatch(triggers[action], press));
}

export function isBankSelect({ type, number }: MidiTrigger): boolean {
  return type === 'cc' && BANK_SELECT_CCS.includes(number);
}

/** Assigns `trigger` to `action`, and takes it from the other action if that had it. */
export function assignTrigger(
  triggers: MidiTriggers,
  action: LiveAction,
  trigger: MidiTrigger | null,
): MidiTriggers {
  const keepIfDistinct = (other: MidiTrigger | null): MidiTrigger | null =>
    trigger && isTriggerMatch(other, trigger) ? null : other;
  return {
    next: keepIfDistinct(triggers.next),
    previous: keepIfDistinct(triggers.previous),
    [action]: trigger,
  };
}

export function describeTrigger({ type, midiChannel, number, value }: MidiTrigger): string {
  const messages = {
    cc: `CC ${number} = ${value}`,
    programChange: `PC ${number}`,
    note: `Note ${number}`,
  };
  return `${messages[type]} · Ch ${midiChannel}`;
}
