import type { Preset } from '../library/records';
import type { ResolvedEntry, ResolvedSection } from '../library/resolved-song';
import { decodeChannelMessage } from '../midi/channel-message';
import type { OutputMessage } from '../midi/message-schedule';
import {
  buildBypassMessages,
  buildRecallMessages,
  buildValueMessages,
} from '../midi/pedal-messages';
import type { PedalTarget } from '../midi/pedal-target';
import { STATUS } from '../midi/status';
import { buildPresetMessages, canUseSysEx } from '../pedal-memory/preset-messages';

/** The messages that take one pedal to one section entry. */
export interface PedalCue {
  pedal: PedalTarget;
  entry: ResolvedEntry;
  messages: OutputMessage[];
  /** Set when the preset is unedited since its slot was captured or stored. */
  slotShortcut: { recall: OutputMessage[]; engage: OutputMessage[] } | null;
  /** Equal for two cues that send the same bytes to the same destination. */
  signature: string;
}

export function findEntry(
  section: ResolvedSection | null,
  { pedalId }: PedalTarget,
): ResolvedEntry | undefined {
  return section?.entries.find(({ rigPedalId }) => rigPedalId === pedalId);
}

/** Null for an entry that sends nothing. */
export function buildPedalCue(
  pedal: PedalTarget,
  entry: ResolvedEntry | undefined,
  rigPedals: readonly PedalTarget[],
): PedalCue | null {
  if (!entry || entry.status === 'missing') return null;
  const { messages, slotShortcut } =
    entry.status === 'off'
      ? { messages: buildBypassMessages(pedal), slotShortcut: null }
      : buildPresetCue(pedal, entry.preset, rigPedals);
  if (messages.length === 0) return null;
  const signature = JSON.stringify([pedal.destinationId, messages.map(({ bytes }) => bytes)]);
  return { pedal, entry, messages, slotShortcut, signature };
}

function buildPresetCue(
  pedal: PedalTarget,
  preset: Preset,
  rigPedals: readonly PedalTarget[],
): Pick<PedalCue, 'messages' | 'slotShortcut'> {
  const { pedalSlot } = preset;
  if (pedalSlot === null || pedalSlot >= pedal.profile.slotCount) {
    const loadsDump = canUseSysEx(pedal, rigPedals);
    return { messages: buildPresetMessages(pedal, preset, { loadsDump }), slotShortcut: null };
  }

  const recall = buildRecallMessages(pedal, pedalSlot);
  const bypassValues = Object.entries(preset.values).filter(
    ([key]) => key in pedal.profile.bypassValues,
  );
  return {
    messages: [...recall, ...buildMessagesAfterRecall(pedal, preset)],
    slotShortcut: isUneditedSinceStore(preset)
      ? { recall, engage: buildValueMessages(pedal, Object.fromEntries(bypassValues)) }
      : null,
  };
}

/**
 * Microcosm selects its effect by Program Change, which would leave the slot that was just recalled.
 * That message is omitted when the slot is known to hold the same effect.
 */
function buildMessagesAfterRecall(pedal: PedalTarget, preset: Preset): OutputMessage[] {
  const { values, slotValues } = preset;
  const messages = buildPresetMessages(pedal, preset, {
    loadsDump: false,
    recalledValues: slotValues,
  });
  const isEffectRecalled = pedal.profile.params.every(
    ({ key, cc }) => cc !== null || values[key] === slotValues?.[key],
  );
  return isEffectRecalled
    ? messages.filter(({ bytes }) => decodeChannelMessage(bytes)?.status !== STATUS.programChange)
    : messages;
}

function isUneditedSinceStore({ values, slotValues }: Preset): boolean {
  if (slotValues === null) return false;
  return Object.keys({ ...values, ...slotValues }).every((key) => values[key] === slotValues[key]);
}
