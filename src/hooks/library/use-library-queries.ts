import type { UseQueryResult } from '@tanstack/react-query';

import type { CollectionSummary } from '@/src/db/repositories/collections';
import type { PresetSearchResult } from '@/src/db/repositories/preset-queries';
import type { ProjectSummary } from '@/src/db/repositories/projects';
import type { RigSummary } from '@/src/db/repositories/rigs';
import type { PresetSummary, RigPedal } from '@/src/domain/library/records';

import { useLibraryQuery } from '../use-library-query';

export const SEARCH_LIMIT = 300;

export interface RigContent {
  rig: RigSummary;
  pedals: RigPedal[];
  projects: ProjectSummary[];
}

export interface ProjectContent {
  project: ProjectSummary;
  pedals: RigPedal[];
  collections: CollectionSummary[];
}

export interface CollectionContent {
  collection: CollectionSummary;
  pedal: RigPedal;
  presets: PresetSummary[];
}

export function useRigs(): UseQueryResult<RigSummary[]> {
  return useLibraryQuery(['rigs'], (library) => library.rigs.list());
}

export function useRigContent(rigId: string): UseQueryResult<RigContent | null> {
  return useLibraryQuery(['rig-content', rigId], async (library) => {
    const rig = await library.rigs.get(rigId);
    if (!rig) return null;
    const pedals = await library.pedals.listByRig(rigId);
    return { rig, pedals, projects: await library.projects.listByRig(rigId) };
  });
}

export function useProjectContent(projectId: string): UseQueryResult<ProjectContent | null> {
  return useLibraryQuery(['project-content', projectId], async (library) => {
    const project = await library.projects.get(projectId);
    if (!project) return null;
    const pedals = await library.pedals.listByRig(project.rigId);
    return { project, pedals, collections: await library.collections.listByProject(projectId) };
  });
}

export function useCollectionContent(id: string): UseQueryResult<CollectionContent | null> {
  return useLibraryQuery(['collection-content', id], async (library) => {
    const collection = await library.collections.get(id);
    const pedal = collection && (await library.pedals.get(collection.rigPedalId));
    if (!collection || !pedal) return null;
    return { collection, pedal, presets: await library.presets.listByCollection(id) };
  });
}

/** Searches one Collection, or the whole library. Blank text finds nothing. */
export function usePresetSearch(
  text: string,
  collectionId?: string,
): UseQueryResult<PresetSearchResult[]> {
  return useLibraryQuery(
    ['preset-search', text, collectionId],
    (library) => library.presets.search(text, { collectionId, limit: SEARCH_LIMIT }),
    { keepsPreviousData: true },
  );
}
