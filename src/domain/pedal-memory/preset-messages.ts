import type { OutputMessage } from '../midi/message-schedule';
import { buildParamMessage } from '../midi/pedal-messages';
import type { PedalTarget } from '../midi/pedal-target';
import type { MidiBytes } from '../midi/types';
import type { PresetSound } from '../presets/preset-content';
import { listSendableSettings } from '../presets/preset-values';
import type { ParamValues } from '../profiles/param-schema';
import { encodeMerisLoad, MERIS_DUMP_LENGTH } from '../sysex/meris';
import { parsePresetDump } from '../sysex/preset-dump';
import { encodeStrymonRedraw, setStrymonIndex, STRYMON_MODELS } from '../sysex/strymon';

interface PresetMessageOptions {
  /**
   * Loads the preset's dump, if it has one, into the edit buffer first. Pass false unless
   * `canUseSysEx` holds, and when the preset's own slot was just recalled.
   */
  loadsDump: boolean;
  /**
   * The preset's `slotValues`, when a Program Change to its `pedalSlot` precedes these messages.
   * A `pedalSlot` alone proves nothing about the slot's content, since the user can type one in.
   */
  recalledValues?: ParamValues | null;
}

/**
 * The messages that make a pedal play `preset`. They store nothing. A coarse CC would round an
 * exact value such as a delay time, so it is left out when the pedal already holds that setting,
 * from the loaded dump or from the recalled slot. In every other case it is the closest value.
 */
export function buildPresetMessages(
  pedal: PedalTarget,
  preset: PresetSound,
  { loadsDump, recalledValues = null }: PresetMessageOptions,
): OutputMessage[] {
  const { profile } = pedal;
  const loadMessages = loadsDump && preset.dump ? buildLoadMessages(pedal, preset.dump) : [];
  const heldValues = loadMessages.length > 0 ? preset.dumpValues : recalledValues;
  const coarseKeys = profile.dump?.protocol === 'strymon' ? profile.dump.coarseKeys : [];
  const valueMessages = listSendableSettings(profile, preset.values)
    .filter(
      ({ param, value }) => !coarseKeys.includes(param.key) || heldValues?.[param.key] !== value,
    )
    .map(({ param, value }) => buildParamMessage(pedal, param, value));
  return [...loadMessages, ...valueMessages];
}

/** Loads `dump` into the edit buffer. Empty unless it is an intact, complete dump of this model. */
export function buildLoadMessages(pedal: PedalTarget, dump: MidiBytes): OutputMessage[] {
  const { profile, midiChannel, timing } = pedal;
  const validBytes = parsePresetDump(profile, dump)?.bytes;
  if (!profile.dump || !validBytes) return [];

  const { protocol, productId } = profile.dump;
  const description = `${profile.model} · Load into the edit buffer`;
  const load = { pedal, description, delayAfterMs: timing.programChangeDelayMs };
  if (protocol === 'meris') {
    const bytes = encodeMerisLoad({ productId, midiChannel }, validBytes);
    return bytes.length === MERIS_DUMP_LENGTH ? [{ ...load, bytes }] : [];
  }
  const model = STRYMON_MODELS[productId];
  if (!model) return [];
  const bytes = setStrymonIndex(validBytes, model.editBufferIndex);
  return [
    { ...load, bytes },
    { pedal, bytes: encodeStrymonRedraw(productId) },
  ];
}

/**
 * False when the profile has no SysEx, or when another pedal would obey the same messages:
 * Strymon's carry no channel. Pedals of other rigs do not count, as they may be the same unit.
 */
export function canUseSysEx(pedal: PedalTarget, allPedals: readonly PedalTarget[]): boolean {
  const layout = pedal.profile.dump;
  if (!layout || (layout.protocol === 'strymon' && !STRYMON_MODELS[layout.productId])) return false;
  return !allPedals.some(
    (other) =>
      other.pedalId !== pedal.pedalId &&
      other.rigId === pedal.rigId &&
      other.destinationId !== null &&
      other.destinationId === pedal.destinationId &&
      other.profile.dump?.protocol === layout.protocol &&
      other.profile.dump.productId === layout.productId &&
      (layout.protocol === 'strymon' || other.midiChannel === pedal.midiChannel),
  );
}
