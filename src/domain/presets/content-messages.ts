import type { OutputMessage } from '../midi/message-schedule';
import { buildRecallMessages, buildValueMessages } from '../midi/pedal-messages';
import type { PedalTarget } from '../midi/pedal-target';
import { isSlotOnly, type PresetContent } from './preset-content';

/** What Send transmits: the values, or the Program Change of a preset that only names a slot. */
export function buildContentMessages(pedal: PedalTarget, content: PresetContent): OutputMessage[] {
  if (!isSlotOnly(content)) return buildValueMessages(pedal, content.values);
  const { pedalSlot } = content;
  const hasSlot = pedalSlot !== null && pedalSlot < pedal.profile.slotCount;
  return hasSlot ? buildRecallMessages(pedal, pedalSlot) : [];
}
