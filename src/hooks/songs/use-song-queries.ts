import type { UseQueryResult } from '@tanstack/react-query';

import type { CollectionSummary } from '@/src/db/repositories/collections';
import type { SetlistSummary } from '@/src/db/repositories/setlists';
import type { PresetSummary, Rig, Song } from '@/src/domain/library/records';
import type { ResolvedSetlist, ResolvedSong } from '@/src/domain/library/resolved-song';

import { useLibraryQuery } from '../use-library-query';

export interface Repertoire {
  rig: Rig;
  setlists: SetlistSummary[];
  songs: Song[];
}

export interface PedalPresets {
  collections: CollectionSummary[];
  presets: PresetSummary[];
}

export function useRepertoire(rigId: string): UseQueryResult<Repertoire | null> {
  return useLibraryQuery(['repertoire', rigId], async ({ rigs, setlists, songs }) => {
    const rig = await rigs.get(rigId);
    if (!rig) return null;
    return { rig, setlists: await setlists.listByRig(rigId), songs: await songs.listByRig(rigId) };
  });
}

export function useResolvedSong(id: string): UseQueryResult<ResolvedSong | null> {
  return useLibraryQuery(['resolved-song', id], ({ songs }) => songs.getResolved(id));
}

export function useResolvedSetlist(id: string): UseQueryResult<ResolvedSetlist | null> {
  return useLibraryQuery(['resolved-setlist', id], ({ setlists }) => setlists.getResolved(id));
}

export function useAllSetlists(): UseQueryResult<SetlistSummary[]> {
  return useLibraryQuery(['all-setlists'], ({ setlists }) => setlists.listAll());
}

export function usePedalPresets(pedalId: string): UseQueryResult<PedalPresets> {
  return useLibraryQuery(['section-pedal-presets', pedalId], async ({ collections, presets }) => ({
    collections: await collections.listByPedal(pedalId),
    presets: await presets.listByPedal(pedalId),
  }));
}
