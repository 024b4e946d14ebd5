import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { colors } from '@/src/theme';
import { mixColors } from '@/src/theme/contrast';
import { hardware } from '@/src/theme/hardware';

const ASPECT_RATIO = 1.2;
const MAX_ROW_COUNT = 2;

interface PedalThumbnailProps {
  /** Undefined draws a blank enclosure. */
  summary: Pick<ProfileSummary, 'enclosureColor' | 'knobRowCounts'> | undefined;
  width?: number;
}

/** A small picture of an enclosure, made of plain views so that lists need no canvas. */
export function PedalThumbnail({ summary, width = 42 }: PedalThumbnailProps): ReactElement {
  const color = summary?.enclosureColor ?? colors.selected;
  const rowCounts = summary?.knobRowCounts.slice(0, MAX_ROW_COUNT) ?? [];
  const knobSize = width * Math.min(0.22, 0.72 / Math.max(1, ...rowCounts));
  const highlightColor = mixColors(color, colors.text, 0.35);
  return (
    <View
      aria-hidden
      style={[
        styles.enclosure,
        {
          width,
          height: width * ASPECT_RATIO,
          paddingVertical: width * 0.11,
          gap: width * 0.06,
          borderRadius: width * 0.14,
          backgroundColor: color,
          boxShadow: `inset 0 1px 0 ${highlightColor}, inset 0 ${-width * 0.5}px ${width * 0.5}px ${-width * 0.4}px ${colors.scrim}`,
        },
      ]}
    >
      {rowCounts.map((knobCount, rowIndex) => (
        <View key={rowIndex} style={[styles.row, { gap: width * 0.045 }]}>
          {Array.from({ length: knobCount }, (_, index) => (
            <View
              key={index}
              style={[styles.knob, getDiscStyle(knobSize), { borderColor: highlightColor }]}
            />
          ))}
        </View>
      ))}
      <View style={[styles.footswitch, getDiscStyle(width * 0.24)]} />
    </View>
  );
}

function getDiscStyle(size: number): { width: number; height: number; borderRadius: number } {
  return { width: size, height: size, borderRadius: size / 2 };
}

const styles = StyleSheet.create({
  enclosure: { alignItems: 'center' },
  row: { flexDirection: 'row' },
  knob: { borderWidth: StyleSheet.hairlineWidth, backgroundColor: hardware.recess },
  footswitch: {
    marginTop: 'auto',
    borderWidth: 1.5,
    borderColor: hardware.nut[1],
    backgroundColor: hardware.nut[0],
  },
});
