import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import type { ReactElement } from 'react';
import { Pressable, StyleSheet, Text } from 'react-native';

import { getParamName } from '@/src/domain/profiles/params';
import { colors, radii, spacing } from '@/src/theme';

import { ControlCaption } from './ControlCaption';
import { type ControlViewProps, getFrameStyle } from './use-control';

/** Long enough for a scroll that starts on a momentary button to cancel the press. */
const PRESS_DELAY_MS = 90;

/** A parameter of type `button`: a footswitch on the faceplate and a pad elsewhere. */
export function TriggerButton({ cell, motion, palette, handlers }: ControlViewProps): ReactElement {
  const { param } = cell;
  const { releaseValue } = param;
  const isDestructive = param.role === 'destructive';
  const isMomentary = releaseValue !== undefined && !isDestructive;
  const isPad = cell.kind === 'pad';

  const sendPress = (): void => {
    void impactAsync(ImpactFeedbackStyle.Light);
    handlers?.onTrigger?.(param, param.pressValue ?? param.max);
  };
  const sendRelease = (): void => {
    if (isMomentary) handlers?.onTrigger?.(param, releaseValue);
  };

  return (
    <Pressable
      accessibilityRole="button"
      aria-label={getParamName(param)}
      accessibilityActions={[{ name: 'activate' }]}
      onAccessibilityAction={() => {
        sendPress();
        sendRelease();
      }}
      disabled={!handlers}
      unstable_pressDelay={isMomentary ? PRESS_DELAY_MS : 0}
      onPressIn={() => {
        motion.isActive.set(true);
        if (isMomentary) sendPress();
      }}
      onPressOut={() => {
        motion.isActive.set(false);
        sendRelease();
      }}
      onPress={isMomentary ? undefined : sendPress}
      style={({ pressed }) => [
        getFrameStyle(cell),
        isPad && styles.pad,
        isPad && isDestructive && styles.destructivePad,
        isPad && pressed && styles.pressedPad,
      ]}
    >
      {isPad ? (
        <Text
          allowFontScaling={false}
          numberOfLines={2}
          style={[
            styles.padLabel,
            { fontSize: cell.labelFontSize, color: isDestructive ? colors.error : colors.text },
          ]}
        >
          {param.label}
        </Text>
      ) : (
        <ControlCaption cell={cell} labelColor={palette.text} />
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  pad: {
    justifyContent: 'center',
    paddingHorizontal: spacing.sm,
    borderRadius: radii.card,
    borderBottomWidth: 3,
    borderBottomColor: colors.sheet,
    backgroundColor: colors.raised,
  },
  destructivePad: { backgroundColor: colors.errorSurface },
  pressedPad: { borderBottomWidth: 0, backgroundColor: colors.selected },
  padLabel: { fontWeight: '600', textAlign: 'center', userSelect: 'none' },
});
