import { Stack, useNavigation } from 'expo-router';
import { type ReactElement, type ReactNode, useId, useLayoutEffect, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, spacing } from '@/src/theme';

import { Text } from './Text';

const MARGIN_WIDTH = 40;
const BACK_BUTTON_WIDTH = 52;

interface ScreenHeaderProps {
  title: string;
  subtitle?: string;
  /** Shown before the title, such as a color chip. */
  leading?: ReactNode;
  /** Buttons and badges at the end of the header. */
  actions?: ReactNode;
}

/** Configures the native header of the route that renders it. */
export function ScreenHeader({
  title,
  subtitle,
  leading,
  actions,
}: ScreenHeaderProps): ReactElement {
  const { width: windowWidth } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const [actionsWidth, setActionsWidth] = useState(0);
  const navigation = useNavigation();
  const [hasBackButton] = useState(() => navigation.getState()?.index !== 0);
  // A header that replaces another one needs its own `onLayout`, also for actions of equal width.
  const actionsKey = useId();
  // Options outlive the component that set them, and a deleted record must not keep its buttons.
  useLayoutEffect(
    () => () =>
      navigation.setOptions({ title: '', headerTitle: undefined, headerRight: undefined }),
    [navigation],
  );
  const reservedWidth = MARGIN_WIDTH + (hasBackButton ? BACK_BUTTON_WIDTH : 0);
  // A native header does not shrink a custom title view, so a long name would cover the actions.
  const maxWidth = windowWidth - insets.left - insets.right - reservedWidth - actionsWidth;
  return (
    <Stack.Screen
      options={{
        title,
        headerTitle: () => (
          <View style={{ maxWidth }}>
            <View style={styles.titleLine}>
              {leading}
              <Text role="heading" variant="headline" {...SINGLE_LINE} style={styles.title}>
                {title}
              </Text>
            </View>
            {subtitle ? (
              <Text variant="caption" color={colors.textSecondary} {...SINGLE_LINE}>
                {subtitle}
              </Text>
            ) : null}
          </View>
        ),
        headerRight: actions
          ? () => (
              <View
                key={actionsKey}
                style={styles.actions}
                onLayout={(event) => setActionsWidth(event.nativeEvent.layout.width)}
              >
                {actions}
              </View>
            )
          : undefined,
      }}
    />
  );
}

const SINGLE_LINE = { numberOfLines: 1, maxFontSizeMultiplier: 1.15 };

const styles = StyleSheet.create({
  titleLine: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  title: { flexShrink: 1 },
  actions: { flexDirection: 'row', alignItems: 'center', paddingHorizontal: spacing.sm },
});
