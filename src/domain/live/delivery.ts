import { decodeChannelMessage } from '../midi/channel-message';
import type { OutputMessage } from '../midi/message-schedule';
import type { PedalTarget } from '../midi/pedal-target';
import type { SendOutcome } from '../midi/send-outcome';
import { isSysEx } from '../midi/status';
import type { PedalCue } from './pedal-cue';

/** The latest cue that Live tried to send to one pedal, and what became of it. */
export interface Delivery {
  cue: PedalCue;
  status: 'sending' | SendOutcome['status'];
  /** False after a link change or any other message to or from the pedal. */
  isKnown: boolean;
  /** True after the app sent the pedal something else. */
  isOverridden: boolean;
}

/** By pedal id. */
export type Deliveries = Readonly<Record<string, Delivery>>;

export function isMissed({ status }: Delivery): boolean {
  return status !== 'sending' && status !== 'sent';
}

/** Whether a message on `destinationId` can concern `pedal`. SysEx of unknown origin always can. */
export function isMessageForPedal(
  message: OutputMessage,
  destinationId: string,
  pedal: PedalTarget,
): boolean {
  if (destinationId !== pedal.destinationId) return false;
  if (isSysEx(message.bytes)) {
    const addressee = message.pedal;
    if (!addressee || addressee.pedalId === pedal.pedalId) return true;
    // A pedal of another rig can be the same unit.
    return addressee.rigId !== pedal.rigId && addressee.profile.id === pedal.profile.id;
  }
  return decodeChannelMessage(message.bytes)?.midiChannel === pedal.midiChannel;
}
