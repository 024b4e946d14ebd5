import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { ProfileAccess, ProfileIdentity } from '@/src/domain/entitlement/entitlement';
import { selectProfileAccess } from '@/src/services/entitlement/entitlements';

/** Changes after a purchase, and when the trial ends with the app open. */
export function useProfileAccess(profile: ProfileIdentity): ProfileAccess {
  return useStore(useRuntime().entitlements.store, (state) => selectProfileAccess(state, profile));
}

/** `useProfileAccess` for a component that checks several profiles. */
export function useProfileAccessGetter(): (profile: ProfileIdentity) => ProfileAccess {
  const state = useStore(useRuntime().entitlements.store);
  return (profile) => selectProfileAccess(state, profile);
}
