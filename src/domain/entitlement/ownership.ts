import type { Ownership } from './entitlement';

/** What a store reported outside Restore. An item that it does not mention stays as it is. */
export interface OwnershipChange {
  granted: Ownership;
  revoked: Ownership;
}

/** A grant outranks a revocation, because a refunded item can be bought again. */
export function applyOwnershipChange(
  current: Ownership,
  { granted, revoked }: OwnershipChange,
): Ownership {
  const retainedIds = current.ownedProfileIds.filter((id) => !revoked.ownedProfileIds.includes(id));
  return {
    ownedProfileIds: [...new Set([...retainedIds, ...granted.ownedProfileIds])],
    lifetime: granted.lifetime || (current.lifetime && !revoked.lifetime),
  };
}
