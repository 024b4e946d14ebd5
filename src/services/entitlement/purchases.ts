import type { Ownership } from '@/src/domain/entitlement/entitlement';
import { applyOwnershipChange } from '@/src/domain/entitlement/ownership';

import { type Billing, BillingError } from '../billing/billing';
import type { Unsubscribe } from '../unsubscribe';
import type { Entitlements } from './entitlements';

export interface Purchases {
  /** Adds the account's purchases and applies its refunds. A store failure changes nothing. */
  refresh(): Promise<void>;
  /** Replaces the owned items with the store's answer. Rejects with a `BillingError`. */
  restore(): Promise<Ownership>;
  dispose: Unsubscribe;
}

/** Applies what the store reports, also for a purchase that no screen waits for any longer. */
export function startPurchases(billing: Billing, entitlements: Entitlements): Purchases {
  const dispose = billing.onOwnershipChange((change) =>
    entitlements.setOwnership(applyOwnershipChange(entitlements.entitlement, change)),
  );

  const refresh = async (): Promise<void> => {
    try {
      await billing.refresh();
    } catch (error) {
      // Being offline is normal at a venue, and the stored entitlement still applies.
      if (!(error instanceof BillingError)) throw error;
    }
  };

  const restore = async (): Promise<Ownership> => {
    const ownership = await billing.restore();
    await entitlements.setOwnership(ownership);
    return ownership;
  };

  void refresh();
  return { refresh, restore, dispose };
}
