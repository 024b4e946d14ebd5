import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, radii } from '@/src/theme';

import { Text } from '../ui';

interface IndexTileProps {
  /** Zero-based, and shown from 1. */
  index: number;
  isHighlighted?: boolean;
}

export function IndexTile({ index, isHighlighted = false }: IndexTileProps): ReactElement {
  return (
    <View style={[styles.tile, isHighlighted && styles.highlighted]}>
      <Text
        variant="monoLarge"
        color={isHighlighted ? colors.onAccent : colors.accent}
        maxFontSizeMultiplier={1.1}
      >
        {index + 1}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    width: 40,
    height: 40,
    borderRadius: radii.small,
    backgroundColor: colors.raised,
    alignItems: 'center',
    justifyContent: 'center',
  },
  highlighted: { backgroundColor: colors.accent },
});
