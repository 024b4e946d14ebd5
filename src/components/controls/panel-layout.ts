import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { MIN_TOUCH_SIZE } from '@/src/theme';

export interface Rect {
  x: number;
  y: number;
  width: number;
  height: number;
}

export type ControlKind = 'knob' | 'fader' | 'lever' | 'footswitch' | 'leds' | 'dip' | 'pad';

/** One control's rectangle in its panel. The hardware is at the top, with the caption below it. */
export interface ControlCell extends Rect {
  param: ProfileParam;
  kind: ControlKind;
  hardwareHeight: number;
  /** The size at which the printed label fits the cell. */
  labelFontSize: number;
  /** The user's text size multiplier, which the cell's height already allows for. */
  fontScale: number;
}

export interface PanelLayout {
  width: number;
  height: number;
  cells: ControlCell[];
  /** The housings behind the DIP switches. */
  dipBanks: Rect[];
}

export interface PanelMetrics {
  width: number;
  fontScale: number;
}

export const LABEL_LINE_HEIGHT = 14;
export const VALUE_FONT_SIZE = 13;
export const VALUE_LINE_HEIGHT = 18;
export const CAPTION_INSET = 4;
export const MAX_KNOB_SIZE = 84;
const KNOB_GAP = 14;

/** Panels have fixed geometry. Beyond this scale, the parameter sheet provides large text. */
const MAX_FONT_SCALE = 1.35;

export function createPanelMetrics(width: number, fontScale: number): PanelMetrics {
  return { width, fontScale: Math.min(Math.max(fontScale, 1), MAX_FONT_SCALE) };
}

/** The diameter of a knob with its scale. The space beside it is where a drag scrolls. */
export function getKnobSize(cellWidth: number, maxSize: number): number {
  return Math.max(Math.min(cellWidth - KNOB_GAP, maxSize, MAX_KNOB_SIZE), MIN_TOUCH_SIZE);
}

export function splitIntoChunks<Item>(items: Item[], chunkSize: number): Item[][] {
  return Array.from({ length: Math.ceil(items.length / chunkSize) }, (_, index) =>
    items.slice(index * chunkSize, (index + 1) * chunkSize),
  );
}

/** Places `layouts` below each other in one panel, with `inset` at each side. */
export function stackLayouts(layouts: PanelLayout[], gap: number, top = 0, inset = 0): PanelLayout {
  const stack: PanelLayout = { width: 0, height: top, cells: [], dipBanks: [] };
  layouts.forEach((layout, index) => {
    const offsetY = stack.height + (index > 0 ? gap : 0);
    const moveRect = <Item extends Rect>(rect: Item): Item => ({
      ...rect,
      x: rect.x + inset,
      y: rect.y + offsetY,
    });
    stack.cells.push(...layout.cells.map(moveRect));
    stack.dipBanks.push(...layout.dipBanks.map(moveRect));
    stack.width = layout.width + 2 * inset;
    stack.height = offsetY + layout.height;
  });
  return stack;
}
