import {
  type DeviceIdentity,
  IDENTITY_REQUEST,
  isIdentityRequest,
  parseIdentityReply,
} from '@/src/domain/midi/identity';
import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';
import type { SendOutcome } from '@/src/domain/midi/send-outcome';

import type { IncomingMessage, MidiInput } from './midi-input';
import type { MidiOutput } from './midi-output';

/** Chained pedals and the adapter each answer, so the test always waits this long. */
const REPLY_WINDOW_MS = 1500;

export interface ConnectionTestResult {
  status: SendOutcome['status'];
  identities: DeviceIdentity[];
  hasEcho: boolean;
}

/** Sends an Identity Request, which changes nothing on a pedal, and collects what comes back. */
export async function runConnectionTest(
  { midiInput, midiOutput }: { midiInput: MidiInput; midiOutput: MidiOutput },
  destinationId: string,
): Promise<ConnectionTestResult> {
  const identities: DeviceIdentity[] = [];
  let hasEcho = false;
  const handleMessage = (message: IncomingMessage): void => {
    if (message.destinationId !== destinationId) return;
    const identity = parseIdentityReply(message.bytes);
    if (identity) identities.push(identity);
    if (isIdentityRequest(message.bytes)) hasEcho = true;
  };
  const subscriptions = [midiInput.onMessage(handleMessage), midiInput.onEcho(handleMessage)];

  const schedule = buildMessageSchedule([{ bytes: IDENTITY_REQUEST }]);
  const { status } = await midiOutput.send(destinationId, schedule);
  if (status === 'sent') await new Promise((resolve) => setTimeout(resolve, REPLY_WINDOW_MS));
  subscriptions.forEach((unsubscribe) => unsubscribe());
  return { status, identities, hasEcho };
}
