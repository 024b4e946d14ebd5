import { useState } from 'react';
import type { LayoutChangeEvent } from 'react-native';

import type { Size } from './stage-layout';

/** The size of the view that gets the returned `onLayout`, and `estimate` until it has one. */
export function useMeasuredSize(estimate: Size): [Size, (event: LayoutChangeEvent) => void] {
  const [size, setSize] = useState<Size | null>(null);
  const handleLayout = ({ nativeEvent: { layout } }: LayoutChangeEvent): void => {
    // A screen that is out of sight can measure zero.
    if (layout.width > 0) setSize({ width: layout.width, height: layout.height });
  };
  return [size ?? estimate, handleLayout];
}
