import type { Preset } from '../library/records';
import type { ResolvedEntry, ResolvedSection } from '../library/resolved-song';
import { decodeChannelMessage } from '../midi/channel-message';
import type { OutputMessage } from '../midi/message-schedule';
import {
  buildBypassMessages,
  buildParamMessage,
  buildRecallMessages,
} from '../midi/pedal-messages';
import type { PedalTarget } from '../midi/pedal-target';
import { STATUS } from '../midi/status';
import { buildPresetMessages, canUseSysEx } from '../pedal-memory/preset-messages';
import { listSendableSettings } from '../presets/preset-values';

/** The messages that take one pedal to one section entry. */
export interface PedalCue {
  pedal: PedalTarget;
  entry: ResolvedEntry;
  messages: OutputMessage[];
  /** Set when the preset is unedited since its slot was captured or stored. */
  recallMessages: OutputMessage[] | null;
  /** The part of `messages` that engages or bypasses the pedal. */
  bypassMessages: OutputMessage[];
  /** Equal for two cues that send the same bytes to the same destination. */
  signature: string;
}

type CueContent = Pick<PedalCue, 'messages' | 'recallMessages' | 'bypassMessages'>;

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
  const content =
    entry.status === 'off' ? buildOffCue(pedal) : buildPresetCue(pedal, entry.preset, rigPedals);
  if (content.messages.length === 0) return null;
  const signature = `${pedal.destinationId}:${serializeMessages(content.messages)}`;
  return { pedal, entry, signature, ...content };
}

export function serializeMessages(messages: readonly OutputMessage[]): string {
  return JSON.stringify(messages.map(({ bytes }) => bytes));
}

function buildOffCue(pedal: PedalTarget): CueContent {
  const messages = buildBypassMessages(pedal);
  return { messages, recallMessages: null, bypassMessages: messages };
}

function buildPresetCue(
  pedal: PedalTarget,
  preset: Preset,
  rigPedals: readonly PedalTarget[],
): CueContent {
  const { pedalSlot, values } = preset;
  const bypassMessages = listSendableSettings(pedal.profile, values)
    .filter(({ param }) => param.key in pedal.profile.bypassValues)
    .map(({ param, value }) => buildParamMessage(pedal, param, value));
  if (pedalSlot === null || pedalSlot >= pedal.profile.slotCount) {
    const loadsDump = canUseSysEx(pedal, rigPedals);
    const messages = buildPresetMessages(pedal, preset, { loadsDump });
    return { messages, recallMessages: null, bypassMessages };
  }

  const recallMessages = buildRecallMessages(pedal, pedalSlot);
  return {
    messages: [...recallMessages, ...buildMessagesAfterRecall(pedal, preset)],
    recallMessages: isUneditedSinceStore(preset) ? recallMessages : null,
    bypassMessages,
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
