import {
  type PanelLayout,
  type PanelMetrics,
  splitIntoChunks,
  stackLayouts,
} from '@/src/components/controls/panel-layout';
import { layoutControlRow } from '@/src/components/controls/row-layout';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';

export const PANEL_KNOB_COUNT = 32;

const MIN_KNOB_SIZE = 66;
const MAX_KNOB_SIZE = 104;
const CAPTION_HEIGHT = 32;
const ROW_GAP = 12;
const MIN_EIGHT_COLUMN_WIDTH = 640;

/** Four or eight columns, so that every row is full. The knobs grow to fill a tablet's `height`. */
export function layoutKnobs(
  params: ProfileParam[],
  metrics: PanelMetrics,
  height: number,
): PanelLayout {
  const { width, fontScale } = metrics;
  const columnCount = width > height && width >= MIN_EIGHT_COLUMN_WIDTH * fontScale ? 8 : 4;
  const rows = splitIntoChunks(params, columnCount);
  const fittingSize = Math.floor(height / rows.length) - CAPTION_HEIGHT - ROW_GAP;
  const knobSize = Math.max(MIN_KNOB_SIZE, Math.min(MAX_KNOB_SIZE, fittingSize));
  return stackLayouts(
    rows.map((row) => layoutControlRow(row, metrics, columnCount, knobSize)),
    ROW_GAP,
  );
}
