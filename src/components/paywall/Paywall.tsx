import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName, Sheet, Text } from '@/src/components/ui';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import {
  findCatalogSummary,
  useCatalogSummary,
} from '@/src/hooks/entitlement/use-catalog-summaries';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';
import { usePrices } from '@/src/hooks/entitlement/use-prices';
import { useStoreRequest } from '@/src/hooks/entitlement/use-store-request';
import { colors, spacing } from '@/src/theme';

import { EntitlementSummary } from './EntitlementSummary';
import { OfferCard } from './OfferCard';
import { type Offer, PaywallFooter } from './PaywallFooter';
import { UnlockedSheet } from './UnlockedSheet';
import { useKeepProfile } from './use-keep-profile';

/** Its price stands for the single profiles when the Paywall offers only Lifetime. */
const EXAMPLE_PROFILE_ID = 'strymon-timeline';

interface PaywallProps {
  profileId?: string;
  onClose: () => void;
}

/** Follows the entitlement, so an approval or a late purchase also turns it into the success view. */
export function Paywall({ profileId, onClose }: PaywallProps): ReactElement {
  const summary = useCatalogSummary(profileId);
  const { lifetime, ownedProfileIds, keptProfileId } = useEntitlement();
  if (lifetime) return <UnlockedSheet summary={undefined} onClose={onClose} />;
  if (summary && [keptProfileId, ...ownedProfileIds].includes(summary.id)) {
    return <UnlockedSheet summary={summary} onClose={onClose} />;
  }
  return <OffersSheet summary={summary} onClose={onClose} />;
}

interface OffersSheetProps {
  summary: ProfileSummary | undefined;
  onClose: () => void;
}

function OffersSheet({ summary, onClose }: OffersSheetProps): ReactElement {
  const { canChooseKeptProfile } = useEntitlement();
  const prices = usePrices(summary?.id ?? EXAMPLE_PROFILE_ID);
  const request = useStoreRequest();
  const keepProfile = useKeepProfile();
  const [selectedTitle, setSelectedTitle] = useState<string>();

  const lifetimeOffer: Offer = {
    title: 'Lifetime',
    detail: 'Every profile, including new ones',
    price: prices.lifetimePrice,
    acceptLabel: 'Buy Lifetime',
    accept: request.purchaseLifetime,
  };
  const offers: Offer[] = [];
  if (summary && canChooseKeptProfile) {
    offers.push({
      title: 'My free profile',
      detail: 'You choose one, once',
      price: 'Free',
      acceptLabel: `Keep ${summary.model} free`,
      accept: () => keepProfile.run(summary),
    });
  }
  if (summary) {
    offers.push({
      title: `${summary.model} only`,
      detail: 'One payment',
      price: prices.profilePrice,
      acceptLabel: `Buy ${summary.model}`,
      accept: () => request.purchaseProfile(summary.id),
    });
  }
  offers.push(lifetimeOffer);
  const selectedOffer = offers.find(({ title }) => title === selectedTitle) ?? lifetimeOffer;

  return (
    <Sheet
      title={summary ? `Unlock ${summary.model}` : 'Unlock every profile'}
      subtitle="Pay once. No subscription."
      closeLabel="Not now"
      onClose={onClose}
      footer={<PaywallFooter offer={selectedOffer} prices={prices} request={request} />}
    >
      <EntitlementSummary summary={summary} />
      <View role="radiogroup" aria-label="What to unlock" style={styles.offers}>
        {offers.map((offer) => (
          <OfferCard
            key={offer.title}
            {...offer}
            isLoading={prices.isLoading}
            isSelected={offer === selectedOffer}
            onPress={() => setSelectedTitle(offer.title)}
          />
        ))}
      </View>
      {!summary && <SingleProfileFootnote price={prices.profilePrice} />}
      <KeptProfileFootnote />
    </Sheet>
  );
}

function SingleProfileFootnote({ price }: { price: string | undefined }): ReactElement {
  const example = price ? `. ${findCatalogSummary(EXAMPLE_PROFILE_ID)?.model} is ${price}` : '';
  return <Footnote icon="pricetag-outline" text={`Or buy one in the Catalog${example}`} />;
}

function KeptProfileFootnote(): ReactElement {
  const keptSummary = findCatalogSummary(useEntitlement().keptProfileId);
  const keptName = keptSummary?.model ?? 'One profile you choose';
  return <Footnote icon="gift-outline" text={`${keptName} and Custom MIDI stay free`} />;
}

function Footnote({ icon, text }: { icon: IconName; text: string }): ReactElement {
  return (
    <View style={styles.footnote}>
      <Icon name={icon} size={16} color={colors.textSecondary} />
      <Text variant="caption" color={colors.textSecondary} style={styles.footnoteText}>
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  offers: { gap: spacing.sm, marginTop: 6, marginBottom: spacing.xs },
  footnote: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm, paddingHorizontal: 2 },
  footnoteText: { flex: 1 },
});
