import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { EntitlementSummary } from '@/src/components/paywall/EntitlementSummary';
import { showKeptProfileSheet } from '@/src/components/paywall/KeptProfileSheet';
import { showPaywall } from '@/src/components/paywall/show-paywall';
import { StoreOutcomeNotice } from '@/src/components/paywall/StoreOutcomeNotice';
import { Badge, Button, Card, CardGroup, ListRow } from '@/src/components/ui';
import { formatList } from '@/src/domain/text/counts';
import { findCatalogSummary } from '@/src/hooks/entitlement/use-catalog-summaries';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';
import { type StoreRequest, useStoreRequest } from '@/src/hooks/entitlement/use-store-request';
import { colors, spacing } from '@/src/theme';

export function PurchaseSettings(): ReactElement {
  const { lifetime, ownedProfileIds } = useEntitlement();
  const request = useStoreRequest();
  const ownedModels = ownedProfileIds.flatMap((id) => findCatalogSummary(id)?.model ?? []);
  return (
    <>
      <Card style={styles.status}>
        <EntitlementSummary />
        {!lifetime && (
          <Button variant="primary" label="Unlock your pedals" onPress={() => showPaywall()} />
        )}
      </Card>
      <CardGroup>
        {!lifetime && <KeptProfileRow />}
        {!lifetime && ownedModels.length > 0 && (
          <ListRow icon="checkmark-circle" title="Owned" subtitle={formatList(ownedModels)} />
        )}
        <RestoreRow request={request} />
      </CardGroup>
      {request.outcome && <StoreOutcomeNotice outcome={request.outcome} />}
    </>
  );
}

function KeptProfileRow(): ReactElement {
  const { keptProfileId, canChooseKeptProfile } = useEntitlement();
  if (canChooseKeptProfile) {
    return (
      <ListRow
        icon="gift"
        title="Choose your free profile"
        subtitle="It stays unlocked forever"
        hasChevron
        onPress={showKeptProfileSheet}
      />
    );
  }
  const summary = findCatalogSummary(keptProfileId);
  return (
    <ListRow
      icon="gift"
      title="Free profile"
      subtitle={summary ? `${summary.maker} ${summary.model}` : 'Choose one when your trial ends'}
      trailing={summary && <Badge tone="success" icon="checkmark" label="Kept" />}
    />
  );
}

function RestoreRow({ request }: { request: StoreRequest }): ReactElement {
  if (request.runningKind) {
    return (
      <ListRow
        leading={<ActivityIndicator color={colors.accent} style={styles.spinner} />}
        title="Restoring…"
        subtitle="Waiting for the store"
        controls={
          <Button variant="text" label="Cancel" onPress={request.cancel} style={styles.cancel} />
        }
      />
    );
  }
  return (
    <ListRow
      icon="refresh"
      title="Restore Purchases"
      subtitle="After a reinstall, or on a new device"
      onPress={request.restore}
    />
  );
}

const styles = StyleSheet.create({
  status: { gap: spacing.lg },
  spinner: { width: 40 },
  cancel: { marginHorizontal: spacing.gap },
});
