import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Notice } from '@/src/components/ui';
import type { Prices } from '@/src/hooks/entitlement/use-prices';
import type { StoreRequest } from '@/src/hooks/entitlement/use-store-request';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { spacing } from '@/src/theme';

import { StoreOutcomeNotice } from './StoreOutcomeNotice';

export interface Offer {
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

  const getPrimaryAction = (): { label: string; onPress(): unknown; disabled?: boolean } => {
    if (runningKind) {
      const label = runningKind === 'restore' ? 'Restoring…' : 'Waiting for the store…';
      return { label, onPress: offer.accept };
    }
    if (isUnavailable) return { label: 'Try again', onPress: prices.reload };
    return { label: offer.acceptLabel, onPress: offer.accept, disabled: offer.price === undefined };
  };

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
      <View style={isWide ? styles.row : styles.column}>
        <Button
          variant="primary"
          isBusy={runningKind !== null}
          style={isWide && styles.fill}
          {...getPrimaryAction()}
        />
        {runningKind ? (
          <Button variant="text" label="Cancel" onPress={request.cancel} style={styles.link} />
        ) : (
          <Button
            variant="text"
            label="Restore Purchases"
            onPress={request.restore}
            style={styles.link}
          />
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row-reverse', gap: spacing.lg },
  column: { gap: spacing.xs, marginBottom: -spacing.sm },
  fill: { flex: 1 },
  link: { minWidth: 160 },
});
