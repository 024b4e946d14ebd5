import { type ReactElement, useEffect } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { hideToast, useToastStore } from '@/src/context/toast-store';
import { colors, radii, spacing } from '@/src/theme';

import { Button } from './Button';
import { Icon } from './Icon';
import { useSheetStack } from './sheet-stack';
import { Text } from './Text';
import { TONES } from './tones';

const SHORT_DURATION_MS = 2200;
const LONG_DURATION_MS = 6000;
/** Clears the tab bar and the Editor's action bar. */
const BOTTOM_OFFSET = 96;

export function ToastHost(): ReactElement | null {
  const toast = useToastStore((state) => state.toast);
  const insets = useSafeAreaInsets();
  const hasOpenSheet = useSheetStack((sheetIds) => sheetIds.length > 0);

  useEffect(() => hideToast, []);
  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.message);
    const isBrief = toast.tone === 'success' && !toast.action;
    const timer = setTimeout(hideToast, isBrief ? SHORT_DURATION_MS : LONG_DURATION_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  if (!toast) return null;
  const { message, tone, action } = toast;
  // A sheet and its keyboard take the bottom of the screen.
  const position = hasOpenSheet
    ? { top: insets.top + spacing.sm }
    : { bottom: insets.bottom + BOTTOM_OFFSET };
  return (
    <View style={[styles.frame, position]}>
      <View role="status" style={[styles.toast, action ? null : styles.passive]}>
        <Icon name={TONES[tone].icon} size={20} color={TONES[tone].content} />
        <Text variant="button" style={styles.message}>
          {message}
        </Text>
        {action && (
          <Button
            variant="text"
            label={action.label}
            onPress={() => {
              hideToast();
              action.onPress();
            }}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    position: 'absolute',
    left: spacing.lg,
    right: spacing.lg,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  toast: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.gap,
    paddingHorizontal: spacing.lg,
    borderRadius: radii.faceplate,
    borderWidth: 1,
    borderColor: colors.selected,
    backgroundColor: colors.raised,
    boxShadow: `0 6px 24px ${colors.scrim}`,
  },
  passive: { pointerEvents: 'none' },
  message: { flexShrink: 1, paddingVertical: spacing.md, fontSize: 15 },
});
