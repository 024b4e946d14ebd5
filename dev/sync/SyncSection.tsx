import { type ReactElement, useState } from 'react';

import { Button, CardGroup, SectionHeader, SwitchRow, Text } from '@/src/components/ui';
import type { Clock } from '@/src/services/clock';
import { colors } from '@/src/theme';

import { usePolledValue } from '../panel/use-polled-value';
import { FakeCloudAccount, type FakeSyncStore } from './fake-cloud';
import { renamePresetAsTablet } from './second-device';

export function SyncSection({
  store,
  clock,
}: {
  store: FakeSyncStore;
  clock: Clock;
}): ReactElement {
  const [tabletMessage, setTabletMessage] = useState('');
  const { account, isOffline, isSignedIn, isQuotaExceeded } = usePolledValue(() => ({
    account: store.account,
    isOffline: store.isOffline,
    isSignedIn: store.isSignedIn,
    isQuotaExceeded: store.account.isQuotaExceeded,
  }));
  const editAsTablet = (): void => {
    const name = renamePresetAsTablet(account, clock.now());
    setTabletMessage(
      name === null
        ? 'iCloud holds no preset yet.'
        : `“${name}” arrives within a minute, or with Sync now in Settings.`,
    );
  };
  return (
    <>
      <SectionHeader title="iCloud" />
      <CardGroup>
        <SwitchRow
          title="iCloud offline"
          value={isOffline}
          onValueChange={(isOn) => store.setOffline(isOn)}
        />
        <SwitchRow
          title="iCloud full"
          value={isQuotaExceeded}
          onValueChange={(isOn) => account.setQuotaExceeded(isOn)}
        />
        <SwitchRow
          title="Signed out of iCloud"
          value={!isSignedIn}
          onValueChange={(isOn) => store.setSignedIn(!isOn)}
        />
      </CardGroup>
      <Button
        label="Rename a preset on the tablet"
        icon="tablet-landscape"
        onPress={editAsTablet}
      />
      {tabletMessage ? (
        <Text variant="caption" color={colors.textSecondary}>
          {tabletMessage}
        </Text>
      ) : null}
      <Button
        label="Switch iCloud account"
        icon="people"
        onPress={() => store.setAccount(new FakeCloudAccount(`account-${clock.now()}`))}
      />
      <Button
        label="Delete the iCloud data"
        icon="trash"
        onPress={() => account.deleteZone({ isByUser: true })}
      />
    </>
  );
}
