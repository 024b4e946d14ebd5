import { type Profile, profileSchema } from '@/src/domain/profiles/profile-schema';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';

import { PROFILE_LOADERS } from './generated/loaders';
import summaries from './generated/summaries.json';

export const BUILT_IN_SUMMARIES: readonly ProfileSummary[] = summaries;

const loadedProfiles = new Map<string, Profile>();

/** Evaluates the profile's file on first use. */
export function findBuiltInProfile(profileId: string): Profile | undefined {
  if (!loadedProfiles.has(profileId) && Object.hasOwn(PROFILE_LOADERS, profileId)) {
    loadedProfiles.set(profileId, profileSchema.parse(PROFILE_LOADERS[profileId]?.()));
  }
  return loadedProfiles.get(profileId);
}
