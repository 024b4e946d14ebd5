import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, Sheet, Text } from '@/src/components/ui';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { findCatalogSummary } from '@/src/hooks/entitlement/use-catalog-summaries';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';
import { usePrices } from '@/src/hooks/entitlement/use-prices';
import { useStoreRequest } from '@/src/hooks/entitlement/use-store-request';
import { useIsShortLayout } from '@/src/hooks/use-is-short-layout';
import { colors, spacing } from '@/src/theme';

import { describeTrial, EntitlementSummary } from './EntitlementSummary';
import { OfferCard } from './OfferCard';
import { type Offer, PaywallFooter } from './PaywallFooter';
import { useKeepProfile } from './use-keep-profile';

/** Its price stands for a single profile until the user picks one. */
const EXAMPLE_PROFILE = { id: 'strymon-timeline', model: 'TimeLine' };

interface OffersSheetProps {
  summary: ProfileSummary | undefined;
  initialKind: Offer['kind'];
  onPickProfile: () => void;
  onClose: () => void;
}

export function OffersSheet({
  summary,
  initialKind,
  onPickProfile,
  onClose,
}: OffersSheetProps): ReactElement {
  const { canChooseKeptProfile, keptProfileId, trialDaysLeft } = useEntitlement();
  const isShort = useIsShortLayout();
  const prices = usePrices((summary ?? EXAMPLE_PROFILE).id);
  const request = useStoreRequest();
  const keepProfile = useKeepProfile();
  const [selectedKind, setSelectedKind] = useState(initialKind);

  const lifetimeOffer: Offer = {
    kind: 'lifetime',
    title: 'Lifetime',
    detail: 'Every profile, new ones too',
    price: prices.lifetimePrice,
    acceptLabel: formatBuyLabel('Lifetime', prices.lifetimePrice),
    accept: request.purchaseLifetime,
  };
  const profileOffer: Offer = summary
    ? {
        kind: 'profile',
        title: `${summary.model} only`,
        detail: 'One payment',
        price: prices.profilePrice,
        acceptLabel: formatBuyLabel(summary.model, prices.profilePrice),
        accept: () => request.purchaseProfile(summary.id),
      }
    : {
        kind: 'profile',
        title: 'One profile',
        detail: `${EXAMPLE_PROFILE.model}, for example`,
        price: prices.profilePrice,
        acceptLabel: 'Choose a profile',
        accept: onPickProfile,
      };
  const offers = [profileOffer, lifetimeOffer];
  if (summary && canChooseKeptProfile) {
    offers.unshift({
      kind: 'kept',
      title: 'My free profile',
      detail: 'You choose one, once',
      price: 'Free',
      acceptLabel: `Keep ${summary.model} free`,
      accept: () => keepProfile.run(summary),
    });
  }
  const selectedOffer = offers.find(({ kind }) => kind === selectedKind) ?? lifetimeOffer;
  const keptName = findCatalogSummary(keptProfileId)?.model ?? 'One profile';

  return (
    <Sheet
      title={summary ? `Unlock ${summary.model}` : 'Unlock your pedals'}
      subtitle={isShort ? describeTrial(trialDaysLeft) : 'Pay once. No subscription.'}
      closeLabel="Not now"
      onClose={onClose}
      footer={<PaywallFooter offer={selectedOffer} prices={prices} request={request} />}
    >
      {!isShort && <EntitlementSummary summary={summary} />}
      <View
        role="radiogroup"
        aria-label="What to unlock"
        style={[styles.offers, isShort ? styles.offerRow : styles.offerColumn]}
      >
        {offers.map((offer) => (
          <OfferCard
            key={offer.kind}
            {...offer}
            isLoading={prices.isLoading}
            isCompact={isShort}
            isSelected={offer === selectedOffer}
            onPress={() => setSelectedKind(offer.kind)}
          />
        ))}
      </View>
      <View style={styles.footnote}>
        <Icon name="gift-outline" size={16} color={colors.textSecondary} />
        <Text variant="caption" color={colors.textSecondary} style={styles.footnoteText}>
          {keptName} and Custom MIDI stay free
        </Text>
      </View>
    </Sheet>
  );
}

function formatBuyLabel(productName: string, price: string | undefined): string {
  return price ? `Buy ${productName} for ${price}` : `Buy ${productName}`;
}

const styles = StyleSheet.create({
  offers: { gap: spacing.sm },
  offerRow: { flexDirection: 'row' },
  offerColumn: { marginTop: 6, marginBottom: spacing.xs },
  footnote: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
  },
  footnoteText: { flexShrink: 1 },
});
