import { canSwitchProfile } from '@/src/domain/catalog/related-profiles';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { useLibraryQuery } from '@/src/hooks/use-library-query';
import { usePedalTargets } from '@/src/hooks/use-pedals';

export interface RelatedPedal extends PedalTarget {
  rigName: string;
}

/** The pedals that use `profile`, and those that could switch to it. */
export function useRelatedPedals(profile: Profile): RelatedPedal[] {
  const { data: rigs = [] } = useLibraryQuery(['catalog-rigs'], (library) => library.rigs.list());
  const pedals = usePedalTargets().filter(
    (pedal) => pedal.profile.id === profile.id || canSwitchProfile(pedal.profile, profile),
  );
  return rigs.flatMap(({ id, name }) =>
    pedals.filter(({ rigId }) => rigId === id).map((pedal) => ({ ...pedal, rigName: name })),
  );
}
