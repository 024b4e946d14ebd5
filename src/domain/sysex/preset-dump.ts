import type { MidiBytes } from '../midi/types';
import type { ParamValues } from '../profiles/param-schema';
import { getCategory } from '../profiles/params';
import type { Profile } from '../profiles/profile-schema';
import { findReservedLabel } from '../profiles/slots';
import { parseMerisMessage, setMerisSlot } from './meris';
import {
  decodeStrymonMachine,
  getStrymonName,
  parseStrymonMessage,
  setStrymonIndex,
} from './strymon';
import { hasPrefix } from './sysex-bytes';

/** Both protocols put the address and the slot before this offset, and the sound after it. */
const DATA_OFFSET = 9;
/** Where a Strymon dump's name begins. A Meris dump ends before it. */
const SOUND_END_OFFSET = 632;

/** A validated dump and what it says. */
export interface PresetDump {
  bytes: MidiBytes;
  /** Null where the dump names no writable slot, as one of the edit buffer does. */
  pedalSlot: number | null;
  /** Empty where the protocol has no names. */
  name: string;
  values: ParamValues;
}

/** Returns null unless `bytes` is one intact preset of the model that `profile` describes. */
export function parsePresetDump(profile: Profile, bytes: MidiBytes): PresetDump | null {
  const layout = profile.dump;
  if (layout?.protocol === 'strymon') {
    const message = parseStrymonMessage(bytes);
    if (message?.kind !== 'dump' || message.productId !== layout.productId) return null;
    const { dump, index } = message;
    const sharedValues = readValues(dump, layout.offsets);
    const selectorKey = profile.categorySelectorKey ?? '';
    const storedMachine = sharedValues[selectorKey];
    if (storedMachine !== undefined)
      sharedValues[selectorKey] = decodeStrymonMachine(storedMachine);
    const categoryOffsets = layout.categoryOffsets[getCategory(profile, sharedValues)?.key ?? ''];
    const values = { ...sharedValues, ...readValues(dump, categoryOffsets ?? {}) };
    const pedalSlot = toWritableSlot(profile, index);
    return { bytes: dump, pedalSlot, name: getStrymonName(dump), values };
  }
  if (layout?.protocol === 'meris') {
    const message = parseMerisMessage(bytes);
    if (message?.kind !== 'dump' || message.productId !== layout.productId) return null;
    const pedalSlot = toWritableSlot(profile, message.pedalSlot);
    return { bytes, pedalSlot, name: '', values: readValues(bytes, layout.offsets) };
  }
  return null;
}

export function setDumpSlot(profile: Profile, dump: MidiBytes, pedalSlot: number): MidiBytes {
  const setSlot = profile.dump?.protocol === 'meris' ? setMerisSlot : setStrymonIndex;
  return setSlot(dump, pedalSlot);
}

/** Compares the sound and the name, but not the slot or the channel that a dump came from. */
export function isDumpDataEqual(first: MidiBytes, second: MidiBytes): boolean {
  return isDataEqualUpTo(first, second, Infinity);
}

/** As `isDumpDataEqual`, without the name. */
export function isDumpSoundEqual(first: MidiBytes, second: MidiBytes): boolean {
  return isDataEqualUpTo(first, second, SOUND_END_OFFSET);
}

/** A short Meris dump equals a full one in the bytes that it has. */
function isDataEqualUpTo(first: MidiBytes, second: MidiBytes, maxOffset: number): boolean {
  const endOffset = Math.min(first.length - 1, second.length - 1, maxOffset);
  return hasPrefix(first.slice(DATA_OFFSET), second.slice(DATA_OFFSET, endOffset));
}

function readValues(dump: MidiBytes, offsets: Record<string, number>): Record<string, number> {
  const dataBytes = dump.slice(0, -1);
  return Object.fromEntries(
    Object.entries(offsets).flatMap(([key, offset]) => {
      const value = dataBytes[offset];
      return value === undefined ? [] : [[key, value]];
    }),
  );
}

function toWritableSlot(profile: Profile, index: number): number | null {
  const isWritable = index < profile.slotCount && findReservedLabel(profile, index) === undefined;
  return isWritable ? index : null;
}
