import type { ProfileParam } from '@/src/domain/profiles/param-schema';

import { layoutDipBanks } from './dip-layout';
import { type PanelLayout, type PanelMetrics, splitIntoChunks, stackLayouts } from './panel-layout';
import { layoutControlRow, layoutLedSelector, layoutPadRow } from './row-layout';

const ROW_GAP = 12;
const KNOB_SIZE = 66;
const MIN_COLUMN_WIDTH = 80;
const MIN_WIDE_COLUMN_WIDTH = 100;
const MIN_PAD_WIDTH = 108;

/** Parameters share a row only within a group. */
type Group = 'ledSelector' | 'dipBank' | 'button' | 'control';

function getGroup({ type }: ProfileParam): Group {
  return type === 'ledSelector' || type === 'dipBank' || type === 'button' ? type : 'control';
}

/** Splits evenly a group whose second row would hold a single control. */
function balanceColumnCount(paramCount: number, maxColumnCount: number): number {
  return paramCount === maxColumnCount + 1 ? Math.ceil(paramCount / 2) : maxColumnCount;
}

function layoutRows(params: ProfileParam[], metrics: PanelMetrics): PanelLayout[] {
  const { width, fontScale } = metrics;
  const countColumns = (minWidth: number): number =>
    Math.max(Math.floor(width / (minWidth * fontScale)), 2);
  const maxControlCount = Math.max(
    Math.min(countColumns(MIN_COLUMN_WIDTH), 4),
    countColumns(MIN_WIDE_COLUMN_WIDTH),
  );
  const maxPadCount = Math.min(countColumns(MIN_PAD_WIDTH), 5);

  const layoutGroup = (group: Group): PanelLayout[] => {
    const groupParams = params.filter((param) => getGroup(param) === group);
    const columnCount = balanceColumnCount(
      groupParams.length,
      group === 'button' ? maxPadCount : maxControlCount,
    );
    switch (group) {
      case 'ledSelector':
        return groupParams.map((param) => layoutLedSelector(param, metrics));
      case 'dipBank':
        return layoutDipBanks(groupParams, metrics);
      case 'button':
        return splitIntoChunks(groupParams, columnCount).map((row) =>
          layoutPadRow(row, metrics, columnCount),
        );
      case 'control':
        return splitIntoChunks(groupParams, columnCount).map((row) =>
          layoutControlRow(row, metrics, columnCount, KNOB_SIZE),
        );
    }
  };
  return [...new Set(params.map(getGroup))].flatMap(layoutGroup);
}

/** A canvas is one GPU texture, so its height is bounded. */
const MAX_PANEL_ROW_COUNT = 8;

/** Flows `params` into rows, and the rows into as many panels as they need. */
export function layoutGrid(params: ProfileParam[], metrics: PanelMetrics): PanelLayout[] {
  return splitIntoChunks(layoutRows(params, metrics), MAX_PANEL_ROW_COUNT).map((rows) =>
    stackLayouts(rows, ROW_GAP),
  );
}
