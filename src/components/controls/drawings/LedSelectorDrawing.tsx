import { Group, RoundedRect } from '@shopify/react-native-skia';
import type { ReactElement } from 'react';
import { useDerivedValue } from 'react-native-reanimated';

import { radii } from '@/src/theme';
import { hardware } from '@/src/theme/hardware';

import type { Rect } from '../panel-layout';
import { layoutLedOptions, LED_LABEL_OFFSET } from '../row-layout';
import { type DrawingProps, Led } from './shapes';

type OptionLedProps = DrawingProps & { rect: Rect; index: number };

function OptionLed({ cell, motion, rect, index }: OptionLedProps): ReactElement {
  const { position, presence } = motion;
  const lastIndex = cell.param.options.length - 1;
  const brightness = useDerivedValue(() =>
    Math.round(position.get() * lastIndex) === index ? presence.get() : 0,
  );
  return (
    <Led x={rect.x + LED_LABEL_OFFSET / 2} y={rect.y + rect.height / 2} brightness={brightness} />
  );
}

export function LedSelectorDrawing(props: DrawingProps): ReactElement {
  const { cell, palette } = props;
  const { width, height } = cell;
  return (
    <Group transform={[{ translateX: -width / 2 }, { translateY: -height / 2 }]}>
      <RoundedRect
        x={0}
        y={0}
        width={width}
        height={height}
        r={radii.card}
        color={hardware.window}
      />
      <RoundedRect
        x={0.5}
        y={0.5}
        width={width - 1}
        height={height - 1}
        r={radii.card}
        style="stroke"
        strokeWidth={1}
        color={palette.track}
      />
      {layoutLedOptions(cell.param, cell).map((rect, index) => (
        <OptionLed key={index} {...props} rect={rect} index={index} />
      ))}
    </Group>
  );
}
