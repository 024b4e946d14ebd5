import type { RunningSet } from '@/src/services/live/live-session';
import { MIN_TOUCH_SIZE, spacing, WIDE_LAYOUT_MIN_WIDTH } from '@/src/theme';

export interface Size {
  width: number;
  height: number;
}

/** Depends on the window and the rig only, so that no button moves during a set. */
export interface StageLayout {
  /** 'stacked' is portrait, 'split' a tablet in landscape, and 'columns' a phone in landscape. */
  mode: 'stacked' | 'split' | 'columns';
  /** Multiplies type and icon sizes. */
  scale: number;
  gap: number;
  sectionHeight: number;
  pedalRowHeight: number;
  pedalColumnCount: number;
  /** Applies to the stacked mode. */
  pedalListHeight: number;
  transportHeight: number;
}

export interface StagePartProps {
  runningSet: RunningSet;
  layout: StageLayout;
}

export const PEDAL_LIST_PADDING = spacing.xs;

const MAX_COLUMNS_MODE_HEIGHT = 460;
const MIN_TABLET_HEIGHT = 560;

export function getStageLayout({ width, height }: Size, pedalCount: number): StageLayout {
  const isTablet = width >= WIDE_LAYOUT_MIN_WIDTH - spacing.lg * 3 && height >= MIN_TABLET_HEIGHT;
  const isLandscape = width > height * 1.15;
  const landscapeMode = height <= MAX_COLUMNS_MODE_HEIGHT ? 'columns' : 'split';
  const mode = isLandscape ? landscapeMode : 'stacked';

  const pedalColumnCount = isTablet && mode === 'stacked' && pedalCount > 4 ? 2 : 1;
  const pedalRowHeight = isTablet ? 66 : MIN_TOUCH_SIZE + (height > 640 ? 4 : 0);
  const rowCount = Math.max(1, Math.ceil(pedalCount / pedalColumnCount));
  // Half a row shows that the list scrolls.
  const maxRowCount = Math.max(2, Math.floor((height * 0.32) / pedalRowHeight));
  const visibleRowCount = rowCount > maxRowCount ? maxRowCount + 0.5 : rowCount;

  return {
    mode,
    scale: isTablet ? 1.45 : 1,
    gap: isTablet ? spacing.lg : spacing.gap,
    sectionHeight: isTablet ? 92 : 58,
    pedalRowHeight,
    pedalColumnCount,
    pedalListHeight: visibleRowCount * pedalRowHeight + PEDAL_LIST_PADDING * 2,
    transportHeight: Math.round(height * (mode === 'split' ? 0.26 : 0.2)),
  };
}
