import type { ParamType, ProfileParam } from '@/src/domain/profiles/param-schema';
import { MIN_TOUCH_SIZE } from '@/src/theme';

import {
  CAPTION_INSET,
  type ControlCell,
  type ControlKind,
  DIP_CAPTION_INSET,
  DIP_LABEL_FONT_SIZE,
  LABEL_FONT_SIZE,
  LABEL_LINE_HEIGHT,
  type PanelLayout,
  type PanelMetrics,
  type Rect,
  splitIntoChunks,
  stackLayouts,
  VALUE_FONT_SIZE,
  VALUE_LINE_HEIGHT,
} from './panel-layout';
import { fitLabel, getMonoWidth } from './text-fit';

const KINDS: Record<ParamType, ControlKind> = {
  knob: 'knob',
  selector: 'knob',
  // A LED selector that shares its row has no room for its names.
  ledSelector: 'knob',
  fader: 'fader',
  toggle: 'lever',
  switchN: 'lever',
  dipBank: 'lever',
  footswitch: 'footswitch',
  button: 'footswitch',
};

const FIXED_HARDWARE_HEIGHTS: Partial<Record<ControlKind, number>> = {
  fader: 132,
  lever: 46,
  footswitch: 58,
};

export const DIP_BANK_SIZE = 8;
const DIP_HARDWARE_HEIGHT = 48;
const MIN_DIP_FONT_SIZE = 7.5;
const PAD_HEIGHT = 52;
const PAD_GAP = 8;
const LED_WINDOW_PADDING = 4;
export const LED_LABEL_OFFSET = 22;

function countLabelLines(params: ProfileParam[], width: number, fontSize: number): number {
  return Math.max(...params.map(({ label }) => fitLabel(label, width, fontSize).lineCount));
}

/** Knobs, faders and switches side by side, from the left of `columnCount` equal columns. */
export function layoutControlRow(
  params: ProfileParam[],
  { width, fontScale }: PanelMetrics,
  columnCount: number,
  maxKnobSize: number,
): PanelLayout {
  const cellWidth = width / columnCount;
  // The space between knobs is where a drag scrolls.
  const knobSize = Math.max(Math.min(maxKnobSize, cellWidth - 14), MIN_TOUCH_SIZE);
  const hardwareHeight = Math.max(
    ...params.map(({ type }) => FIXED_HARDWARE_HEIGHTS[KINDS[type]] ?? knobSize),
  );
  const lineCount = countLabelLines(
    params,
    cellWidth - 2 * CAPTION_INSET,
    LABEL_FONT_SIZE * fontScale,
  );
  const hasValueLine = params.some(({ type }) => KINDS[type] !== 'footswitch');
  const captionHeight = lineCount * LABEL_LINE_HEIGHT + (hasValueLine ? VALUE_LINE_HEIGHT : 0);
  const height = hardwareHeight + Math.ceil(captionHeight * fontScale);
  const cells = params.map((param, index) => ({
    param,
    kind: KINDS[param.type],
    x: index * cellWidth,
    y: 0,
    width: cellWidth,
    height,
    hardwareHeight,
    fontScale,
  }));
  return { width, height, cells, dipBanks: [] };
}

/** The rectangle of each option of a LED selector, relative to its cell. */
export function layoutLedOptions(param: ProfileParam, { width, fontScale }: PanelMetrics): Rect[] {
  const innerWidth = width - 2 * LED_WINDOW_PADDING;
  const labelWidths = param.options.map(({ label }) =>
    getMonoWidth(label, (VALUE_FONT_SIZE - 1.5) * fontScale),
  );
  const maxColumnCount = Math.floor(innerWidth / (Math.max(...labelWidths) + LED_LABEL_OFFSET));
  const rowCount = Math.ceil(param.options.length / Math.max(maxColumnCount, 2));
  const columnCount = Math.ceil(param.options.length / rowCount);
  const optionWidth = innerWidth / columnCount;
  return param.options.map((_, index) => ({
    x: LED_WINDOW_PADDING + (index % columnCount) * optionWidth,
    y: Math.floor(index / columnCount) * MIN_TOUCH_SIZE,
    width: optionWidth,
    height: MIN_TOUCH_SIZE,
  }));
}

export function layoutLedSelector(param: ProfileParam, metrics: PanelMetrics): PanelLayout {
  const height = Math.max(...layoutLedOptions(param, metrics).map((rect) => rect.y + rect.height));
  const cell: ControlCell = {
    ...metrics,
    param,
    kind: 'leds',
    x: 0,
    y: 0,
    height,
    hardwareHeight: height,
  };
  return { width: metrics.width, height, cells: [cell], dipBanks: [] };
}

/** One housing of up to DIP_BANK_SIZE switches, in two rows where one row would be too narrow. */
export function layoutDipBank(params: ProfileParam[], metrics: PanelMetrics): PanelLayout {
  const { width, fontScale } = metrics;
  const maxFontSize = DIP_LABEL_FONT_SIZE * fontScale;
  const narrowWidth = width / params.length;
  const fitsOneRow =
    narrowWidth >= MIN_TOUCH_SIZE &&
    params.every(
      ({ label }) =>
        fitLabel(label, narrowWidth, maxFontSize).fontSize >= MIN_DIP_FONT_SIZE * fontScale,
    );
  const columnCount = fitsOneRow ? params.length : Math.ceil(params.length / 2);
  const cellWidth = Math.min(width / columnCount, 110);

  const rows = splitIntoChunks(params, columnCount).map((rowParams): PanelLayout => {
    const lineCount = countLabelLines(rowParams, cellWidth - 2 * DIP_CAPTION_INSET, maxFontSize);
    const height = DIP_HARDWARE_HEIGHT + Math.ceil(lineCount * LABEL_LINE_HEIGHT * fontScale) + 6;
    const cells = rowParams.map((param, index): ControlCell => ({
      param,
      kind: 'dip',
      x: index * cellWidth,
      y: 0,
      width: cellWidth,
      height,
      hardwareHeight: DIP_HARDWARE_HEIGHT,
      fontScale,
    }));
    return { width, height, cells, dipBanks: [] };
  });
  const bank = stackLayouts(rows, -4);
  return {
    ...bank,
    dipBanks: [{ x: 0, y: 0, width: cellWidth * columnCount, height: bank.height }],
  };
}

export function layoutPadRow(
  params: ProfileParam[],
  { width, fontScale }: PanelMetrics,
  columnCount: number,
): PanelLayout {
  const padWidth = (width - (columnCount - 1) * PAD_GAP) / columnCount;
  const height = Math.ceil(PAD_HEIGHT * fontScale);
  const cells = params.map((param, index): ControlCell => ({
    param,
    kind: 'pad',
    x: index * (padWidth + PAD_GAP),
    y: 0,
    width: padWidth,
    height,
    hardwareHeight: 0,
    fontScale,
  }));
  return { width, height, cells, dipBanks: [] };
}
