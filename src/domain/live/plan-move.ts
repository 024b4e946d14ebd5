import type { OutputMessage } from '../midi/message-schedule';
import type { PedalTarget } from '../midi/pedal-target';
import { type Deliveries, type Delivery, isMissed } from './delivery';
import { buildPedalCue, type PedalCue, serializeMessages } from './pedal-cue';

export interface CueRequest {
  cue: PedalCue;
  messages: OutputMessage[];
}

export interface Move {
  pedals: readonly PedalTarget[];
  /** The cues of the section that the move goes to. */
  cues: readonly PedalCue[];
  /** 'resend' also repeats the missed cues of pedals that the section leaves alone. */
  mode: 'full' | 'changes' | 'resend';
}

export function createFullRequest(cue: PedalCue): CueRequest {
  return { cue, messages: cue.messages };
}

/** What a move sends, given what earlier moves delivered. */
export function planMove({ pedals, cues, mode }: Move, deliveries: Deliveries): CueRequest[] {
  const requests = cues.flatMap((cue) =>
    mode === 'changes' ? planChange(cue, deliveries[cue.pedal.pedalId]) : createFullRequest(cue),
  );
  if (mode === 'resend') requests.push(...planRepeats(requests, pedals, deliveries, isMissed));
  return addInterruptedPedals(requests, pedals, deliveries);
}

/** Sends one pedal the section's cue, or else its latest one. */
export function planPedalResend(
  pedal: PedalTarget,
  { pedals, cues }: Omit<Move, 'mode'>,
  deliveries: Deliveries,
): CueRequest[] {
  const cue =
    cues.find((other) => other.pedal.pedalId === pedal.pedalId) ??
    buildPedalCue(pedal, deliveries[pedal.pedalId]?.cue.entry, pedals);
  return addInterruptedPedals(cue ? [createFullRequest(cue)] : [], pedals, deliveries);
}

function planChange(cue: PedalCue, previous: Delivery | undefined): CueRequest[] {
  const heldCue = previous?.status === 'sent' && previous.isKnown ? previous.cue : null;
  if (heldCue?.signature === cue.signature) return [];
  const { recallMessages, bypassMessages } = cue;
  if (!recallMessages) return [createFullRequest(cue)];

  // Some pedals keep their bypass state through a Program Change.
  const isBypassSet =
    heldCue && serializeMessages(heldCue.bypassMessages) === serializeMessages(bypassMessages);
  return [{ cue, messages: isBypassSet ? recallMessages : [...recallMessages, ...bypassMessages] }];
}

/** A move flushes the destinations that it uses, which interrupts every pedal still sending there. */
function addInterruptedPedals(
  requests: CueRequest[],
  pedals: readonly PedalTarget[],
  deliveries: Deliveries,
): CueRequest[] {
  const destinationIds = new Set(requests.map(({ cue }) => cue.pedal.destinationId));
  const isInterrupted = ({ status, cue }: Delivery): boolean =>
    status === 'sending' && destinationIds.has(cue.pedal.destinationId);
  return [...requests, ...planRepeats(requests, pedals, deliveries, isInterrupted)];
}

/** The latest cues, in full, of the pedals outside `requests` for which `needsRepeat` holds. */
function planRepeats(
  requests: readonly CueRequest[],
  pedals: readonly PedalTarget[],
  deliveries: Deliveries,
  needsRepeat: (delivery: Delivery) => boolean,
): CueRequest[] {
  return pedals.flatMap((pedal) => {
    const delivery = deliveries[pedal.pedalId];
    const isRequested = requests.some(({ cue }) => cue.pedal.pedalId === pedal.pedalId);
    if (!delivery || isRequested || !needsRepeat(delivery)) return [];
    // Built again, since the pedal's channel or destination can have changed.
    const cue = buildPedalCue(pedal, delivery.cue.entry, pedals);
    return cue ? [createFullRequest(cue)] : [];
  });
}
