import type { Ownership } from '@/src/domain/entitlement/entitlement';
import {
  getProfileProductId,
  LIFETIME_PRODUCT_ID,
  parseOwnership,
} from '@/src/domain/entitlement/products';
import {
  type Billing,
  BillingError,
  type OwnershipListener,
  type Product,
} from '@/src/services/billing/billing';
import type { Unsubscribe } from '@/src/services/unsubscribe';

const SLOW_DELAY_MS = 6000;

export const STORE_MODES = [
  'normal',
  'slow',
  'pending',
  'cancelled',
  'refused',
  'offline',
] as const;

type StoreMode = (typeof STORE_MODES)[number];

/** A store with fixed prices and one account. */
export class FakeBilling implements Billing {
  mode: StoreMode = 'normal';
  /** The account's items. The app learns of a change at its next refresh or restore. */
  readonly ownedProductIds = new Set<string>();
  readonly pendingProductIds = new Set<string>();
  private readonly refundedProductIds = new Set<string>();
  private listener: OwnershipListener | null = null;

  onOwnershipChange(listener: OwnershipListener): Unsubscribe {
    this.listener = listener;
    return () => {
      if (this.listener === listener) this.listener = null;
    };
  }

  async getProducts(productIds: readonly string[]): Promise<Product[]> {
    await this.reachStore();
    return productIds.map((id) => ({
      id,
      displayPrice: id === LIFETIME_PRODUCT_ID ? '$49.99' : '$4.99',
    }));
  }

  purchaseProfile(profileId: string): Promise<Ownership> {
    return this.purchaseProduct(getProfileProductId(profileId));
  }

  purchaseLifetime(): Promise<Ownership> {
    return this.purchaseProduct(LIFETIME_PRODUCT_ID);
  }

  async restore(): Promise<Ownership> {
    await this.reachStore();
    if (this.mode === 'cancelled' || this.mode === 'refused') throw new BillingError(this.mode);
    return this.reportAccount();
  }

  async refresh(): Promise<void> {
    await this.reachStore();
    await this.reportAccount();
  }

  grantProduct(productId: string): Promise<Ownership> {
    this.pendingProductIds.delete(productId);
    this.ownedProductIds.add(productId);
    return this.reportAccount();
  }

  refundProduct(productId: string): Promise<Ownership> {
    this.ownedProductIds.delete(productId);
    this.refundedProductIds.add(productId);
    return this.reportAccount();
  }

  async approvePendingPurchases(): Promise<void> {
    for (const productId of this.pendingProductIds) await this.grantProduct(productId);
  }

  private async purchaseProduct(productId: string): Promise<Ownership> {
    const { mode } = this;
    await this.reachStore();
    if (mode === 'pending') this.pendingProductIds.add(productId);
    if (mode !== 'normal' && mode !== 'slow') throw new BillingError(mode);
    return this.grantProduct(productId);
  }

  private async reachStore(): Promise<void> {
    if (this.mode === 'offline') throw new BillingError('offline');
    if (this.mode === 'slow') await new Promise((resolve) => setTimeout(resolve, SLOW_DELAY_MS));
  }

  private async reportAccount(): Promise<Ownership> {
    const granted = parseOwnership([...this.ownedProductIds]);
    const revoked = parseOwnership([...this.refundedProductIds]);
    // Like the real adapter, the store does not fail a request because the app could not store it.
    await Promise.allSettled([this.listener?.({ granted, revoked })]);
    return granted;
  }
}
