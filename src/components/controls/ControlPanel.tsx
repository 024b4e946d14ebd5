import { Canvas, Group } from '@shopify/react-native-skia';
import { type ComponentType, type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { radii } from '@/src/theme';
import { hardware, type PanelPalette, screenPalette } from '@/src/theme/hardware';

import { createMotionCache } from './control-motion';
import type { ControlHandlers, ControlSource } from './control-source';
import { FaderDrawing } from './drawings/FaderDrawing';
import { Housing } from './drawings/Housing';
import { KnobDrawing } from './drawings/KnobDrawing';
import { LedSelectorDrawing } from './drawings/LedSelectorDrawing';
import type { DrawingProps } from './drawings/shapes';
import { DipDrawing, FootswitchDrawing, LeverDrawing } from './drawings/SwitchDrawings';
import type { ControlKind, PanelLayout } from './panel-layout';
import { DraggableControl } from './views/DraggableControl';
import { LatchingSwitch } from './views/LatchingSwitch';
import { LedSelector } from './views/LedSelector';
import { TriggerButton } from './views/TriggerButton';
import type { ControlViewProps } from './views/use-control';

interface ControlParts {
  Drawing?: ComponentType<DrawingProps>;
  Overlay: ComponentType<ControlViewProps>;
}

const PARTS: Record<ControlKind, ControlParts> = {
  knob: { Drawing: KnobDrawing, Overlay: DraggableControl },
  fader: { Drawing: FaderDrawing, Overlay: DraggableControl },
  lever: { Drawing: LeverDrawing, Overlay: DraggableControl },
  footswitch: { Drawing: FootswitchDrawing, Overlay: LatchingSwitch },
  dip: { Drawing: DipDrawing, Overlay: LatchingSwitch },
  leds: { Drawing: LedSelectorDrawing, Overlay: LedSelector },
  pad: { Overlay: TriggerButton },
};

interface ControlPanelProps {
  /** From `layoutGrid` or `layoutFaceplate`. */
  layout: PanelLayout;
  source: ControlSource;
  /** Omit for a read-only panel. */
  handlers?: ControlHandlers;
  /** Draws the controls on an enclosure of this palette instead of on the screen. */
  enclosure?: PanelPalette;
}

/** One Skia canvas for all controls, with a view over each for gesture, text and accessibility. */
export function ControlPanel({
  layout,
  source,
  handlers,
  enclosure,
}: ControlPanelProps): ReactElement {
  const [getMotion] = useState(createMotionCache);
  const { width, height, cells, dipBanks } = layout;
  const palette = enclosure ?? screenPalette;
  const hasDrawing = enclosure !== undefined || cells.some(({ kind }) => PARTS[kind].Drawing);

  return (
    <View style={{ width, height }}>
      {hasDrawing && (
        <View style={styles.canvasLayer} aria-hidden>
          <Canvas style={{ width, height }}>
            {enclosure && (
              <Housing
                x={0}
                y={0}
                width={width}
                height={height}
                radius={radii.faceplate}
                colors={enclosure.surface}
              />
            )}
            {dipBanks.map((bank) => (
              <Housing key={bank.y} {...bank} radius={radii.small} colors={hardware.dipBody} />
            ))}
            {cells.map((cell) => {
              const { Drawing } = PARTS[cell.kind];
              const transform = [
                { translateX: cell.x + cell.width / 2 },
                { translateY: cell.y + cell.hardwareHeight / 2 },
              ];
              return (
                Drawing && (
                  <Group key={cell.param.key} transform={transform}>
                    <Drawing cell={cell} motion={getMotion(cell.param, source)} palette={palette} />
                  </Group>
                )
              );
            })}
          </Canvas>
        </View>
      )}
      {cells.map((cell) => {
        const Overlay = cell.param.type === 'button' ? TriggerButton : PARTS[cell.kind].Overlay;
        return (
          <Overlay
            key={cell.param.key}
            cell={cell}
            motion={getMotion(cell.param, source)}
            palette={palette}
            source={source}
            handlers={handlers}
          />
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  canvasLayer: { position: 'absolute', top: 0, left: 0, pointerEvents: 'none' },
});
