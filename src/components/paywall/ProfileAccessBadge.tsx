import type { ComponentProps, ReactElement } from 'react';

import { Badge } from '@/src/components/ui';
import type { ProfileAccess, ProfileIdentity } from '@/src/domain/entitlement/entitlement';
import { useProfileAccess } from '@/src/hooks/entitlement/use-profile-access';

const ACCESS_BADGES: Record<ProfileAccess, ComponentProps<typeof Badge>> = {
  custom: { label: 'Yours', tone: 'neutral', icon: 'construct' },
  owned: { label: 'Owned', tone: 'success', icon: 'checkmark' },
  kept: { label: 'Free', tone: 'success', icon: 'gift' },
  trial: { label: 'Trial', tone: 'neutral', icon: 'time' },
  locked: { label: 'Locked', tone: 'neutral', icon: 'lock-closed' },
};

export function ProfileAccessBadge({ profile }: { profile: ProfileIdentity }): ReactElement {
  return <Badge {...ACCESS_BADGES[useProfileAccess(profile)]} />;
}
