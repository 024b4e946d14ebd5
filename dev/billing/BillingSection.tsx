import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, CardGroup, Chip, SectionHeader, SwitchRow } from '@/src/components/ui';
import { DAY_MS } from '@/src/domain/entitlement/entitlement';
import { getProfileProductId, LIFETIME_PRODUCT_ID } from '@/src/domain/entitlement/products';
import { spacing } from '@/src/theme';
import type { FakeClock } from '@/test/fakes/fake-clock';

import { usePolledValue } from '../panel/use-polled-value';
import { type FakeBilling, STORE_MODES } from './fake-billing';

const OFFSET_DAY_COUNTS = [0, 7, 13, 15];

const PRODUCTS = [
  { name: 'Lifetime', productId: LIFETIME_PRODUCT_ID },
  { name: 'TimeLine', productId: getProfileProductId('strymon-timeline') },
  { name: 'BigSky', productId: getProfileProductId('strymon-bigsky') },
];

interface BillingSectionProps {
  billing: FakeBilling;
  clock: FakeClock;
}

export function BillingSection({ billing, clock }: BillingSectionProps): ReactElement {
  const offsetMs = usePolledValue(() => clock.offsetMs);
  const currentMode = usePolledValue(() => billing.mode);
  const pendingCount = usePolledValue(() => billing.pendingProductIds.size);
  return (
    <>
      <SectionHeader title="Clock" />
      <View role="radiogroup" aria-label="Clock" style={styles.chips}>
        {OFFSET_DAY_COUNTS.map((dayCount) => (
          <Chip
            key={dayCount}
            label={dayCount === 0 ? 'Today' : `+${dayCount} days`}
            isSelected={offsetMs === dayCount * DAY_MS}
            onPress={() => Object.assign(clock, { offsetMs: dayCount * DAY_MS })}
          />
        ))}
      </View>
      <SectionHeader title="Simulated store" />
      <View role="radiogroup" aria-label="Store behavior" style={styles.chips}>
        {STORE_MODES.map((mode) => (
          <Chip
            key={mode}
            label={mode}
            isSelected={mode === currentMode}
            onPress={() => Object.assign(billing, { mode })}
          />
        ))}
      </View>
      <CardGroup>
        {PRODUCTS.map((product) => (
          <ProductRow key={product.productId} billing={billing} {...product} />
        ))}
      </CardGroup>
      <Button
        label="Approve pending purchases"
        disabled={pendingCount === 0}
        onPress={() => billing.approvePendingPurchases()}
      />
    </>
  );
}

interface ProductRowProps {
  billing: FakeBilling;
  name: string;
  productId: string;
}

function ProductRow({ billing, name, productId }: ProductRowProps): ReactElement {
  const isOwned = usePolledValue(() => billing.ownedProductIds.has(productId));
  return (
    <SwitchRow
      title={`Owns ${name}`}
      value={isOwned}
      onValueChange={(isOn) =>
        isOn ? billing.grantProduct(productId) : billing.refundProduct(productId)
      }
    />
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
});
