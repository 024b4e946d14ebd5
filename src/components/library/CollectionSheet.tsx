import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLLECTION_COLORS, colors, MIN_TOUCH_SIZE, radii } from '@/src/theme';

import { NameSheet, SectionHeader, showOverlay, Touchable } from '../ui';
import { ColorChip } from './ColorChip';

interface CollectionFields {
  name: string;
  color: string;
}

interface CollectionPromptOptions {
  title: string;
  submitLabel: string;
  initialFields: CollectionFields;
  onSubmit: (fields: CollectionFields) => Promise<unknown>;
}

export function showCollectionPrompt(options: CollectionPromptOptions): void {
  showOverlay('collection-prompt', (close) => <CollectionSheet {...options} onClose={close} />);
}

function CollectionSheet({
  initialFields,
  onSubmit,
  ...sheetProps
}: CollectionPromptOptions & { onClose: () => void }): ReactElement {
  const [selectedColor, setSelectedColor] = useState(initialFields.color);
  return (
    <NameSheet
      {...sheetProps}
      initialName={initialFields.name}
      placeholder="Sunday Set"
      onSubmit={(name) => onSubmit({ name, color: selectedColor })}
    >
      <SectionHeader title="Color" />
      <View role="radiogroup" aria-label="Color" style={styles.swatches}>
        {COLLECTION_COLORS.map(({ name, color }) => (
          <Touchable
            key={color}
            role="radio"
            hitSlop={2}
            aria-label={name}
            aria-checked={color === selectedColor}
            onPress={() => setSelectedColor(color)}
            style={[styles.swatch, color === selectedColor && styles.selected]}
          >
            <ColorChip color={color} size={32} />
          </Touchable>
        ))}
      </View>
    </NameSheet>
  );
}

const styles = StyleSheet.create({
  swatches: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  swatch: {
    width: MIN_TOUCH_SIZE,
    flexShrink: 1,
    aspectRatio: 1,
    borderRadius: radii.pill,
    borderWidth: 2,
    borderColor: colors.transparent,
    alignItems: 'center',
    justifyContent: 'center',
  },
  selected: { borderColor: colors.text },
});
