import type { ReactElement } from 'react';
import { Pressable, StyleSheet, Text, View } from 'react-native';

import { getStepIndex } from '@/src/domain/profiles/param-steps';
import { colors, fonts, radii } from '@/src/theme';
import { hardware } from '@/src/theme/hardware';

import { layoutLedOptions, LED_LABEL_OFFSET } from '../row-layout';
import { fitMonoFontSize } from '../text-fit';
import { type ControlViewProps, getFrameStyle, useControl } from './use-control';

export function LedSelector(props: ControlViewProps): ReactElement {
  const { cell, handlers } = props;
  const { param } = cell;
  const { value, selectValue, openSheet, accessibilityProps } = useControl(props);
  const selectedIndex = value === undefined ? -1 : getStepIndex(param, value);
  const rects = layoutLedOptions(param, cell);
  const labelWidth = (rects[0]?.width ?? 0) - LED_LABEL_OFFSET;
  const fontSize = Math.min(
    ...param.options.map(({ label }) => fitMonoFontSize(label, labelWidth, cell.labelFontSize)),
  );

  return (
    <View style={getFrameStyle(cell)} {...accessibilityProps}>
      {param.options.map((option, index) => (
        <Pressable
          key={option.value}
          accessible={false}
          disabled={!handlers}
          onPress={() => selectValue(option.value)}
          onLongPress={openSheet}
          style={({ pressed }) => [
            rects[index] && getFrameStyle(rects[index]),
            styles.option,
            pressed && styles.pressed,
          ]}
        >
          <Text
            allowFontScaling={false}
            numberOfLines={1}
            style={[styles.label, { fontSize }, index === selectedIndex && styles.selectedLabel]}
          >
            {option.label}
          </Text>
        </Pressable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  option: { justifyContent: 'center', paddingLeft: LED_LABEL_OFFSET, borderRadius: radii.small },
  pressed: { backgroundColor: hardware.pressed },
  label: { color: hardware.windowText, fontFamily: fonts.mono, userSelect: 'none' },
  selectedLabel: { color: colors.text, fontFamily: fonts.monoBold },
});
