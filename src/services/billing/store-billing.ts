import {
  ErrorCode,
  fetchProducts,
  finishTransaction,
  getAvailablePurchases,
  initConnection,
  type Purchase,
  purchaseErrorListener,
  purchaseUpdatedListener,
  requestPurchase,
  restorePurchases,
} from 'expo-iap';

import type { Ownership } from '@/src/domain/entitlement/entitlement';
import type { OwnershipChange } from '@/src/domain/entitlement/ownership';
import {
  getProfileProductId,
  LIFETIME_PRODUCT_ID,
  parseOwnership,
} from '@/src/domain/entitlement/products';

import type { Unsubscribe } from '../unsubscribe';
import {
  type Billing,
  BillingError,
  type BillingFailure,
  type OwnershipListener,
  type Product,
} from './billing';

const FAILURES: Partial<Record<ErrorCode, BillingFailure>> = {
  [ErrorCode.UserCancelled]: 'cancelled',
  [ErrorCode.DeferredPayment]: 'pending',
  [ErrorCode.Pending]: 'pending',
  [ErrorCode.NetworkError]: 'offline',
  [ErrorCode.ServiceDisconnected]: 'offline',
  [ErrorCode.ServiceTimeout]: 'offline',
  [ErrorCode.BillingUnavailable]: 'unavailable',
  [ErrorCode.IapNotAvailable]: 'unavailable',
  [ErrorCode.InitConnection]: 'unavailable',
  [ErrorCode.ItemUnavailable]: 'unavailable',
  [ErrorCode.SkuNotFound]: 'unavailable',
};

interface PurchaseRequest {
  resolve(ownership: Ownership): void;
  reject(error: unknown): void;
}

/** StoreKit and Google Play Billing, through expo-iap. Every product is a non-consumable. */
export class StoreBilling implements Billing {
  private listener: OwnershipListener | null = null;
  private connection: Promise<void> | null = null;
  private subscriptions: { remove(): void }[] = [];
  private readonly requestsByProductId = new Map<string, PurchaseRequest>();

  onOwnershipChange(listener: OwnershipListener): Unsubscribe {
    this.listener = listener;
    return () => {
      this.listener = null;
      this.connection = null;
      for (const subscription of this.subscriptions.splice(0)) subscription.remove();
    };
  }

  getProducts(productIds: readonly string[]): Promise<Product[]> {
    return this.callStore(async () => {
      const products = await fetchProducts({ skus: [...productIds], type: 'in-app' });
      return (products ?? []).map(({ id, displayPrice }) => ({ id, displayPrice }));
    });
  }

  purchaseProfile(profileId: string): Promise<Ownership> {
    return this.callStore(() => this.purchaseProduct(getProfileProductId(profileId)));
  }

  purchaseLifetime(): Promise<Ownership> {
    return this.callStore(() => this.purchaseProduct(LIFETIME_PRODUCT_ID));
  }

  restore(): Promise<Ownership> {
    return this.callStore(async () => {
      await restorePurchases();
      return this.reportAccountPurchases();
    });
  }

  async refresh(): Promise<void> {
    await this.callStore(() => this.reportAccountPurchases());
  }

  private async callStore<Result>(operation: () => Promise<Result>): Promise<Result> {
    try {
      this.connection ??= this.openConnection();
      await this.connection;
      return await operation();
    } catch (error) {
      // The failure may have closed the connection, so the next request opens it again.
      this.connection = null;
      throw toBillingError(error, 'refused');
    }
  }

  /** The first use of the native module, so that a store that is missing cannot fail the launch. */
  private async openConnection(): Promise<void> {
    try {
      if (this.subscriptions.length === 0) this.subscribeToStore();
      if (!(await initConnection())) throw new BillingError('unavailable');
    } catch (error) {
      throw toBillingError(error, 'unavailable');
    }
  }

  private subscribeToStore(): void {
    this.subscriptions = [
      // Buying an owned item repeats its transaction, and that event must end the request.
      purchaseUpdatedListener((purchase) => void this.handlePurchase(purchase), {
        dedupeTransactionIOS: false,
      }),
      purchaseErrorListener((error) => {
        for (const [productId, request] of this.requestsByProductId) {
          if (!error.productId || error.productId === productId) request.reject(error);
        }
      }),
    ];
  }

  /** The outcome arrives through the listeners; `requestPurchase` only reports a failure. */
  private async purchaseProduct(productId: string): Promise<Ownership> {
    try {
      return await new Promise<Ownership>((resolve, reject) => {
        this.requestsByProductId.set(productId, { resolve, reject });
        const request = { apple: { sku: productId }, google: { skus: [productId] } };
        requestPurchase({ type: 'in-app', request }).catch(reject);
      });
    } catch (error) {
      if (getErrorCode(error) === ErrorCode.AlreadyOwned) return this.reportAccountPurchases();
      throw error;
    }
  }

  private async handlePurchase(purchase: Purchase): Promise<void> {
    const request = this.requestsByProductId.get(purchase.productId);
    this.requestsByProductId.delete(purchase.productId);
    if (purchase.purchaseState === 'purchased') {
      const granted = await this.reportPurchases([purchase], [purchase]);
      request?.resolve(granted);
    } else {
      const isPending = purchase.purchaseState === 'pending';
      request?.reject(new BillingError(isPending ? 'pending' : 'refused'));
    }
  }

  private async reportAccountPurchases(): Promise<Ownership> {
    // A refund raises no event, and only the full history lists the revoked transaction.
    const purchases = await getAvailablePurchases({ onlyIncludeActiveItemsIOS: false });
    return this.reportPurchases(purchases, purchases.filter(needsAcknowledgement));
  }

  private async reportPurchases(purchases: Purchase[], unfinished: Purchase[]): Promise<Ownership> {
    const change = createOwnershipChange(purchases);
    try {
      if (!this.listener) throw new Error('onOwnershipChange must be called before a request');
      await this.listener(change);
      for (const purchase of unfinished) await finishTransaction({ purchase, isConsumable: false });
    } catch (error) {
      // The user has paid. Both stores deliver an unfinished transaction again at the next launch.
      console.warn('transaction was left unfinished', error);
    }
    return change.granted;
  }
}

function isRevoked(purchase: Purchase): boolean {
  return 'revocationDateIOS' in purchase && typeof purchase.revocationDateIOS === 'number';
}

function isOwned(purchase: Purchase): boolean {
  return purchase.purchaseState === 'purchased' && !isRevoked(purchase);
}

/** Google Play refunds a purchase that is not acknowledged within three days. */
function needsAcknowledgement(purchase: Purchase): boolean {
  return (
    isOwned(purchase) &&
    'isAcknowledgedAndroid' in purchase &&
    purchase.isAcknowledgedAndroid === false
  );
}

function createOwnershipChange(purchases: Purchase[]): OwnershipChange {
  return {
    granted: parseOwnership(purchases.filter(isOwned).map(({ productId }) => productId)),
    revoked: parseOwnership(purchases.filter(isRevoked).map(({ productId }) => productId)),
  };
}

function getErrorCode(error: unknown): ErrorCode {
  return (error as { code?: ErrorCode }).code ?? ErrorCode.Unknown;
}

function toBillingError(error: unknown, defaultFailure: BillingFailure): BillingError {
  if (error instanceof BillingError) return error;
  return new BillingError(FAILURES[getErrorCode(error)] ?? defaultFailure, { cause: error });
}
