import { useRef, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { reportFailure } from '@/src/hooks/use-action';
import { BillingError, type BillingFailure } from '@/src/services/billing/billing';

export type StoreOutcome = BillingFailure | 'nothing-to-restore' | 'restored';

type StoreRequestKind = 'purchase' | 'restore';

export interface StoreRequest {
  runningKind: StoreRequestKind | null;
  outcome: StoreOutcome | null;
  purchaseProfile(profileId: string): Promise<void>;
  purchaseLifetime(): Promise<void>;
  restore(): Promise<void>;
  /** Stops waiting. The store can still complete the request, and its grant still applies. */
  cancel(): void;
}

/** The progress and outcome of one purchase or restore at a time. */
export function useStoreRequest(): StoreRequest {
  const { services, purchases } = useRuntime();
  const [runningKind, setRunningKind] = useState<StoreRequestKind | null>(null);
  const [outcome, setOutcome] = useState<StoreOutcome | null>(null);
  const awaitedResult = useRef<Promise<StoreOutcome | null>>(null);

  const cancel = (): void => {
    awaitedResult.current = null;
    setRunningKind(null);
  };

  const runRequest = async (
    kind: StoreRequestKind,
    request: () => Promise<StoreOutcome | null>,
  ): Promise<void> => {
    if (awaitedResult.current) return;
    const result = request().catch(getBillingFailure);
    awaitedResult.current = result;
    setRunningKind(kind);
    setOutcome(null);
    await reportFailure(async () => {
      const newOutcome = await result;
      if (awaitedResult.current === result) setOutcome(newOutcome);
    });
    if (awaitedResult.current === result) cancel();
  };

  // A completed purchase has no outcome of its own: the entitlement shows it.
  const runPurchase = (purchase: () => Promise<unknown>): Promise<void> =>
    runRequest('purchase', () => purchase().then(() => null));

  return {
    runningKind,
    outcome,
    purchaseProfile: (profileId) => runPurchase(() => services.billing.purchaseProfile(profileId)),
    purchaseLifetime: () => runPurchase(() => services.billing.purchaseLifetime()),
    restore: () =>
      runRequest('restore', async () => {
        const { lifetime, ownedProfileIds } = await purchases.restore();
        return lifetime || ownedProfileIds.length > 0 ? 'restored' : 'nothing-to-restore';
      }),
    cancel,
  };
}

function getBillingFailure(error: unknown): BillingFailure {
  if (error instanceof BillingError) return error.failure;
  throw error;
}
