import type { PresetSummary } from '../library/records';
import { hasPresetEntry, type ResolvedSong } from '../library/resolved-song';

export interface SlotAssignment {
  presetId: string;
  pedalSlot: number;
}

export interface SlotConflicts {
  /** The presets that would lose their `pedalSlot`. */
  presetNames: string[];
  /** The songs that use one of them. */
  songNames: string[];
}

export function findSlotConflicts(
  assignments: readonly SlotAssignment[],
  pedalPresets: readonly PresetSummary[],
  songs: readonly ResolvedSong[],
): SlotConflicts {
  const newOwnerIds = new Map(assignments.map(({ pedalSlot, presetId }) => [pedalSlot, presetId]));
  const displacedPresets = pedalPresets.filter(
    ({ id, pedalSlot }) => pedalSlot !== null && (newOwnerIds.get(pedalSlot) ?? id) !== id,
  );
  const displacedIds = new Set(displacedPresets.map(({ id }) => id));
  const affectedSongs = songs.filter((song) =>
    hasPresetEntry(song, ({ id }) => displacedIds.has(id)),
  );
  return {
    presetNames: [...new Set(displacedPresets.map(({ name }) => name))],
    songNames: affectedSongs.map(({ name }) => name),
  };
}
