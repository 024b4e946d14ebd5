import type { OutputMessage } from '../midi/message-schedule';
import { buildRecallMessages } from '../midi/pedal-messages';
import type { PedalTarget } from '../midi/pedal-target';
import { buildPresetMessages, canUseSysEx } from '../pedal-memory/preset-messages';
import { isSlotOnly, type PresetContent } from './preset-content';

/** What Send transmits: the dump and the values, or the recall of a preset that only names a slot. */
export function buildContentMessages(
  pedal: PedalTarget,
  content: PresetContent,
  allPedals: readonly PedalTarget[],
): OutputMessage[] {
  if (!isSlotOnly(content)) {
    return buildPresetMessages(pedal, content, { loadsDump: canUseSysEx(pedal, allPedals) });
  }
  const { pedalSlot } = content;
  const hasSlot = pedalSlot !== null && pedalSlot < pedal.profile.slotCount;
  return hasSlot ? buildRecallMessages(pedal, pedalSlot) : [];
}
