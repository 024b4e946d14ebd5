import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { showMenu, Text, Touchable } from '@/src/components/ui';
import { getStateSlotField, STATE_SLOTS, type StateSlot } from '@/src/domain/library/records';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { useStateSlotActions } from '@/src/hooks/editor/use-state-slot-actions';
import { colors, MIN_TOUCH_SIZE, radii } from '@/src/theme';

interface StateSlotSwitchProps {
  editor: Editor;
  onSelectPreset: (presetId: string) => void;
}

/** Switches among the collection's A, B and C presets. An empty slot offers to be filled. */
export function StateSlotSwitch({ editor, onSelectPreset }: StateSlotSwitchProps): ReactElement {
  const { assignPreset, assignCopy } = useStateSlotActions(editor, onSelectPreset);

  const showAssignMenu = (stateSlot: StateSlot): void =>
    showMenu({
      title: `${stateSlot} is empty`,
      subtitle: 'Switch among A, B and C to compare sounds.',
      items: [
        {
          label: `Put this preset in ${stateSlot}`,
          icon: 'enter-outline',
          onPress: () => assignPreset.run(stateSlot),
        },
        {
          label: `Put a copy in ${stateSlot}`,
          detail: 'Try a variation and keep this one as it is',
          icon: 'copy-outline',
          onPress: () => assignCopy.run(stateSlot),
        },
      ],
    });

  return (
    <View role="radiogroup" aria-label="Compare" style={styles.track}>
      {STATE_SLOTS.map((stateSlot) => {
        const presetId = editor.collection[getStateSlotField(stateSlot)];
        const isSelected = presetId === editor.presetId;
        return (
          <Touchable
            key={stateSlot}
            role="radio"
            aria-label={presetId ? `Compare ${stateSlot}` : `Compare ${stateSlot}, empty`}
            aria-checked={isSelected}
            onPress={() => (presetId ? onSelectPreset(presetId) : showAssignMenu(stateSlot))}
            style={styles.segment}
          >
            <View style={[styles.face, isSelected && styles.selected, !presetId && styles.empty]}>
              <Text
                variant="button"
                color={presetId ? colors.text : colors.textSecondary}
                maxFontSizeMultiplier={1.3}
              >
                {stateSlot}
              </Text>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: { flexDirection: 'row', borderRadius: radii.card, backgroundColor: colors.card },
  segment: { width: MIN_TOUCH_SIZE, height: MIN_TOUCH_SIZE, padding: 4 },
  face: { flex: 1, alignItems: 'center', justifyContent: 'center', borderRadius: radii.small },
  selected: { backgroundColor: colors.selected },
  empty: { borderWidth: 1, borderStyle: 'dashed', borderColor: colors.selected },
});
