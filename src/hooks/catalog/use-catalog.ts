import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';
import { buildCatalogItems, type CatalogItem } from '@/src/domain/catalog/catalog-items';
import { buildCatalogIndex, type CatalogIndex } from '@/src/domain/catalog/catalog-search';
import { isProfileReleased } from '@/src/domain/catalog/release';
import { formatLocalDate } from '@/src/domain/text/local-date';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { usePedalTargets } from '@/src/hooks/use-pedals';

function useReleaseContext(): { today: string; usedProfileIds: Set<string> } {
  const { clock } = useRuntime().services;
  const usedProfileIds = new Set(usePedalTargets().map(({ profile }) => profile.id));
  return { today: formatLocalDate(clock.now()), usedProfileIds };
}

/** A hook of its own, so that the compiler keeps the index while the query changes. */
function useCatalogIndex(): CatalogIndex {
  const { store } = useRuntime().pedalDirectory;
  const customProfiles = useStore(store, (state) => state.customProfiles);
  return buildCatalogIndex([...BUILT_IN_SUMMARIES, ...customProfiles.map(summarizeProfile)]);
}

export function useCatalogItems(query: string): CatalogItem[] {
  return buildCatalogItems(useCatalogIndex(), { query, ...useReleaseContext() });
}

export function useReleaseFilter(): (profile: Profile) => boolean {
  const { today, usedProfileIds } = useReleaseContext();
  return (profile) => isProfileReleased(profile, today, usedProfileIds);
}
