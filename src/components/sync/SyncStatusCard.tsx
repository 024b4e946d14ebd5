import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { formatCount } from '@/src/domain/text/counts';
import type { SyncState } from '@/src/services/sync/sync-engine';
import { colors, radii, spacing } from '@/src/theme';

import { Button, Card, Icon, Notice, showConfirmation, Text } from '../ui';
import { TONES } from '../ui/tones';
import { describeSyncStatus } from './sync-texts';

/** Sync is paused, and what is known about the previous iCloud data no longer applies. */
function needsConsent(state: SyncState): boolean {
  return state === 'accountChanged' || state === 'zoneDeletedByUser';
}

export function SyncStatusCard(): ReactElement {
  const { sync, services } = useRuntime();
  const status = useStore(sync.store);
  const { title, message, icon, tone } = describeSyncStatus(status, services.clock.now());
  const { content, surface } = TONES[tone];
  return (
    <Card style={styles.card}>
      <View accessible style={styles.summary}>
        <View style={[styles.iconTile, { backgroundColor: surface }]}>
          {status.state === 'syncing' ? (
            <ActivityIndicator color={content} />
          ) : (
            <Icon name={icon} color={content} />
          )}
        </View>
        <View style={styles.texts}>
          <Text variant="headline">{title}</Text>
          <Text variant="caption" color={colors.textSecondary}>
            {message}
          </Text>
        </View>
      </View>
      {status.invalidCount > 0 && !needsConsent(status.state) && (
        <Notice
          title={`${formatCount(status.invalidCount, 'item')} can’t sync yet`}
          message="iCloud has changes that this version of Stompbook can’t read. They stay untouched until you update the app."
        />
      )}
      <SyncButton state={status.state} />
    </Card>
  );
}

function SyncButton({ state }: { state: SyncState }): ReactElement {
  const { sync } = useRuntime();
  const confirmUpload = async (): Promise<void> => {
    const isConfirmed = await showConfirmation({
      title: 'Upload your library?',
      message:
        'Everything on this device goes to the iCloud account that is signed in, and joins any Stompbook library already there. Nothing is deleted.',
      confirmLabel: 'Upload and sync',
      cancelLabel: 'Not now',
    });
    if (isConfirmed) await sync.confirmUpload();
  };

  if (state === 'unsupported') {
    return (
      <Button
        variant="tinted"
        label="Use a backup file"
        onPress={() => router.navigate('/backup')}
      />
    );
  }
  if (needsConsent(state)) {
    return <Button variant="tinted" label="Resume sync…" onPress={confirmUpload} />;
  }
  return (
    <Button
      variant="tinted"
      label="Sync now"
      disabled={state === 'syncing'}
      onPress={() => sync.syncNow()}
    />
  );
}

const styles = StyleSheet.create({
  card: { padding: 14, gap: spacing.md },
  summary: { flexDirection: 'row', gap: spacing.md },
  iconTile: {
    width: 40,
    height: 40,
    borderRadius: radii.small,
    alignItems: 'center',
    justifyContent: 'center',
  },
  texts: { flex: 1, gap: 3 },
});
