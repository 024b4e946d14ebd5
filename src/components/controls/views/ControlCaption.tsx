import type { ReactElement } from 'react';
import { StyleSheet, Text, View } from 'react-native';

import { fonts } from '@/src/theme';

import {
  CAPTION_INSET,
  type ControlCell,
  DIP_CAPTION_INSET,
  DIP_LABEL_FONT_SIZE,
  LABEL_FONT_SIZE,
  LABEL_LINE_HEIGHT,
  VALUE_FONT_SIZE,
  VALUE_LINE_HEIGHT,
} from '../panel-layout';
import { fitLabel, fitMonoFontSize } from '../text-fit';

interface ControlCaptionProps {
  cell: ControlCell;
  labelColor: string;
  valueColor?: string;
  valueText?: string;
}

/** The printed label and the value. Font scaling is off because the cell applies `fontScale`. */
export function ControlCaption({
  cell,
  labelColor,
  valueColor,
  valueText,
}: ControlCaptionProps): ReactElement {
  const { param, fontScale } = cell;
  const inset = cell.kind === 'dip' ? DIP_CAPTION_INSET : CAPTION_INSET;
  const width = cell.width - 2 * inset;
  const maxFontSize = (cell.kind === 'dip' ? DIP_LABEL_FONT_SIZE : LABEL_FONT_SIZE) * fontScale;
  const { fontSize } = fitLabel(param.label, width, maxFontSize);
  const letterSpacing = fontSize === maxFontSize ? 0.5 : 0;

  return (
    <View style={[styles.caption, { top: cell.hardwareHeight, left: inset, right: inset }]}>
      <Text
        allowFontScaling={false}
        numberOfLines={2}
        style={[
          styles.label,
          { color: labelColor, fontSize, letterSpacing, lineHeight: LABEL_LINE_HEIGHT * fontScale },
        ]}
      >
        {param.label}
      </Text>
      {valueText !== undefined && (
        <Text
          allowFontScaling={false}
          numberOfLines={1}
          style={[
            styles.value,
            {
              color: valueColor,
              fontSize: fitMonoFontSize(valueText, width, VALUE_FONT_SIZE * fontScale),
              lineHeight: VALUE_LINE_HEIGHT * fontScale,
            },
          ]}
        >
          {valueText}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  caption: { position: 'absolute', pointerEvents: 'none' },
  label: { fontWeight: '700', textAlign: 'center', textTransform: 'uppercase', userSelect: 'none' },
  value: { fontFamily: fonts.mono, textAlign: 'center', userSelect: 'none' },
});
