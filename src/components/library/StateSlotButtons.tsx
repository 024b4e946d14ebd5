import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import {
  type Collection,
  getStateSlotField,
  type PresetSummary,
  STATE_SLOTS,
  type StateSlot,
} from '@/src/domain/library/records';
import { useAction } from '@/src/hooks/use-action';
import { colors, radii, spacing } from '@/src/theme';

import { Button, CardList, ListRow, Sheet, Text, Touchable } from '../ui';

interface StateSlotButtonsProps {
  collection: Collection;
  presets: readonly PresetSummary[];
  onOpenPreset: (presetId: string) => void;
}

/** A tap opens the slot's preset. A tap on an empty slot, or a long press, chooses one. */
export function StateSlotButtons({
  collection,
  presets,
  onOpenPreset,
}: StateSlotButtonsProps): ReactElement {
  const { library } = useRuntime();
  const [editedSlot, setEditedSlot] = useState<StateSlot | null>(null);
  const assignPreset = useAction(async (stateSlot: StateSlot, presetId: string | null) => {
    await library.collections.setStateSlot(collection.id, stateSlot, presetId);
    setEditedSlot(null);
  });
  const getPresetId = (stateSlot: StateSlot): string | null =>
    collection[getStateSlotField(stateSlot)];

  return (
    <View style={styles.row}>
      {STATE_SLOTS.map((stateSlot) => {
        const preset = presets.find(({ id }) => id === getPresetId(stateSlot));
        return (
          <Touchable
            key={stateSlot}
            aria-label={preset ? `${stateSlot}: ${preset.name}` : `Assign ${stateSlot}`}
            onPress={() => (preset ? onOpenPreset(preset.id) : setEditedSlot(stateSlot))}
            onLongPress={() => setEditedSlot(stateSlot)}
            style={[styles.slot, preset ? styles.assigned : styles.empty]}
          >
            <Text variant="monoLarge" color={preset ? collection.color : colors.textSecondary}>
              {stateSlot}
            </Text>
            <Text
              variant="caption"
              color={preset ? colors.text : colors.textSecondary}
              numberOfLines={2}
            >
              {preset?.name ?? 'Assign'}
            </Text>
          </Touchable>
        );
      })}
      {editedSlot && (
        <Sheet
          title={`Choose a preset for ${editedSlot}`}
          closeLabel="Cancel"
          hasOwnScroll
          onClose={() => setEditedSlot(null)}
          footer={
            getPresetId(editedSlot) && (
              <Button
                label={`Clear ${editedSlot}`}
                onPress={() => assignPreset.run(editedSlot, null)}
              />
            )
          }
        >
          <CardList
            items={presets}
            isInSheet
            getKey={(preset) => preset.id}
            renderItem={({ id, name }) => (
              <ListRow
                title={name}
                isSelected={id === getPresetId(editedSlot)}
                onPress={() => assignPreset.run(editedSlot, id)}
              />
            )}
          />
        </Sheet>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.sm },
  slot: {
    flex: 1,
    minHeight: 76,
    padding: spacing.gap,
    gap: 2,
    borderRadius: radii.card,
    borderWidth: 1,
  },
  assigned: { backgroundColor: colors.card, borderColor: colors.card },
  empty: { borderStyle: 'dashed', borderColor: colors.selected },
});
