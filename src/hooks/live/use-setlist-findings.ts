import type { ResolvedSetlist } from '@/src/domain/library/resolved-song';
import { type SetlistFinding, validateSetlist } from '@/src/domain/live/validate-setlist';

import { useEntitlement } from '../entitlement/use-entitlement';
import { useProfileAccessGetter } from '../entitlement/use-profile-access';
import { usePedalTargets } from '../use-pedals';
import { useIsPedalConnected, useSaveModePedals } from './use-live';

/** The pre-show check, which follows edits, links and the trial. */
export function useSetlistFindings(setlist: ResolvedSetlist): SetlistFinding[] {
  const pedals = usePedalTargets(setlist.rigId);
  const isConnected = useIsPedalConnected();
  const saveModePedals = useSaveModePedals(pedals);
  const getAccess = useProfileAccessGetter();
  const { trialDaysLeft } = useEntitlement();
  return validateSetlist(setlist, {
    pedals,
    isConnected,
    isInSaveMode: (pedal) => saveModePedals.includes(pedal),
    isLocked: (profile) => getAccess(profile) === 'locked',
    isOnTrial: (profile) => getAccess(profile) === 'trial',
    trialDaysLeft,
  });
}
