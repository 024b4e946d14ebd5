import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import type { RigSummary } from '@/src/db/repositories/rigs';
import { formatCount } from '@/src/domain/text/counts';
import { useExportBackup } from '@/src/hooks/backup/use-export-backup';
import { colors, radii, spacing } from '@/src/theme';

import { Button, Card, CardGroup, Icon, ListRow, SectionHeader, Text } from '../ui';

interface LibraryExportProps {
  rigs: RigSummary[];
  profileCount: number;
}

export function LibraryExportSection({ rigs, profileCount }: LibraryExportProps): ReactElement {
  const exportBackup = useExportBackup();
  const isEmpty = rigs.length === 0 && profileCount === 0;
  const sumOf = (field: 'presetCount' | 'songCount'): number =>
    rigs.reduce((sum, rig) => sum + rig[field], 0);
  return (
    <>
      <SectionHeader title="Export" />
      <Card style={styles.card}>
        <View style={styles.totals}>
          <Total count={rigs.length} noun="rig" />
          <Total count={sumOf('presetCount')} noun="preset" />
          <Total count={sumOf('songCount')} noun="song" />
        </View>
        <Text color={colors.textSecondary}>
          {isEmpty
            ? 'There is nothing to back up yet. Create a rig, or import a backup.'
            : 'One file with every rig, preset, song, setlist and custom profile. Keep it somewhere safe, or open it on another device.'}
        </Text>
        <Button
          variant={isEmpty ? 'secondary' : 'primary'}
          icon="share-outline"
          label="Export library"
          disabled={isEmpty}
          isBusy={exportBackup.isPending}
          onPress={() => exportBackup.run()}
        />
      </Card>
    </>
  );
}

function Total({ count, noun }: { count: number; noun: string }): ReactElement {
  return (
    <View accessible aria-label={formatCount(count, noun)} style={styles.total}>
      <Text variant="monoLarge">{count.toLocaleString('en-US')}</Text>
      <Text variant="caption" color={colors.textSecondary}>
        {count === 1 ? noun : `${noun}s`}
      </Text>
    </View>
  );
}

export function RigExportSection({ rigs }: { rigs: RigSummary[] }): ReactElement | null {
  if (rigs.length === 0) return null;
  return (
    <>
      <SectionHeader title="Export one rig" />
      <CardGroup>
        {rigs.map((rig) => (
          <RigExportRow key={rig.id} rig={rig} />
        ))}
      </CardGroup>
    </>
  );
}

function RigExportRow({ rig }: { rig: RigSummary }): ReactElement {
  const exportBackup = useExportBackup(rig);
  return (
    <ListRow
      title={rig.name}
      subtitle={`${formatCount(rig.pedalCount, 'pedal')} · ${formatCount(rig.presetCount, 'preset')}`}
      aria-label={`Export ${rig.name}`}
      trailing={
        exportBackup.isPending ? (
          <ActivityIndicator color={colors.accent} />
        ) : (
          <Icon name="share-outline" />
        )
      }
      onPress={() => exportBackup.run()}
    />
  );
}

const styles = StyleSheet.create({
  card: { gap: spacing.md },
  totals: { flexDirection: 'row', gap: spacing.sm },
  total: {
    flex: 1,
    alignItems: 'center',
    gap: 2,
    paddingVertical: spacing.md,
    borderRadius: radii.small,
    backgroundColor: colors.raised,
  },
});
