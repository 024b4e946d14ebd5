import type { Ownership } from './entitlement';

export const LIFETIME_PRODUCT_ID = 'stompbook.lifetime';
const PROFILE_PRODUCT_PREFIX = 'stompbook.profile.';

/** Google Play rejects hyphens. A profile id has no underscore, so the mapping is reversible. */
export function getProfileProductId(profileId: string): string {
  return PROFILE_PRODUCT_PREFIX + profileId.replaceAll('-', '_');
}

/** Ignores product ids that this app does not sell. */
export function parseOwnership(productIds: readonly string[]): Ownership {
  return {
    lifetime: productIds.includes(LIFETIME_PRODUCT_ID),
    ownedProfileIds: productIds
      .filter((productId) => productId.startsWith(PROFILE_PRODUCT_PREFIX))
      .map((productId) => productId.slice(PROFILE_PRODUCT_PREFIX.length).replaceAll('_', '-')),
  };
}
