import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import type { TrashItem } from '@/src/db/trash/trash-repository';
import type { RecordType } from '@/src/domain/library/records';
import { useAction } from '@/src/hooks/use-action';
import { colors, spacing } from '@/src/theme';

import { Button, CardGroup, type IconName, ListRow, showConfirmation, Text } from '../ui';
import {
  describeContents,
  describeLocation,
  describeSideEffects,
  describeTimeLeft,
  getRecordName,
} from './trash-texts';

const TYPE_ICONS: Record<RecordType, IconName> = {
  profile: 'construct',
  rig: 'grid',
  pedal: 'hardware-chip',
  project: 'folder',
  collection: 'albums',
  preset: 'options',
  song: 'musical-notes',
  setlist: 'list',
};

export function TrashRow({ item, now }: { item: TrashItem; now: number }): ReactElement {
  const { library, pedalDirectory } = useRuntime();
  const findProfile = pedalDirectory.findProfile.bind(pedalDirectory);
  const name = getRecordName(item, findProfile);
  const restore = useAction(async (restoredItem: TrashItem) => {
    const message = describeSideEffects(restoredItem, findProfile);
    const title = `Restore “${name}”?`;
    if (message && !(await showConfirmation({ title, message, confirmLabel: 'Restore' }))) return;
    await library.trash.restore(restoredItem);
    showToast(`Restored “${name}”`);
  });
  const contents = describeContents(item);
  return (
    <CardGroup>
      <ListRow
        icon={TYPE_ICONS[item.type]}
        title={name}
        subtitle={describeLocation(item, findProfile)}
      />
      <View style={styles.footer}>
        <View style={styles.details}>
          {contents ? <Text variant="caption">{contents}</Text> : null}
          <Text variant="caption" color={colors.textSecondary}>
            {describeTimeLeft(item, now)}
          </Text>
        </View>
        <Button
          variant="text"
          icon="arrow-undo"
          label="Restore"
          accessibilityLabel={`Restore ${name}`}
          onPress={() => restore.run(item)}
        />
      </View>
    </CardGroup>
  );
}

const styles = StyleSheet.create({
  footer: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.lg,
    paddingHorizontal: spacing.lg,
  },
  details: { flex: 1, paddingVertical: spacing.sm },
});
