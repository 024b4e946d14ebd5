import type { ComponentProps, ReactElement } from 'react';

import { Notice } from '@/src/components/ui';
import type { StoreOutcome } from '@/src/hooks/entitlement/use-store-request';

const OUTCOME_NOTICES: Record<StoreOutcome, ComponentProps<typeof Notice>> = {
  pending: {
    tone: 'warning',
    icon: 'hourglass',
    title: 'Waiting for approval',
    message: 'Your purchase unlocks by itself once it’s approved. You can close this.',
  },
  cancelled: { tone: 'neutral', title: 'Cancelled. You weren’t charged.' },
  offline: {
    tone: 'error',
    icon: 'cloud-offline',
    title: 'Can’t reach the store',
    message: 'Check your internet connection and try again. What you own still works.',
  },
  refused: {
    tone: 'error',
    title: 'The store declined',
    message: 'Check your store account and its payment method, then try again.',
  },
  unavailable: {
    tone: 'error',
    title: 'The store isn’t available',
    message: 'Check that you’re signed in and that purchases are allowed on this device.',
  },
  'nothing-to-restore': {
    tone: 'neutral',
    title: 'No purchases found',
    message: 'Check that you’re signed in to the store account that you bought with.',
  },
  restored: { tone: 'success', title: 'Purchases restored' },
};

export function StoreOutcomeNotice({ outcome }: { outcome: StoreOutcome }): ReactElement {
  return <Notice {...OUTCOME_NOTICES[outcome]} />;
}
