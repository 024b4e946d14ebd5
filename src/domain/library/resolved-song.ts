import type { Preset, Section, SectionEntry, Setlist, Song } from './records';

export type ResolvedEntry = { rigPedalId: string; entry: SectionEntry } & (
  | { status: 'preset'; preset: Preset }
  | { status: 'off' }
  /** `presetName` is null when the state slot is unassigned or the preset has not synced yet. */
  | { status: 'missing'; presetName: string | null }
);

export interface ResolvedSection extends Omit<Section, 'entries'> {
  /** Without the entries of deleted pedals. */
  entries: ResolvedEntry[];
}

export interface ResolvedSong extends Omit<Song, 'sections'> {
  sections: ResolvedSection[];
}

export interface ResolvedSetlist extends Setlist {
  /** One per element of `songIds`. */
  songs: ResolvedSong[];
}

export function hasPresetEntry(song: ResolvedSong, isMatch: (preset: Preset) => boolean): boolean {
  return song.sections.some(({ entries }) =>
    entries.some((entry) => entry.status === 'preset' && isMatch(entry.preset)),
  );
}
