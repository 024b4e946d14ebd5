import type { ProfileParam } from '@/src/domain/profiles/param-schema';

import { type PanelLayout, type PanelMetrics, splitIntoChunks, stackLayouts } from './panel-layout';
import {
  DIP_BANK_SIZE,
  layoutControlRow,
  layoutDipBank,
  layoutLedSelector,
  layoutPadRow,
} from './row-layout';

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

function layoutRows(params: ProfileParam[], metrics: PanelMetrics): PanelLayout[] {
  const { width, fontScale } = metrics;
  const countColumns = (minWidth: number): number =>
    Math.max(Math.floor(width / (minWidth * fontScale)), 2);
  const columnCount = Math.max(
    Math.min(countColumns(MIN_COLUMN_WIDTH), 4),
    countColumns(MIN_WIDE_COLUMN_WIDTH),
  );
  const padColumnCount = Math.min(countColumns(MIN_PAD_WIDTH), 5);

  const layoutGroup = (group: Group): PanelLayout[] => {
    const groupParams = params.filter((param) => getGroup(param) === group);
    switch (group) {
      case 'ledSelector':
        return groupParams.map((param) => layoutLedSelector(param, metrics));
      case 'dipBank':
        return splitIntoChunks(groupParams, DIP_BANK_SIZE).map((bank) =>
          layoutDipBank(bank, metrics),
        );
      case 'button':
        return splitIntoChunks(groupParams, padColumnCount).map((row) =>
          layoutPadRow(row, metrics, padColumnCount),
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
