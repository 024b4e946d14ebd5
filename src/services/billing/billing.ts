import type { Ownership } from '@/src/domain/entitlement/entitlement';
import type { OwnershipChange } from '@/src/domain/entitlement/ownership';

import type { Unsubscribe } from '../unsubscribe';

export interface Product {
  id: string;
  /** Formatted by the store, in the user's currency. */
  displayPrice: string;
}

export type BillingFailure =
  /** The purchase awaits approval or payment, and can still arrive as an ownership change. */
  'pending' | 'cancelled' | 'offline' | 'refused' | 'unavailable';

export class BillingError extends Error {
  override readonly name = 'BillingError';

  constructor(
    readonly failure: BillingFailure,
    options?: ErrorOptions,
  ) {
    super(`store request ended with failure "${failure}"`, options);
  }
}

/** Resolves when the change is stored. Only then is the store's transaction finished. */
export type OwnershipListener = (change: OwnershipChange) => Promise<void>;

/** The app store. Every request rejects with a `BillingError`. */
export interface Billing {
  /** Omits the products that the store does not sell. */
  getProducts(productIds: readonly string[]): Promise<Product[]>;
  /** Resolves to what the purchase granted, after the listener has received it. */
  purchaseProfile(profileId: string): Promise<Ownership>;
  purchaseLifetime(): Promise<Ownership>;
  /** Resolves to everything that the account owns. It can ask the user to sign in. */
  restore(): Promise<Ownership>;
  /** Reports the account's purchases and refunds to the listener, without any prompt. */
  refresh(): Promise<void>;
  /** Takes one listener, which must be set before the first request. */
  onOwnershipChange(listener: OwnershipListener): Unsubscribe;
}
