import type { Profile } from '@/src/domain/profiles/profile-schema';

export function getPedalName(profile: Profile | undefined): string {
  return profile?.model ?? 'Unknown pedal';
}
