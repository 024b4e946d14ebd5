import type { Preset, RecordInput } from '../library/records';
import { getContentCategoryKey, type PresetSound } from '../presets/preset-content';
import { createDefaultValues } from '../presets/preset-values';
import type { ParamValues } from '../profiles/param-schema';
import type { Profile } from '../profiles/profile-schema';
import { formatSlotLabel } from '../profiles/slots';
import { isDumpSoundEqual, parsePresetDump, type PresetDump } from '../sysex/preset-dump';

export type DumpPresetFields = Omit<RecordInput<'preset'>, 'collectionId'> & PresetSound;

/**
 * A parameter that the dump lacks stays unset, so that Send leaves it alone. Bypass is the
 * exception: without its default, the preset would stay silent after an "Off" entry.
 */
export function createDumpSound(profile: Profile, { bytes, values }: PresetDump): PresetSound {
  const engagedValues = Object.entries(createDefaultValues(profile)).filter(
    ([key]) => key in profile.bypassValues,
  );
  const presetValues = { ...Object.fromEntries(engagedValues), ...values };
  return { values: presetValues, dump: [...bytes], dumpValues: values };
}

export function getDumpTitle(profile: Profile, { name, pedalSlot }: PresetDump): string {
  if (name) return name;
  return pedalSlot === null ? 'Untitled' : `Preset ${formatSlotLabel(profile, pedalSlot)}`;
}

/** A library preset for `dump`, with no claim on a slot. */
export function createDumpPreset(profile: Profile, dump: PresetDump): DumpPresetFields {
  const sound = createDumpSound(profile, dump);
  const category = getContentCategoryKey(profile, sound);
  return { ...sound, name: getDumpTitle(profile, dump), category };
}

/** The keys that both maps set, to different values. */
export function listDifferingKeys(first: ParamValues, second: ParamValues): string[] {
  return Object.keys(first).filter((key) => key in second && first[key] !== second[key]);
}

/** True when the preset was changed in the app after its dump was read. */
export function isEditedSinceDump({ values, dumpValues }: PresetSound): boolean {
  return listDifferingKeys(values, dumpValues ?? {}).length > 0;
}

/** True when `slotDump` proves that the preset's slot now holds another sound. */
export function isSlotOutdated(preset: Preset, slotDump: PresetDump): boolean {
  const { dump, dumpValues, slotValues } = preset;
  const storedValues = slotValues ?? {};
  // A store neither adds nor changes a dump, so only `slotValues` describes a stored edit.
  if (dump === null || isEditedSinceDump({ values: storedValues, dump, dumpValues })) {
    return listDifferingKeys(storedValues, slotDump.values).length > 0;
  }
  return !isDumpSoundEqual(dump, slotDump.bytes);
}

export interface BankEntry {
  pedalSlot: number;
  preset: Preset;
  dump: PresetDump;
}

function getPriority({ pedalSlot, preset }: BankEntry): number {
  return (preset.parentPresetId === null ? 2 : 0) + (preset.pedalSlot === pedalSlot ? 1 : 0);
}

/**
 * One preset per slot, in slot order: the slot that its dump was read from, which a later store
 * does not change. Of several, an original wins over a copy, then the one that holds the slot.
 */
export function listBankEntries(profile: Profile, presets: readonly Preset[]): BankEntry[] {
  const entries = new Map<number, BankEntry>();
  for (const preset of presets) {
    const dump = preset.dump && parsePresetDump(profile, preset.dump);
    const pedalSlot = dump?.pedalSlot ?? null;
    if (!dump || pedalSlot === null) continue;
    const entry = { pedalSlot, preset, dump };
    const rival = entries.get(pedalSlot);
    if (!rival || getPriority(entry) >= getPriority(rival)) entries.set(pedalSlot, entry);
  }
  return [...entries.values()].sort((first, second) => first.pedalSlot - second.pedalSlot);
}
