import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import {
  canChooseKeptProfile,
  type Entitlement,
  getTrialDaysLeft,
} from '@/src/domain/entitlement/entitlement';

interface EntitlementStatus extends Entitlement {
  /** 0 once the trial has ended. */
  trialDaysLeft: number;
  canChooseKeptProfile: boolean;
}

export function useEntitlement(): EntitlementStatus {
  const { entitlement, nowMs } = useStore(useRuntime().entitlements.store);
  return {
    ...entitlement,
    trialDaysLeft: getTrialDaysLeft(entitlement, nowMs),
    canChooseKeptProfile: canChooseKeptProfile(entitlement, nowMs),
  };
}
