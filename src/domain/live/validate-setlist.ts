import type {
  ResolvedEntry,
  ResolvedSection,
  ResolvedSetlist,
  ResolvedSong,
} from '../library/resolved-song';
import { findChannelClashes, type PedalTarget } from '../midi/pedal-target';
import type { Profile } from '../profiles/profile-schema';
import { findEntry } from './pedal-cue';

export type SetlistFinding =
  | { type: 'disconnected' | 'saveMode' | 'locked'; pedal: PedalTarget }
  | { type: 'trialEnding' | 'channelClash'; pedals: PedalTarget[] }
  | {
      type: 'missingPreset';
      song: ResolvedSong;
      section: ResolvedSection;
      pedal: PedalTarget;
      entry: ResolvedEntry;
    }
  | { type: 'unsetPedals'; song: ResolvedSong; pedals: PedalTarget[] }
  /** The setlist uses a pedal whose profile is not on this device. */
  | { type: 'unknownProfile' };

interface BoardState {
  /** The pedals of the setlist's rig. */
  pedals: readonly PedalTarget[];
  isConnected(pedal: PedalTarget): boolean;
  isInSaveMode(pedal: PedalTarget): boolean;
  isLocked(profile: Profile): boolean;
  /** Whether the profile will lock when the trial ends. */
  isOnTrial(profile: Profile): boolean;
  /** Rounded up. */
  trialDaysLeft: number;
}

/** The pre-show check. Findings about the board come before those about songs. */
export function validateSetlist(setlist: ResolvedSetlist, board: BoardState): SetlistFinding[] {
  const { pedals } = board;
  const songs = [...new Map(setlist.songs.map((song) => [song.id, song])).values()];
  return [
    ...pedals
      .filter((pedal) => !board.isConnected(pedal))
      .map((pedal) => ({ type: 'disconnected' as const, pedal })),
    ...pedals.filter(board.isInSaveMode).map((pedal) => ({ type: 'saveMode' as const, pedal })),
    ...findLocks(board),
    ...findClashes(pedals),
    ...findUnknownProfiles(songs, pedals),
    ...songs.flatMap((song) => findMissingPresets(song, pedals)),
    ...songs.flatMap((song) => findUnsetPedals(song, pedals)),
  ];
}

function findLocks({ pedals, isLocked, isOnTrial, trialDaysLeft }: BoardState): SetlistFinding[] {
  const findings: SetlistFinding[] = pedals
    .filter(({ profile }) => isLocked(profile))
    .map((pedal) => ({ type: 'locked', pedal }));
  const trialPedals = pedals.filter(({ profile }) => isOnTrial(profile));
  if (trialPedals.length > 0 && trialDaysLeft <= 1) {
    findings.push({ type: 'trialEnding', pedals: trialPedals });
  }
  return findings;
}

function findClashes(pedals: readonly PedalTarget[]): SetlistFinding[] {
  return pedals.flatMap((pedal, index) => {
    const isReported = findChannelClashes(pedal, pedals.slice(0, index)).length > 0;
    const clashes = findChannelClashes(pedal, pedals);
    if (isReported || clashes.length === 0) return [];
    return [{ type: 'channelClash', pedals: [pedal, ...clashes] }];
  });
}

function findUnknownProfiles(
  songs: ResolvedSong[],
  pedals: readonly PedalTarget[],
): SetlistFinding[] {
  const pedalIds = new Set(pedals.map(({ pedalId }) => pedalId));
  const entries = songs.flatMap(({ sections }) => sections.flatMap((section) => section.entries));
  return entries.every(({ rigPedalId }) => pedalIds.has(rigPedalId))
    ? []
    : [{ type: 'unknownProfile' }];
}

function findMissingPresets(song: ResolvedSong, pedals: readonly PedalTarget[]): SetlistFinding[] {
  return song.sections.flatMap((section) =>
    pedals.flatMap((pedal) => {
      const entry = findEntry(section, pedal);
      if (entry?.status !== 'missing') return [];
      return [{ type: 'missingPreset', song, section, pedal, entry }];
    }),
  );
}

function findUnsetPedals(song: ResolvedSong, pedals: readonly PedalTarget[]): SetlistFinding[] {
  const unsetPedals = pedals.filter((pedal) => !findEntry(song.sections[0] ?? null, pedal));
  return unsetPedals.length > 0 ? [{ type: 'unsetPedals', song, pedals: unsetPedals }] : [];
}
