import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Button, Notice, Text } from '@/src/components/ui';
import type { Prices } from '@/src/hooks/entitlement/use-prices';
import type { StoreRequest } from '@/src/hooks/entitlement/use-store-request';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { colors, radii, spacing } from '@/src/theme';

import { StoreOutcomeNotice } from './StoreOutcomeNotice';

export interface Offer {
  kind: 'kept' | 'profile' | 'lifetime';
  title: string;
  detail: string;
  price: string | undefined;
  acceptLabel: string;
  accept(): unknown;
}

interface PaywallFooterProps {
  offer: Offer;
  prices: Prices;
  request: StoreRequest;
}

export function PaywallFooter({ offer, prices, request }: PaywallFooterProps): ReactElement {
  const isWide = useIsWideLayout();
  const { runningKind, outcome } = request;
  const isUnavailable = offer.price === undefined && !prices.isLoading;
  const layoutStyle = isWide ? styles.row : styles.column;

  if (runningKind) {
    return (
      <View style={layoutStyle}>
        <View aria-live="polite" style={[styles.progress, isWide && styles.fill]}>
          <ActivityIndicator color={colors.accent} />
          <Text variant="button">
            {runningKind === 'restore' ? 'Restoring…' : 'Waiting for the store…'}
          </Text>
        </View>
        <Button variant="text" label="Cancel" onPress={request.cancel} style={styles.link} />
      </View>
    );
  }
  return (
    <>
      {outcome && <StoreOutcomeNotice outcome={outcome} />}
      {isUnavailable && !outcome && (
        <Notice
          icon="cloud-offline"
          title="Prices aren’t available"
          message="Check your internet connection and that you’re signed in to the store."
        />
      )}
      <View style={layoutStyle}>
        <Button
          variant="primary"
          label={isUnavailable ? 'Try again' : offer.acceptLabel}
          disabled={offer.price === undefined && prices.isLoading}
          onPress={isUnavailable ? prices.reload : offer.accept}
          style={isWide && styles.fill}
        />
        <Button
          variant="text"
          label="Restore Purchases"
          onPress={request.restore}
          style={styles.link}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row-reverse', gap: spacing.lg, paddingTop: spacing.xs },
  column: { gap: spacing.xs, marginBottom: -spacing.sm },
  progress: {
    minHeight: 50,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.gap,
    borderRadius: radii.card,
    backgroundColor: colors.raised,
  },
  fill: { flex: 1 },
  link: { minWidth: 160 },
});
