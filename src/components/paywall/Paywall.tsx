import type { ReactElement } from 'react';

import { Sheet, Text } from '@/src/components/ui';
import { formatCount } from '@/src/domain/text/counts';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';

interface PaywallProps {
  profileId?: string;
  onClose: () => void;
}

export function Paywall({ onClose }: PaywallProps): ReactElement {
  const { trialDaysLeft } = useEntitlement();
  return (
    <Sheet title="Unlock every profile" onClose={onClose}>
      <Text>{formatCount(trialDaysLeft, 'day')} left in your trial</Text>
    </Sheet>
  );
}
