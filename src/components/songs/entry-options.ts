import type { CollectionSummary } from '@/src/db/repositories/collections';
import {
  getStateSlotField,
  type PresetSummary,
  type SectionEntry,
  STATE_SLOTS,
} from '@/src/domain/library/records';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import type { PedalPresets } from '@/src/hooks/songs/use-song-queries';

import type { IconName } from '../ui';
import { filterByName } from './song-texts';

interface EntryOption {
  kind: 'option';
  /** Null leaves the pedal alone. */
  entry: SectionEntry | null;
  title: string;
  subtitle?: string;
  icon?: IconName;
  color?: string;
  isDisabled?: boolean;
}

export type EntryListItem = EntryOption | { kind: 'header'; title: string };

/** The choices for one pedal. A search lists only the matching presets. */
export function listEntryOptions(
  pedal: PedalTarget,
  { collections, presets }: PedalPresets,
  searchText: string,
): EntryListItem[] {
  const isSearching = searchText.trim() !== '';
  const matches = filterByName(presets, searchText);
  const collectionItems = collections.flatMap((collection): EntryListItem[] => {
    const members = matches.filter(({ collectionId }) => collectionId === collection.id);
    if (members.length === 0) return [];
    return [
      { kind: 'header', title: `${collection.name} · ${collection.projectName}` },
      ...members.map((preset) => createPresetOption(pedal, collection, preset)),
      ...(isSearching ? [] : listStateSlotOptions(collection, members)),
    ];
  });
  return isSearching ? collectionItems : [...listFixedOptions(pedal), ...collectionItems];
}

function listFixedOptions({ pedalId, profile }: PedalTarget): EntryOption[] {
  const canBypass = Object.keys(profile.bypassValues).length > 0;
  return [
    {
      kind: 'option',
      entry: null,
      title: 'No change',
      subtitle: 'Keeps the sound that it already has',
      icon: 'remove',
    },
    {
      kind: 'option',
      entry: { kind: 'off', rigPedalId: pedalId },
      title: 'Off',
      subtitle: canBypass ? 'Bypasses the pedal' : 'This pedal has no MIDI message for off',
      icon: 'power',
      isDisabled: !canBypass,
    },
  ];
}

function createPresetOption(
  { pedalId, profile }: PedalTarget,
  { color }: CollectionSummary,
  { id, name, category, pedalSlot }: PresetSummary,
): EntryOption {
  const details = [
    profile.categories.find(({ key }) => key === category)?.name,
    pedalSlot !== null && `On the pedal at ${formatSlotLabel(profile, pedalSlot)}`,
  ];
  return {
    kind: 'option',
    entry: { kind: 'preset', rigPedalId: pedalId, presetId: id },
    title: name,
    subtitle: details.filter(Boolean).join(' · '),
    color,
  };
}

function listStateSlotOptions(
  collection: CollectionSummary,
  presets: PresetSummary[],
): EntryOption[] {
  const { id: collectionId, rigPedalId } = collection;
  return STATE_SLOTS.flatMap((stateSlot) => {
    const preset = presets.find(({ id }) => id === collection[getStateSlotField(stateSlot)]);
    if (!preset) return [];
    return {
      kind: 'option',
      entry: { kind: 'stateSlot', rigPedalId, collectionId, stateSlot },
      title: `Slot ${stateSlot}`,
      subtitle: `Follows the slot, now ${preset.name}`,
      icon: 'link',
    };
  });
}
