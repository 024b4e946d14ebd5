import { Circle, Group, RoundedRect } from '@shopify/react-native-skia';
import type { ReactElement } from 'react';
import { useDerivedValue } from 'react-native-reanimated';

import { hardware } from '@/src/theme/hardware';

import {
  ChromeDome,
  type DrawingProps,
  HexNut,
  Led,
  ORIGIN,
  RoundShadow,
  TopLight,
  UNSET_OPACITY,
} from './shapes';

export const LEVER_TRAVEL = 38;
const DIP_TRAVEL = 15;

export function LeverDrawing({ cell, motion, palette }: DrawingProps): ReactElement {
  const { position, presence } = motion;
  const { options } = cell.param;
  const tipX = useDerivedValue(() => (position.get() - 0.5) * LEVER_TRAVEL);
  const tipTransform = useDerivedValue(() => [{ translateX: tipX.get() }]);
  const shaftX = useDerivedValue(() => Math.min(tipX.get(), 0) - 4);
  const shaftWidth = useDerivedValue(() => Math.abs(tipX.get()) + 8);
  const opacity = useDerivedValue(() => Math.max(presence.get(), UNSET_OPACITY));

  return (
    <>
      {options.map(({ value }, index) => (
        <Circle
          key={value}
          cx={(index / (options.length - 1) - 0.5) * LEVER_TRAVEL}
          cy={-20}
          r={1.6}
          color={palette.textSecondary}
          opacity={0.55}
        />
      ))}
      <Circle cx={tipX} cy={-20} r={2.6} color={palette.arc} opacity={presence} />
      <Group transform={[{ translateY: 2 }]}>
        <HexNut radius={16} />
        <Circle c={ORIGIN} r={10.5}>
          <TopLight radius={-10.5} colors={hardware.nut} />
        </Circle>
        <Circle c={ORIGIN} r={8} color={hardware.recess} />
        <Group opacity={opacity}>
          <RoundedRect
            x={shaftX}
            y={-4}
            width={shaftWidth}
            height={8}
            r={4}
            color={hardware.chrome[1]}
          />
          <Group transform={tipTransform}>
            <RoundShadow radius={7.5} />
            <ChromeDome radius={7} />
          </Group>
        </Group>
      </Group>
    </>
  );
}

export function FootswitchDrawing({ cell, motion }: DrawingProps): ReactElement {
  const { position, presence, isActive } = motion;
  const isLatching = cell.param.type === 'footswitch';
  const brightness = useDerivedValue(() => position.get() * presence.get());
  const isStored = cell.param.role === 'state';
  const opacity = useDerivedValue(() => (isStored ? Math.max(presence.get(), UNSET_OPACITY) : 1));
  const plungerTransform = useDerivedValue(() => [{ scale: isActive.get() ? 0.88 : 1 }]);

  return (
    <>
      {isLatching && <Led x={Math.min(36, cell.width / 2 - 8)} y={-18} brightness={brightness} />}
      <HexNut radius={25} />
      <Circle c={ORIGIN} r={19.5}>
        <TopLight radius={-19.5} colors={hardware.nut} />
      </Circle>
      <Circle c={ORIGIN} r={17} color={hardware.recess} opacity={0.7} />
      <Group transform={plungerTransform} opacity={opacity}>
        <ChromeDome radius={16} />
      </Group>
    </>
  );
}

export function DipDrawing({ motion }: DrawingProps): ReactElement {
  const { position, presence } = motion;
  // An unset switch rests between its two positions.
  const transform = useDerivedValue(() => [
    { translateY: (0.5 - position.get()) * DIP_TRAVEL * presence.get() },
  ]);
  const opacity = useDerivedValue(() => Math.max(presence.get(), UNSET_OPACITY));

  return (
    <Group transform={[{ translateY: 3 }]}>
      <RoundedRect x={-10} y={-17.5} width={20} height={35} r={3.5} color={hardware.dipSlot} />
      <Group transform={transform} opacity={opacity}>
        <RoundedRect x={-7.5} y={-7.5} width={15} height={15} r={2.5}>
          <TopLight radius={7.5} colors={hardware.dipSlider} />
        </RoundedRect>
      </Group>
    </Group>
  );
}
