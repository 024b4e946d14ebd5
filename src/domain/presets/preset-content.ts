import { z } from 'zod';

import { FIELD_SCHEMAS } from '../library/records';
import { getCategory } from '../profiles/params';
import type { Profile } from '../profiles/profile-schema';

const presetContentSchema = FIELD_SCHEMAS.preset.pick({
  name: true,
  notes: true,
  tags: true,
  pedalSlot: true,
  values: true,
  dump: true,
  dumpValues: true,
});

/** The fields of a preset that the Editor changes. */
export type PresetContent = z.output<typeof presetContentSchema>;

/** The values and the dump that they came from, which only change together. */
export type PresetSound = Pick<PresetContent, 'values' | 'dump' | 'dumpValues'>;

export const storedDraftSchema = z.object({
  /** The saved content when the edit began. */
  base: presetContentSchema,
  content: presetContentSchema,
});

export const EMPTY_SOUND: PresetSound = { values: {}, dump: null, dumpValues: null };

export function getPresetSound({ values, dump, dumpValues }: PresetSound): PresetSound {
  return { values, dump, dumpValues };
}

export function getPresetContent(preset: PresetContent): PresetContent {
  const { name, notes, tags, pedalSlot } = preset;
  return { name, notes, tags, pedalSlot, ...getPresetSound(preset) };
}

/** True for a preset that only names a slot of the pedal. */
export function isSlotOnly({ values, dump }: PresetSound): boolean {
  return dump === null && Object.keys(values).length === 0;
}

/** The `category` field of a preset that holds `sound`. */
export function getContentCategoryKey(profile: Profile, sound: PresetSound): string | null {
  return isSlotOnly(sound) ? null : (getCategory(profile, sound.values)?.key ?? null);
}

function isListEqual<Item>(first: Item[] | null, second: Item[] | null): boolean {
  if (first === null || second === null) return first === second;
  return first.length === second.length && first.every((item, index) => item === second[index]);
}

function isSoundEqual(first: PresetSound, second: PresetSound): boolean {
  const keys = Object.keys({ ...first.values, ...second.values });
  return (
    keys.every((key) => first.values[key] === second.values[key]) &&
    isListEqual(first.dump, second.dump)
  );
}

export function isContentEqual(first: PresetContent, second: PresetContent): boolean {
  return (
    first.name === second.name &&
    first.notes === second.notes &&
    first.pedalSlot === second.pedalSlot &&
    isListEqual(first.tags, second.tags) &&
    isSoundEqual(first, second)
  );
}

/** `saved`, with the fields in which `edited` differs from `base`. A sound is never mixed. */
export function rebaseContent(
  base: PresetContent,
  edited: PresetContent,
  saved: PresetContent,
): PresetContent {
  return {
    name: (edited.name === base.name ? saved : edited).name,
    notes: (edited.notes === base.notes ? saved : edited).notes,
    pedalSlot: (edited.pedalSlot === base.pedalSlot ? saved : edited).pedalSlot,
    tags: (isListEqual(edited.tags, base.tags) ? saved : edited).tags,
    ...getPresetSound(isSoundEqual(edited, base) ? saved : edited),
  };
}
