import { layoutGrid } from '@/src/components/controls/grid-layout';
import type { PanelLayout, PanelMetrics } from '@/src/components/controls/panel-layout';
import type { LayoutSection } from '@/src/domain/profiles/layout';

export const SECTION_BAND_HEIGHT = 36;
export const PANEL_GAP = 14;

export interface PositionedPanel {
  /** The distance from the top of the first section. */
  top: number;
  layout: PanelLayout;
}

interface PositionedSection extends LayoutSection {
  top: number;
  panels: PositionedPanel[];
}

/** Every offset is known before anything is mounted, so a jump is exact and nothing shifts. */
export function positionSections(
  sections: LayoutSection[],
  metrics: PanelMetrics,
): PositionedSection[] {
  let nextTop = 0;
  return sections.map((section) => {
    const top = nextTop;
    nextTop += SECTION_BAND_HEIGHT + PANEL_GAP;
    const panels = layoutGrid(section.params, metrics).map((layout) => {
      const panel = { top: nextTop, layout };
      nextTop += layout.height + PANEL_GAP;
      return panel;
    });
    return { ...section, top, panels };
  });
}
