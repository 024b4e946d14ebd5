import type { ParamType, ProfileParam } from '@/src/domain/profiles/param-schema';

import { MAX_KNOB_SIZE, type PanelLayout, type PanelMetrics, stackLayouts } from './panel-layout';
import { layoutControlRow, layoutLedSelector } from './row-layout';

export const FACEPLATE_TITLE_HEIGHT = 46;
const SIDE_PADDING = 10;
const BOTTOM_PADDING = 14;
const ROW_GAP = 10;
const MIN_MERGED_KNOB_WIDTH = 92;
const MIN_MERGED_FADER_WIDTH = 56;

/** Joins adjacent rows that hold only `types` while the result has at most `maxColumnCount`. */
function mergeRows(
  rows: ProfileParam[][],
  types: ParamType[],
  maxColumnCount: number,
): ProfileParam[][] {
  const mergedRows: ProfileParam[][] = [];
  for (const row of rows) {
    const previousRow = mergedRows.at(-1);
    const canMerge =
      previousRow !== undefined &&
      [...previousRow, ...row].every(({ type }) => types.includes(type)) &&
      previousRow.length + row.length <= maxColumnCount;
    if (canMerge) previousRow.push(...row);
    else mergedRows.push([...row]);
  }
  return mergedRows;
}

export function layoutFaceplate(rows: ProfileParam[][], metrics: PanelMetrics): PanelLayout {
  const rowMetrics = { ...metrics, width: metrics.width - 2 * SIDE_PADDING };
  // A lever belongs to the knobs above it, so its faceplate keeps the hardware's columns.
  const hasLevers = rows.flat().some(({ type }) => type === 'switchN');
  const maxKnobCount = hasLevers ? 0 : Math.floor(rowMetrics.width / MIN_MERGED_KNOB_WIDTH);
  const maxFaderCount = Math.floor(rowMetrics.width / (MIN_MERGED_FADER_WIDTH * metrics.fontScale));
  const knobMergedRows = mergeRows(rows, ['knob', 'selector'], maxKnobCount);
  const rowLayouts = mergeRows(knobMergedRows, ['fader'], maxFaderCount).map((row) =>
    row.length === 1 && row[0]?.type === 'ledSelector'
      ? layoutLedSelector(row[0], rowMetrics)
      : layoutControlRow(row, rowMetrics, row.length, MAX_KNOB_SIZE),
  );
  const layout = stackLayouts(rowLayouts, ROW_GAP, FACEPLATE_TITLE_HEIGHT, SIDE_PADDING);
  return { ...layout, width: metrics.width, height: layout.height + BOTTOM_PADDING };
}
