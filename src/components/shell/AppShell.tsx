import { DarkTheme, type Theme, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement, ReactNode } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';

import { colors } from '@/src/theme';

import { SaveModePrompt } from '../pedal-memory/SaveModePrompt';
import { KeepAwakeSetting } from '../settings/KeepAwakeSetting';
import { OverlayHost } from '../ui';

const NAVIGATION_THEME: Theme = {
  ...DarkTheme,
  colors: {
    ...DarkTheme.colors,
    primary: colors.accent,
    background: colors.screen,
    card: colors.screen,
    text: colors.text,
    border: colors.border,
  },
};

export function AppShell({ children }: { children: ReactNode }): ReactElement {
  return (
    <GestureHandlerRootView>
      <KeyboardProvider>
        <ThemeProvider value={NAVIGATION_THEME}>
          <StatusBar style="light" />
          <KeepAwakeSetting />
          <OverlayHost>{children}</OverlayHost>
          <SaveModePrompt />
        </ThemeProvider>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}
