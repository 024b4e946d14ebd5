import type { PedalCue } from '@/src/domain/live/pedal-cue';
import type { CueRequest } from '@/src/domain/live/plan-move';
import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';
import type { SendOutcome } from '@/src/domain/midi/send-outcome';

import type { MidiOutput } from '../midi/midi-output';

export const LIVE_SENDER = 'live';

interface CueBatch {
  cues: PedalCue[];
  outcome: Promise<SendOutcome>;
}

/** Replaces what is unsent on each destination of `requests`. Destinations run in parallel. */
export function sendCues(
  midiOutput: MidiOutput,
  requests: readonly CueRequest[],
  sender?: string,
): CueBatch[] {
  const destinationIds = new Set(requests.map(({ cue }) => cue.pedal.destinationId));
  return [...destinationIds].flatMap((destinationId) => {
    if (destinationId !== null) midiOutput.cancel(destinationId);
    const destinationRequests = requests.filter(
      ({ cue }) => cue.pedal.destinationId === destinationId,
    );
    const isRefused = ({ messages }: CueRequest): boolean =>
      destinationId === null ||
      midiOutput.findGuardRefusal({
        destinationId,
        schedule: buildMessageSchedule(messages),
        sender,
      }) !== null;
    return splitRefusedRequests(destinationRequests, isRefused).map((batch) => {
      const schedule = buildMessageSchedule(batch.flatMap(({ messages }) => messages));
      const outcome = midiOutput.send(destinationId, schedule, { sender });
      return { cues: batch.map(({ cue }) => cue), outcome };
    });
  });
}

/**
 * A guard refuses a whole schedule. A locked pedal, or one in save mode, therefore gets a schedule
 * of its own, which is refused and logged without holding back the others.
 */
function splitRefusedRequests(
  requests: CueRequest[],
  isRefused: (request: CueRequest) => boolean,
): CueRequest[][] {
  const refusedRequests = requests.filter(isRefused);
  const acceptedRequests = requests.filter((request) => !refusedRequests.includes(request));
  return [...refusedRequests.map((request) => [request]), acceptedRequests].filter(
    (batch) => batch.length > 0,
  );
}
