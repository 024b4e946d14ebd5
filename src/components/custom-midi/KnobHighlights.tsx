import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ControlCell } from '@/src/components/controls/panel-layout';
import { radii } from '@/src/theme';

const SIDE_INSET = 1;
const OVERHANG = 4;

interface KnobHighlightsProps {
  cells: readonly ControlCell[];
  /** Undefined for a knob without a highlight. */
  getColor: (cell: ControlCell) => string | undefined;
}

/** Tiles behind single knobs of a panel, which make them easy to find among the rest. */
export function KnobHighlights({ cells, getColor }: KnobHighlightsProps): ReactElement {
  return (
    <>
      {cells.map((cell) => {
        const backgroundColor = getColor(cell);
        const frame = {
          left: cell.x + SIDE_INSET,
          top: cell.y - OVERHANG,
          width: cell.width - 2 * SIDE_INSET,
          height: cell.height + 2 * OVERHANG,
        };
        return (
          backgroundColor && (
            <View key={cell.param.key} style={[styles.tile, frame, { backgroundColor }]} />
          )
        );
      })}
    </>
  );
}

const styles = StyleSheet.create({ tile: { position: 'absolute', borderRadius: radii.card } });
