import { Stack } from 'expo-router';
import type { ReactElement } from 'react';

import { AppShell } from '@/src/components/shell/AppShell';
import { AppStack } from '@/src/components/shell/AppStack';
import { CrashScreen } from '@/src/components/shell/ErrorScreens';

export const ErrorBoundary = CrashScreen;

// Every tab stays mounted, so with one boundary a crash in a hidden screen would also close Live.
export const unstable_settings = { anchor: '(tabs)', screenErrorBoundary: CrashScreen };

export default function RootLayout(): ReactElement {
  return (
    <AppShell>
      <AppStack>
        <Stack.Screen name="(tabs)" options={{ headerShown: false }} />
      </AppStack>
    </AppShell>
  );
}
