import { type ReactElement, useState } from 'react';

import { useCatalogSummary } from '@/src/hooks/entitlement/use-catalog-summaries';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';

import { OffersSheet } from './OffersSheet';
import { ProfilePickerSheet } from './ProfilePickerSheet';
import { UnlockedSheet } from './UnlockedSheet';

interface PaywallProps {
  profileId?: string;
  onClose: () => void;
}

/** Follows the entitlement, so an approval or a late purchase also turns it into the success view. */
export function Paywall({ profileId, onClose }: PaywallProps): ReactElement {
  const [pickedProfileId, setPickedProfileId] = useState<string>();
  const [isPicking, setIsPicking] = useState(false);
  const summary = useCatalogSummary(pickedProfileId ?? profileId);
  const { lifetime, ownedProfileIds, keptProfileId } = useEntitlement();

  if (lifetime) return <UnlockedSheet summary={undefined} onClose={onClose} />;
  if (summary && [keptProfileId, ...ownedProfileIds].includes(summary.id)) {
    return <UnlockedSheet summary={summary} onClose={onClose} />;
  }
  if (isPicking) {
    return (
      <ProfilePickerSheet
        title="Choose a profile"
        subtitle="You see its price before you buy."
        onSelect={({ id }) => {
          setPickedProfileId(id);
          setIsPicking(false);
        }}
        onClose={() => setIsPicking(false)}
      />
    );
  }
  return (
    <OffersSheet
      summary={summary}
      initialKind={pickedProfileId ? 'profile' : 'lifetime'}
      onPickProfile={() => setIsPicking(true)}
      onClose={onClose}
    />
  );
}
