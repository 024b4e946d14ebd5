import { useEffect, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { getProfileProductId, LIFETIME_PRODUCT_ID } from '@/src/domain/entitlement/products';
import type { Product } from '@/src/services/billing/billing';

export interface Prices {
  isLoading: boolean;
  /** Undefined while loading, after a failure, and for a product that the store does not sell. */
  lifetimePrice: string | undefined;
  profilePrice: string | undefined;
  reload(): void;
}

/** Not a cached query, since every library write would then ask the store again. */
export function usePrices(profileId: string): Prices {
  const { billing } = useRuntime().services;
  const [products, setProducts] = useState<Product[] | null>(null);
  const isLoading = products === null;
  const profileProductId = getProfileProductId(profileId);

  useEffect(() => {
    if (!isLoading) return;
    const productIds = [LIFETIME_PRODUCT_ID, profileProductId];
    // The Paywall shows a failure and an empty answer alike, as prices that are unavailable.
    billing.getProducts(productIds).then(setProducts, () => setProducts([]));
  }, [billing, profileProductId, isLoading]);

  const findPrice = (productId: string): string | undefined =>
    products?.find(({ id }) => id === productId)?.displayPrice;
  return {
    isLoading,
    lifetimePrice: findPrice(LIFETIME_PRODUCT_ID),
    profilePrice: findPrice(profileProductId),
    reload: () => setProducts(null),
  };
}
