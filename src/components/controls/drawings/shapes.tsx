import { Circle, Group, LinearGradient, Path, RadialGradient } from '@shopify/react-native-skia';
import type { ReactElement } from 'react';
import type { DerivedValue } from 'react-native-reanimated';

import { hardware, type PanelPalette } from '@/src/theme/hardware';

import type { ControlMotion } from '../control-motion';
import type { ControlCell } from '../panel-layout';

/** A drawing's origin is the center of its cell's hardware area. */
export interface DrawingProps {
  cell: ControlCell;
  motion: ControlMotion;
  palette: PanelPalette;
}

export const ORIGIN = { x: 0, y: 0 };

/** The opacity of a moving part whose parameter is not set. */
export const UNSET_OPACITY = 0.3;

/** `angle` is in radians, clockwise from 12 o'clock. */
export function getPolarPoint(radius: number, angle: number): { x: number; y: number } {
  return { x: radius * Math.sin(angle), y: -radius * Math.cos(angle) };
}

export function formatPolarPoint(radius: number, angle: number): string {
  const { x, y } = getPolarPoint(radius, angle);
  return `${x.toFixed(2)} ${y.toFixed(2)}`;
}

interface GradientProps {
  radius: number;
  colors: readonly string[];
}

/** A shader for a part of `radius` that is lit from above. */
export function TopLight({ radius, colors }: GradientProps): ReactElement {
  return (
    <LinearGradient
      start={{ x: -radius * 0.35, y: -radius }}
      end={{ x: radius * 0.35, y: radius }}
      colors={[...colors]}
    />
  );
}

/** A gradient rather than a blur, because the whole canvas is redrawn on each frame of a drag. */
export function RoundShadow({ radius }: { radius: number }): ReactElement {
  const center = { x: 0, y: radius * 0.2 };
  return (
    <Circle c={center} r={radius * 1.22}>
      <RadialGradient
        c={center}
        r={radius * 1.22}
        colors={[...hardware.shadow]}
        positions={[0.6, 1]}
      />
    </Circle>
  );
}

export function ChromeDome({ radius }: { radius: number }): ReactElement {
  return (
    <Circle c={ORIGIN} r={radius}>
      <RadialGradient
        c={{ x: -radius * 0.3, y: -radius * 0.4 }}
        r={radius * 1.5}
        colors={[...hardware.chrome]}
      />
    </Circle>
  );
}

export function HexNut({ radius }: { radius: number }): ReactElement {
  const corners = [0, 1, 2, 3, 4, 5].map((index) =>
    formatPolarPoint(radius, (index * Math.PI) / 3),
  );
  const path = `M ${corners.join(' L ')} Z`;
  return (
    <>
      <RoundShadow radius={radius * 0.92} />
      <Path path={path}>
        <TopLight radius={radius} colors={hardware.nut} />
      </Path>
      <Path path={path} style="stroke" strokeWidth={0.75} color={hardware.outline} />
    </>
  );
}

interface LedProps {
  x: number;
  y: number;
  brightness: DerivedValue<number>;
}

export function Led({ x, y, brightness }: LedProps): ReactElement {
  return (
    <Group transform={[{ translateX: x }, { translateY: y }]}>
      <Circle c={ORIGIN} r={5.5} color={hardware.recess} />
      <Circle c={ORIGIN} r={4} color={hardware.ledOff} />
      <Group opacity={brightness}>
        <Circle c={ORIGIN} r={13}>
          <RadialGradient c={ORIGIN} r={13} colors={[...hardware.ledGlow]} />
        </Circle>
        <Circle c={ORIGIN} r={4.2}>
          <RadialGradient c={ORIGIN} r={4.2} colors={[...hardware.ledOn]} />
        </Circle>
      </Group>
    </Group>
  );
}
