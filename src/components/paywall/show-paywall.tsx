import { showOverlay } from '@/src/components/ui';

import { Paywall } from './Paywall';

/** Offers Lifetime, and the profile too when one is given. For a copy it offers the original. */
export function showPaywall(profileId?: string): void {
  showOverlay('paywall', (close) => <Paywall profileId={profileId} onClose={close} />);
}
