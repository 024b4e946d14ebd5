import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { MIN_TOUCH_SIZE } from '@/src/theme';

import {
  type ControlCell,
  LABEL_LINE_HEIGHT,
  type PanelLayout,
  type PanelMetrics,
  splitIntoChunks,
  stackLayouts,
} from './panel-layout';
import { countLabelLines } from './row-layout';
import { countLines, fitLabel } from './text-fit';

const BANK_SIZE = 8;
const HARDWARE_HEIGHT = 48;
const BOTTOM_PADDING = 6;
const ROW_OVERLAP = 4;
const MAX_FONT_SIZE = 10;
const MIN_FONT_SIZE = 8;
const MAX_CELL_WIDTH = 110;

/** Adjacent labels run together unless each one fits its cell in a single line. */
function canFitColumns(
  params: ProfileParam[],
  columnCount: number,
  { width, fontScale }: PanelMetrics,
): boolean {
  const cellWidth = width / columnCount;
  const lineWidthEm = cellWidth / (MIN_FONT_SIZE * fontScale);
  return (
    cellWidth >= MIN_TOUCH_SIZE && params.every(({ label }) => countLines(label, lineWidthEm) === 1)
  );
}

/** Housings of up to BANK_SIZE switches, which share one column count and one label size. */
export function layoutDipBanks(params: ProfileParam[], metrics: PanelMetrics): PanelLayout[] {
  const { width, fontScale } = metrics;
  const bankSize = Math.min(params.length, BANK_SIZE);
  const columnCount = canFitColumns(params, bankSize, metrics) ? bankSize : Math.ceil(bankSize / 2);
  const cellWidth = Math.min(width / columnCount, MAX_CELL_WIDTH);
  const labelFontSize = Math.min(
    ...params.map(({ label }) => fitLabel(label, cellWidth, MAX_FONT_SIZE * fontScale).fontSize),
  );

  const layoutRow = (rowParams: ProfileParam[]): PanelLayout => {
    const lineCount = countLabelLines(rowParams, cellWidth, labelFontSize);
    const captionHeight = Math.ceil(lineCount * LABEL_LINE_HEIGHT * fontScale);
    const height = HARDWARE_HEIGHT + captionHeight + BOTTOM_PADDING;
    const cells = rowParams.map((param, index): ControlCell => ({
      param,
      kind: 'dip',
      x: index * cellWidth,
      y: 0,
      width: cellWidth,
      height,
      hardwareHeight: HARDWARE_HEIGHT,
      labelFontSize,
      fontScale,
    }));
    return { width, height, cells, dipBanks: [] };
  };

  return splitIntoChunks(params, BANK_SIZE).map((bankParams) => {
    const bank = stackLayouts(
      splitIntoChunks(bankParams, columnCount).map(layoutRow),
      -ROW_OVERLAP,
    );
    const bankWidth = cellWidth * Math.min(columnCount, bankParams.length);
    return { ...bank, dipBanks: [{ x: 0, y: 0, width: bankWidth, height: bank.height }] };
  });
}
