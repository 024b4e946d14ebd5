import type { ReactElement } from 'react';
import { StyleSheet, Text, View } from 'react-native';

import { fonts } from '@/src/theme';

import {
  CAPTION_INSET,
  type ControlCell,
  LABEL_LINE_HEIGHT,
  VALUE_FONT_SIZE,
  VALUE_LINE_HEIGHT,
} from '../panel-layout';
import { fitValue, LABEL_TRACKING_EM } from '../text-fit';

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
  const { param, fontScale, labelFontSize: fontSize } = cell;
  const isDip = cell.kind === 'dip';
  const inset = isDip ? 0 : CAPTION_INSET;
  const width = cell.width - 2 * inset;
  const valueFit = fitValue(valueText ?? '', width, VALUE_FONT_SIZE * fontScale);
  const letterSpacing = isDip ? 0 : fontSize * LABEL_TRACKING_EM;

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
          numberOfLines={valueFit.lineCount}
          style={[
            styles.value,
            {
              color: valueColor,
              fontSize: valueFit.fontSize,
              lineHeight:
                (valueFit.lineCount > 1 ? LABEL_LINE_HEIGHT : VALUE_LINE_HEIGHT) * fontScale,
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
