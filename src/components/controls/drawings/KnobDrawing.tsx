import { Circle, Group, Path } from '@shopify/react-native-skia';
import type { ReactElement } from 'react';
import { useDerivedValue } from 'react-native-reanimated';

import { getStepPosition } from '@/src/domain/profiles/param-steps';
import { isContinuousParam } from '@/src/domain/profiles/params';
import { hardware } from '@/src/theme/hardware';

import { getKnobSize } from '../panel-layout';
import {
  type DrawingProps,
  formatPolarPoint,
  getPolarPoint,
  ORIGIN,
  RoundShadow,
  TopLight,
  UNSET_OPACITY,
} from './shapes';

const SWEEP_ANGLE = 1.5 * Math.PI;
const KNURL_COUNT = 28;
const MAX_DETENT_MARK_COUNT = 24;
/** Keeps the round cap visible as a dot where the arc has no length. */
const MIN_ARC_LENGTH = 0.002;

function getAngle(position: number): number {
  'worklet';
  return (position - 0.5) * SWEEP_ANGLE;
}

function createKnurlPath(innerRadius: number, outerRadius: number): string {
  return Array.from({ length: KNURL_COUNT }, (_, index) => {
    const angle = (2 * Math.PI * index) / KNURL_COUNT;
    return `M ${formatPolarPoint(innerRadius, angle)} L ${formatPolarPoint(outerRadius, angle)}`;
  }).join(' ');
}

type ScaleProps = DrawingProps & { radius: number };

function ValueArc({ cell: { param }, motion, palette, radius }: ScaleProps): ReactElement {
  const { position, presence } = motion;
  const anchor = param.center === undefined ? 0 : getStepPosition(param, param.center);
  const start = useDerivedValue(() => Math.min(anchor, position.get()));
  const end = useDerivedValue(() => Math.max(anchor + MIN_ARC_LENGTH, position.get()));
  const stroke = {
    path: `M ${formatPolarPoint(radius, getAngle(0))} A ${radius} ${radius} 0 1 1 ${formatPolarPoint(radius, getAngle(1))}`,
    style: 'stroke',
    strokeCap: 'round',
    strokeWidth: radius > 34 ? 4 : 3.2,
  } as const;
  return (
    <>
      <Path {...stroke} color={palette.track} />
      <Path {...stroke} color={palette.arc} start={start} end={end} opacity={presence} />
    </>
  );
}

function DetentMarks({ cell: { param }, motion, palette, radius }: ScaleProps): ReactElement {
  const { position, presence } = motion;
  const transform = useDerivedValue(() => [{ rotate: getAngle(position.get()) }]);
  return (
    <>
      {param.options.map(({ value }, index) => (
        <Circle
          key={value}
          c={getPolarPoint(radius, getAngle(index / (param.options.length - 1)))}
          r={1.6}
          color={palette.textSecondary}
          opacity={0.55}
        />
      ))}
      <Group transform={transform} opacity={presence}>
        <Circle cx={0} cy={-radius} r={3.2} color={palette.arc} />
      </Group>
    </>
  );
}

export function KnobDrawing(props: DrawingProps): ReactElement {
  const { cell, motion, palette } = props;
  const { position, presence } = motion;
  const scaleRadius = getKnobSize(cell.width, cell.hardwareHeight) / 2 - 3.5;
  const radius = scaleRadius * 0.78;
  const capRadius = radius * 0.79;
  const hasDetentMarks =
    !isContinuousParam(cell.param) && cell.param.options.length <= MAX_DETENT_MARK_COUNT;
  const Scale = hasDetentMarks ? DetentMarks : ValueArc;
  const rotation = useDerivedValue(() => [{ rotate: getAngle(position.get()) }]);
  const pointerOpacity = useDerivedValue(() => Math.max(presence.get(), UNSET_OPACITY));

  return (
    <>
      <RoundShadow radius={radius} />
      <Scale {...props} radius={scaleRadius} />
      <Circle c={ORIGIN} r={radius}>
        <TopLight radius={radius} colors={palette.knob.skirt} />
      </Circle>
      <Circle c={ORIGIN} r={capRadius}>
        <TopLight radius={capRadius} colors={palette.knob.cap} />
      </Circle>
      <Circle c={ORIGIN} r={capRadius} style="stroke" strokeWidth={1}>
        <TopLight radius={capRadius} colors={hardware.rimLight} />
      </Circle>
      <Group transform={rotation}>
        <Path
          path={createKnurlPath(capRadius + 1.5, radius - 0.5)}
          style="stroke"
          strokeWidth={1.2}
          color={palette.knob.knurl}
        />
        <Path
          path={`M 0 ${-capRadius * 0.34} L 0 ${-capRadius * 0.9}`}
          style="stroke"
          strokeCap="round"
          strokeWidth={radius > 27 ? 3.6 : 3}
          color={palette.knob.pointer}
          opacity={pointerOpacity}
        />
      </Group>
    </>
  );
}
