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

function layoutRows(params: ProfileParam[], metrics: PanelMetrics): PanelLayout[] {
  const { width, fontScale } = metrics;
  const countColumns = (minWidth: number): number =>
    Math.max(Math.floor(width / (minWidth * fontScale)), 2);
  const columnCount = Math.max(
    Math.min(countColumns(MIN_COLUMN_WIDTH), 4),
    countColumns(MIN_WIDE_COLUMN_WIDTH),
  );
  const padColumnCount = Math.min(countColumns(MIN_PAD_WIDTH), 5);

  const ledSelectors = params.filter(({ type }) => type === 'ledSelector');
  const dipSwitches = params.filter(({ type }) => type === 'dipBank');
  const buttons = params.filter(({ type }) => type === 'button');
  const controls = params.filter(
    ({ type }) => type !== 'ledSelector' && type !== 'dipBank' && type !== 'button',
  );
  return [
    ...ledSelectors.map((param) => layoutLedSelector(param, metrics)),
    ...splitIntoChunks(controls, columnCount).map((row) =>
      layoutControlRow(row, metrics, columnCount, KNOB_SIZE),
    ),
    ...splitIntoChunks(dipSwitches, DIP_BANK_SIZE).map((bank) => layoutDipBank(bank, metrics)),
    ...splitIntoChunks(buttons, padColumnCount).map((row) =>
      layoutPadRow(row, metrics, padColumnCount),
    ),
  ];
}

/** A canvas is one GPU texture, so its height is bounded. */
const MAX_PANEL_ROW_COUNT = 8;

/** Flows `params` into rows, and the rows into as many panels as they need. */
export function layoutGrid(params: ProfileParam[], metrics: PanelMetrics): PanelLayout[] {
  return splitIntoChunks(layoutRows(params, metrics), MAX_PANEL_ROW_COUNT).map((rows) =>
    stackLayouts(rows, ROW_GAP),
  );
}
