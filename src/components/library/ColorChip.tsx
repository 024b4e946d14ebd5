import type { ReactElement } from 'react';
import { View } from 'react-native';

interface ColorChipProps {
  color: string;
  size?: number;
  /** The width in which the chip is centered, to line up with a thumbnail. */
  frameSize?: number;
}

export function ColorChip({ color, size = 14, frameSize = size }: ColorChipProps): ReactElement {
  return (
    <View
      style={{
        width: size,
        height: size,
        marginHorizontal: (frameSize - size) / 2,
        borderRadius: size / 2,
        backgroundColor: color,
      }}
    />
  );
}
