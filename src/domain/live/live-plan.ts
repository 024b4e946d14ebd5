import type {
  ResolvedEntry,
  ResolvedSection,
  ResolvedSetlist,
  ResolvedSong,
} from '../library/resolved-song';
import type { PedalTarget } from '../midi/pedal-target';
import { buildPedalCue, findEntry, type PedalCue } from './pedal-cue';

/** One stop of Next and Previous. */
export interface LiveStep {
  song: ResolvedSong;
  songIndex: number;
  /** Null for a song without sections. */
  section: ResolvedSection | null;
  sectionIndex: number;
  cues: PedalCue[];
}

/** A setlist with all of its messages built, so that a move reads nothing. */
export interface LivePlan {
  setlist: ResolvedSetlist;
  pedals: readonly PedalTarget[];
  steps: LiveStep[];
}

/** Identifies a step across edits of the setlist and across restarts. */
export interface LivePosition {
  songId: string;
  songIndex: number;
  sectionId: string | null;
}

export function buildLivePlan(
  setlist: ResolvedSetlist,
  allPedals: readonly PedalTarget[],
): LivePlan {
  const pedals = allPedals.filter(({ rigId }) => rigId === setlist.rigId);
  const cueCache = new Map<string, PedalCue | null>();
  const getCue = (pedal: PedalTarget, entry: ResolvedEntry | undefined): PedalCue | null => {
    if (!entry) return null;
    const key = JSON.stringify(entry.entry);
    const cue = cueCache.get(key) ?? buildPedalCue(pedal, entry, pedals);
    cueCache.set(key, cue);
    return cue;
  };

  const steps = setlist.songs.flatMap((song, songIndex) => {
    const sections = song.sections.length > 0 ? song.sections : [null];
    return sections.map((section, sectionIndex) => {
      const cues = pedals.flatMap((pedal) => getCue(pedal, findEntry(section, pedal)) ?? []);
      return { song, songIndex, section, sectionIndex, cues };
    });
  });
  return { setlist, pedals, steps };
}

export function getPosition({ song, songIndex, section }: LiveStep): LivePosition {
  return { songId: song.id, songIndex, sectionId: section?.id ?? null };
}

export function findSongStepIndex({ steps }: LivePlan, songIndex: number): number {
  return steps.findIndex((step) => step.songIndex === songIndex);
}

/**
 * The step at `position`. A song that appears twice resolves to its nearest occurrence, a deleted
 * section to the start of its song, and a removed song to the one that took its index.
 */
export function findStepIndex(plan: LivePlan, position: LivePosition): number {
  const { songs } = plan.setlist;
  const getDistance = (index: number): number => Math.abs(index - position.songIndex);
  const [songIndex = Math.min(position.songIndex, songs.length - 1)] = songs
    .flatMap(({ id }, index) => (id === position.songId ? [index] : []))
    .sort((first, second) => getDistance(first) - getDistance(second));

  const stepIndex = plan.steps.findIndex(
    (step) => step.songIndex === songIndex && step.section?.id === position.sectionId,
  );
  return stepIndex === -1 ? findSongStepIndex(plan, songIndex) : stepIndex;
}
