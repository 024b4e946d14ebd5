import { getCatalogProfileId } from '../entitlement/entitlement';
import type { Profile } from '../profiles/profile-schema';

/**
 * Whether a pedal with the `current` profile can switch to `target` and keep its presets: both
 * stem from one catalog profile, or are the user's own and share most parameter keys.
 */
export function canSwitchProfile(current: Profile, target: Profile): boolean {
  const catalogId = getCatalogProfileId(current);
  if (current.id === target.id || catalogId !== getCatalogProfileId(target)) return false;
  if (catalogId !== null) return true;
  const targetKeys = new Set(target.params.map(({ key }) => key));
  const sharedCount = current.params.filter(({ key }) => targetKeys.has(key)).length;
  return sharedCount > Math.min(current.params.length, target.params.length) / 2;
}
