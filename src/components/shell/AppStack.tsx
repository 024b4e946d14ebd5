import { Stack } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';

import { colors } from '@/src/theme';

/** A native stack in the app's colors. The root and every tab have one. */
export function AppStack({ children }: { children?: ReactNode }): ReactElement {
  return (
    <Stack
      screenOptions={{
        title: '',
        headerTintColor: colors.accent,
        headerBackButtonDisplayMode: 'minimal',
        headerStyle: { backgroundColor: colors.screen },
        contentStyle: { backgroundColor: colors.screen },
        // iOS 26 would otherwise go back on a swipe that starts on a knob or a row.
        fullScreenGestureEnabled: false,
      }}
    >
      {children}
    </Stack>
  );
}
