import type { Profile } from '../profiles/profile-schema';

export const TRIAL_DAY_COUNT = 14;
export const DAY_MS = 24 * 60 * 60 * 1000;

/** What the user has bought. */
export interface Ownership {
  ownedProfileIds: readonly string[];
  lifetime: boolean;
}

export interface Entitlement extends Ownership {
  /** Milliseconds since the Unix epoch. */
  trialStart: number;
  keptProfileId: string | null;
}

/** The fields of a `Profile` or `ProfileSummary` that decide its lock. */
export type ProfileIdentity = Pick<Profile, 'id' | 'builtIn' | 'sourceProfileId'>;

export type ProfileAccess = 'custom' | 'owned' | 'kept' | 'trial' | 'locked';

/** The catalog profile whose purchase unlocks `profile`. Null for one that the user built. */
export function getCatalogProfileId(profile: ProfileIdentity): string | null {
  return profile.builtIn ? profile.id : (profile.sourceProfileId ?? null);
}

function getTrialEndMs({ trialStart }: Entitlement): number {
  return trialStart + TRIAL_DAY_COUNT * DAY_MS;
}

/** Rounds up, so the result is 0 exactly when the trial has ended. */
export function getTrialDaysLeft(entitlement: Entitlement, nowMs: number): number {
  const dayCount = Math.ceil((getTrialEndMs(entitlement) - nowMs) / DAY_MS);
  return Math.max(0, Math.min(TRIAL_DAY_COUNT, dayCount));
}

export function getProfileAccess(
  profile: ProfileIdentity,
  entitlement: Entitlement,
  nowMs: number,
): ProfileAccess {
  const profileId = getCatalogProfileId(profile);
  if (profileId === null) return 'custom';
  if (entitlement.lifetime || entitlement.ownedProfileIds.includes(profileId)) return 'owned';
  if (entitlement.keptProfileId === profileId) return 'kept';
  return nowMs < getTrialEndMs(entitlement) ? 'trial' : 'locked';
}

export function isProfileUsable(
  profile: ProfileIdentity,
  entitlement: Entitlement,
  nowMs: number,
): boolean {
  return getProfileAccess(profile, entitlement, nowMs) !== 'locked';
}

export function canChooseKeptProfile(entitlement: Entitlement, nowMs: number): boolean {
  const { keptProfileId, lifetime } = entitlement;
  return keptProfileId === null && !lifetime && nowMs >= getTrialEndMs(entitlement);
}
