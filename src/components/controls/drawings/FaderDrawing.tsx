import { Group, Path, Rect, RoundedRect } from '@shopify/react-native-skia';
import type { ReactElement } from 'react';
import { useDerivedValue } from 'react-native-reanimated';

import { getStepPosition } from '@/src/domain/profiles/param-steps';
import { hardware } from '@/src/theme/hardware';

import type { ControlCell } from '../panel-layout';
import { type DrawingProps, TopLight, UNSET_OPACITY } from './shapes';

const TICK_COUNT = 9;

export function getFaderTravel(cell: ControlCell): number {
  return cell.hardwareHeight - 30;
}

export function FaderDrawing({ cell, motion, palette }: DrawingProps): ReactElement {
  const { position, presence } = motion;
  const { param } = cell;
  const travel = getFaderTravel(cell);
  const anchor = param.center === undefined ? 0 : getStepPosition(param, param.center);
  const capTransform = useDerivedValue(() => [{ translateY: (0.5 - position.get()) * travel }]);
  const fillY = useDerivedValue(() => (0.5 - Math.max(anchor, position.get())) * travel);
  const fillHeight = useDerivedValue(() => Math.abs(position.get() - anchor) * travel);
  const pointerOpacity = useDerivedValue(() => Math.max(presence.get(), UNSET_OPACITY));
  const tickPath = Array.from({ length: TICK_COUNT }, (_, index) => {
    const y = (index / (TICK_COUNT - 1) - 0.5) * travel;
    const length = index % 4 === 0 ? 10 : 6;
    return `M -9 ${y} h ${-length} M 9 ${y} h ${length}`;
  }).join(' ');

  return (
    <>
      <Path path={tickPath} style="stroke" strokeWidth={1.5} color={palette.track} />
      <RoundedRect
        x={-4.5}
        y={-travel / 2 - 6}
        width={9}
        height={travel + 12}
        r={4.5}
        color={palette.track}
      />
      <RoundedRect
        x={-3.5}
        y={-travel / 2 - 5}
        width={7}
        height={travel + 10}
        r={3.5}
        color={hardware.recess}
      />
      <Rect
        x={-1.5}
        y={fillY}
        width={3}
        height={fillHeight}
        color={hardware.ledOn[2]}
        opacity={presence}
      />
      <Group transform={capTransform}>
        <RoundedRect
          x={-17}
          y={-6}
          width={34}
          height={20}
          r={5}
          color={hardware.shadow[0]}
          opacity={0.6}
        />
        <RoundedRect x={-17} y={-10} width={34} height={20} r={4}>
          <TopLight radius={10} colors={palette.knob.cap} />
        </RoundedRect>
        <RoundedRect x={-17} y={-10} width={34} height={20} r={4} style="stroke" strokeWidth={1}>
          <TopLight radius={14} colors={hardware.rimLight} />
        </RoundedRect>
        <RoundedRect
          x={-13}
          y={-1.25}
          width={26}
          height={2.5}
          r={1.25}
          color={palette.knob.pointer}
          opacity={pointerOpacity}
        />
      </Group>
    </>
  );
}
