import Slider from '@react-native-community/slider';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { formatControlValue } from '@/src/components/controls/control-source';
import { Icon, Text, Touchable } from '@/src/components/ui';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { getResetValue, offsetValue } from '@/src/domain/profiles/param-steps';
import { getParamName } from '@/src/domain/profiles/params';
import { colors, fonts, MIN_TOUCH_SIZE, radii, spacing } from '@/src/theme';

interface ParamSliderProps {
  param: ProfileParam;
  value: number | undefined;
  onChange: (value: number) => void;
  onCommit: () => void;
}

/** A large readout between two step buttons, above a slider. */
export function ParamSlider({ param, value, onChange, onCommit }: ParamSliderProps): ReactElement {
  // The slider's `value` is held during a slide, because a late update would pull the thumb back.
  const [slideStartValue, setSlideStartValue] = useState<number | null>(null);
  const valueText = formatControlValue(param, value);
  const selectValue = (newValue: number): void => {
    onChange(newValue);
    onCommit();
  };
  const renderStepButton = (stepCount: 1 | -1): ReactElement => (
    <Touchable
      aria-label={stepCount > 0 ? 'Step up' : 'Step down'}
      disabled={value === (stepCount > 0 ? param.max : param.min)}
      onPress={() => selectValue(offsetValue(param, value, stepCount))}
      style={styles.stepButton}
    >
      <Icon name={stepCount > 0 ? 'add' : 'remove'} size={26} color={colors.text} />
    </Touchable>
  );

  return (
    <View style={styles.container}>
      <View style={styles.readoutRow}>
        {renderStepButton(-1)}
        <Text
          color={value === undefined ? colors.textSecondary : colors.text}
          numberOfLines={1}
          adjustsFontSizeToFit
          maxFontSizeMultiplier={1.3}
          style={styles.readout}
        >
          {valueText}
        </Text>
        {renderStepButton(1)}
      </View>
      <Slider
        accessibilityLabel={`${getParamName(param)} slider`}
        aria-valuetext={valueText}
        minimumValue={param.min}
        maximumValue={param.max}
        step={1}
        tapToSeek
        value={slideStartValue ?? value ?? getResetValue(param)}
        onSlidingStart={setSlideStartValue}
        // A screen reader changes the value without a slide.
        onValueChange={slideStartValue === null ? selectValue : onChange}
        onSlidingComplete={() => {
          setSlideStartValue(null);
          onCommit();
        }}
        minimumTrackTintColor={colors.accent}
        maximumTrackTintColor={colors.selected}
        thumbTintColor={colors.text}
        style={styles.slider}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  container: { gap: spacing.sm },
  readoutRow: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  readout: {
    flex: 1,
    fontFamily: fonts.monoBold,
    fontSize: 36,
    lineHeight: 48,
    textAlign: 'center',
  },
  stepButton: {
    width: 56,
    height: 56,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
    backgroundColor: colors.raised,
  },
  slider: { height: MIN_TOUCH_SIZE },
});
