import { Portal } from '@rn-primitives/portal';
import {
  type ReactElement,
  type ReactNode,
  useEffect,
  useEffectEvent,
  useId,
  useLayoutEffect,
} from 'react';
import { BackHandler, Keyboard, Pressable, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { KeyboardAvoidingView, useKeyboardState } from 'react-native-keyboard-controller';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { scheduleOnRN } from 'react-native-worklets';

import { useIsShortLayout } from '@/src/hooks/use-is-short-layout';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { colors, radii, spacing } from '@/src/theme';

import { Button } from './Button';
import { DoubleTapGuard } from './DoubleTapGuard';
import { pushSheet, useSheetStack } from './sheet-stack';
import { SheetScrollView } from './SheetScrollView';
import { Text } from './Text';

const ENTER_DURATION_MS = 200;
const ENTER_DISTANCE = 80;
const DISMISS_DISTANCE = 90;

interface SheetProps {
  title: string;
  subtitle?: string;
  onClose: () => void;
  /** The text of the header button that calls `onClose`. Null hides the button. */
  closeLabel?: string | null;
  /** When false, a tap outside and a downward drag do nothing. Use it to protect typed text. */
  isDismissible?: boolean;
  /** The content is a list that scrolls by itself, and gets the sheet's full height. */
  hasOwnScroll?: boolean;
  /** Stays visible below the content. */
  footer?: ReactNode;
  children?: ReactNode;
}

/** A bottom sheet, or a centered card on a wide window. It is open for as long as it is mounted. */
export function Sheet(props: SheetProps): ReactElement {
  const sheetId = useId();
  // Keys must not go to a field behind the sheet. The portal mounts the sheet's own fields later.
  useLayoutEffect(() => Keyboard.dismiss(), []);
  return (
    <Portal name={sheetId}>
      <SheetFrame key={sheetId} sheetId={sheetId} {...props} />
    </Portal>
  );
}

function SheetFrame({
  sheetId,
  title,
  subtitle,
  onClose,
  closeLabel = 'Done',
  isDismissible = true,
  hasOwnScroll = false,
  footer,
  children,
}: SheetProps & { sheetId: string }): ReactElement {
  const insets = useSafeAreaInsets();
  const isWide = useIsWideLayout();
  const isShort = useIsShortLayout();
  const isKeyboardVisible = useKeyboardState(({ isVisible }) => isVisible);
  // In landscape the keyboard leaves room for a field or for the footer, but not for both.
  const hasFooterSpace = !(isShort && isKeyboardVisible);
  const isCovered = useSheetStack((ids) => ids.includes(sheetId) && ids.at(-1) !== sheetId);
  const hasFixedFooter = Boolean(footer) && hasFooterSpace;
  const contentStyle = [styles.content, hasFixedFooter && styles.contentAboveFooter];
  const opacity = useSharedValue(0);
  const offsetY = useSharedValue(ENTER_DISTANCE);

  const handleBackPress = useEffectEvent(() => {
    if (isDismissible || closeLabel !== null) onClose();
    return true;
  });
  useEffect(() => {
    opacity.set(withTiming(1, { duration: ENTER_DURATION_MS }));
    offsetY.set(withTiming(0, { duration: ENTER_DURATION_MS }));
    const popSheet = pushSheet(sheetId);
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => handleBackPress());
    return () => {
      popSheet();
      subscription.remove();
    };
  }, [sheetId, opacity, offsetY]);

  const dragGesture = Gesture.Pan()
    .enabled(isDismissible && !isWide)
    .activeOffsetY(10)
    .onUpdate(({ translationY }) => offsetY.set(Math.max(0, translationY)))
    .onEnd(({ translationY }) => {
      offsetY.set(withTiming(0));
      if (translationY > DISMISS_DISTANCE) scheduleOnRN(onClose);
    });
  const scrimStyle = useAnimatedStyle(() => ({ opacity: opacity.get() }));
  const slideStyle = useAnimatedStyle(() => ({
    opacity: opacity.get(),
    transform: [{ translateY: offsetY.get() }],
  }));

  return (
    <View style={StyleSheet.absoluteFill} aria-hidden={isCovered}>
      <Animated.View style={[StyleSheet.absoluteFill, styles.scrim, scrimStyle]} aria-hidden>
        <Pressable style={styles.fill} disabled={!isDismissible} onPress={onClose} />
      </Animated.View>
      <KeyboardAvoidingView
        behavior="padding"
        keyboardVerticalOffset={-insets.bottom}
        style={[
          styles.frame,
          isWide && styles.centeredFrame,
          { marginTop: insets.top + spacing.md },
        ]}
      >
        <Animated.View
          role="dialog"
          aria-label={title}
          onAccessibilityEscape={isDismissible ? onClose : undefined}
          style={[
            styles.sheet,
            isWide
              ? [styles.card, { marginBottom: insets.bottom + spacing.md }]
              : {
                  paddingBottom: insets.bottom,
                  marginLeft: insets.left,
                  marginRight: insets.right,
                },
            hasOwnScroll && styles.tall,
            slideStyle,
          ]}
        >
          <GestureDetector gesture={dragGesture}>
            <View style={[styles.header, isShort && styles.shortHeader]}>
              {isDismissible && !isWide && <View style={styles.grabber} />}
              <View style={styles.fill}>
                <Text role="heading" variant="title" numberOfLines={3}>
                  {title}
                </Text>
                {subtitle ? (
                  <Text variant="caption" color={colors.textSecondary}>
                    {subtitle}
                  </Text>
                ) : null}
              </View>
              {closeLabel !== null && (
                <Button variant="text" label={closeLabel} onPress={onClose} />
              )}
            </View>
          </GestureDetector>
          {hasOwnScroll ? (
            <View style={[styles.fill, contentStyle]}>{children}</View>
          ) : (
            <SheetScrollView contentStyle={contentStyle}>
              {children}
              {!hasFooterSpace && footer}
            </SheetScrollView>
          )}
          {hasFixedFooter && <View style={[styles.content, styles.footer]}>{footer}</View>}
        </Animated.View>
      </KeyboardAvoidingView>
      <DoubleTapGuard />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  scrim: { backgroundColor: colors.scrim },
  frame: { flex: 1, justifyContent: 'flex-end', pointerEvents: 'box-none' },
  centeredFrame: { justifyContent: 'center', alignItems: 'center' },
  sheet: {
    flexShrink: 1,
    overflow: 'hidden',
    backgroundColor: colors.sheet,
    borderTopLeftRadius: radii.sheet,
    borderTopRightRadius: radii.sheet,
  },
  card: { width: 500, borderRadius: radii.sheet, borderWidth: 1, borderColor: colors.border },
  tall: { height: 720 },
  header: {
    minHeight: 76,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xl - spacing.xs,
    paddingBottom: spacing.md,
  },
  shortHeader: { minHeight: 0, paddingTop: spacing.md, paddingBottom: spacing.sm },
  grabber: {
    position: 'absolute',
    top: spacing.sm,
    left: '50%',
    width: 40,
    height: 5,
    marginLeft: -20,
    borderRadius: radii.pill,
    backgroundColor: colors.selected,
  },
  content: { paddingHorizontal: spacing.lg, paddingBottom: spacing.lg, gap: spacing.gap },
  contentAboveFooter: { paddingBottom: spacing.xs },
  footer: { paddingTop: spacing.md },
});
