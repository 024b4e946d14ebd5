import type { ParamType, ProfileParam } from '@/src/domain/profiles/param-schema';
import { MIN_TOUCH_SIZE } from '@/src/theme';

import {
  CAPTION_INSET,
  type ControlCell,
  type ControlKind,
  getKnobSize,
  LABEL_LINE_HEIGHT,
  type PanelLayout,
  type PanelMetrics,
  type Rect,
  VALUE_FONT_SIZE,
  VALUE_LINE_HEIGHT,
} from './panel-layout';
import { fitLabel, fitValue, getMonoWidth } from './text-fit';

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

const LABEL_FONT_SIZE = 11;
const PAD_FONT_SIZE = 13;
const PAD_HEIGHT = 52;
const PAD_GAP = 8;
const LED_WINDOW_PADDING = 4;
export const LED_LABEL_OFFSET = 22;

export function countLabelLines(params: ProfileParam[], width: number, fontSize: number): number {
  const lineCounts = params.map(({ label }) => fitLabel(label, width, fontSize).lineCount);
  return Math.min(Math.max(...lineCounts), 2);
}

function getValueHeight(param: ProfileParam, width: number, fontScale: number): number {
  if (KINDS[param.type] === 'footswitch') return 0;
  const canWrap = param.options.some(
    ({ label }) => fitValue(label, width, VALUE_FONT_SIZE * fontScale).lineCount > 1,
  );
  return canWrap ? 2 * LABEL_LINE_HEIGHT : VALUE_LINE_HEIGHT;
}

/** Knobs, faders and switches side by side, from the left of `columnCount` equal columns. */
export function layoutControlRow(
  params: ProfileParam[],
  { width, fontScale }: PanelMetrics,
  columnCount: number,
  maxKnobSize: number,
): PanelLayout {
  const cellWidth = width / columnCount;
  const knobSize = getKnobSize(cellWidth, maxKnobSize);
  const hardwareHeight = Math.max(
    ...params.map(({ type }) => FIXED_HARDWARE_HEIGHTS[KINDS[type]] ?? knobSize),
  );
  const labelWidth = cellWidth - 2 * CAPTION_INSET;
  const lineCount = countLabelLines(params, labelWidth, LABEL_FONT_SIZE * fontScale);
  const valueHeight = Math.max(
    ...params.map((param) => getValueHeight(param, labelWidth, fontScale)),
  );
  const captionHeight = lineCount * LABEL_LINE_HEIGHT + valueHeight;
  const height = hardwareHeight + Math.ceil(captionHeight * fontScale);
  const cells = params.map((param, index) => ({
    param,
    kind: KINDS[param.type],
    x: index * cellWidth,
    y: 0,
    width: cellWidth,
    height,
    hardwareHeight,
    labelFontSize: fitLabel(param.label, labelWidth, LABEL_FONT_SIZE * fontScale).fontSize,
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
    labelFontSize: VALUE_FONT_SIZE * metrics.fontScale,
  };
  return { width: metrics.width, height, cells: [cell], dipBanks: [] };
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
    labelFontSize: fitLabel(param.label, padWidth, PAD_FONT_SIZE * fontScale).fontSize,
    fontScale,
  }));
  return { width, height, cells, dipBanks: [] };
}
