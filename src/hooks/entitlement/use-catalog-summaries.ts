import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';
import { getCatalogProfileId } from '@/src/domain/entitlement/entitlement';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { usePedalTargets } from '@/src/hooks/use-pedals';

export function findCatalogSummary(profileId: string | null): ProfileSummary | undefined {
  return BUILT_IN_SUMMARIES.find(({ id }) => id === profileId);
}

/** The catalog profile that unlocks `profileId`: itself, or the original of a copy. */
export function useCatalogSummary(profileId: string | undefined): ProfileSummary | undefined {
  const copy = useStore(useRuntime().pedalDirectory.store, ({ customProfiles }) =>
    customProfiles.find(({ id }) => id === profileId),
  );
  return findCatalogSummary(copy ? getCatalogProfileId(copy) : (profileId ?? null));
}

/** The catalog profiles that the user's rigs depend on, each once. */
export function useRigSummaries(): ProfileSummary[] {
  const profileIds = new Set(usePedalTargets().map(({ profile }) => getCatalogProfileId(profile)));
  return [...profileIds].flatMap((profileId) => findCatalogSummary(profileId) ?? []);
}
