import { LinearGradient, RoundedRect } from '@shopify/react-native-skia';
import type { ReactElement } from 'react';

import { hardware } from '@/src/theme/hardware';

import type { Rect } from '../panel-layout';

interface HousingProps extends Rect {
  radius: number;
  colors: readonly string[];
}

/** A painted box with a lit top edge: a pedal's enclosure or the body of a DIP bank. */
export function Housing({ x, y, width, height, radius, colors }: HousingProps): ReactElement {
  const axis = { start: { x, y }, end: { x, y: y + height } };
  const rim = {
    x: x + 0.75,
    y: y + 0.75,
    width: width - 1.5,
    height: height - 1.5,
    r: radius - 0.75,
    style: 'stroke',
    strokeWidth: 1.5,
  } as const;
  return (
    <>
      <RoundedRect x={x} y={y} width={width} height={height} r={radius}>
        <LinearGradient {...axis} colors={[...colors]} />
      </RoundedRect>
      <RoundedRect {...rim} opacity={0.7}>
        <LinearGradient {...axis} colors={[...hardware.rimLight]} />
      </RoundedRect>
      {/* Separates the unlit edges of a black enclosure from the screen. */}
      <RoundedRect {...rim} color={hardware.rimLight[0]} opacity={0.2} />
    </>
  );
}
