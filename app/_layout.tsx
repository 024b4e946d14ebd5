import { Stack } from 'expo-router';
import type { ReactElement } from 'react';

import { AppShell } from '@/src/components/shell/AppShell';
import { AppStack } from '@/src/components/shell/AppStack';

export { CrashScreen as ErrorBoundary } from '@/src/components/shell/ErrorScreens';

export const unstable_settings = { anchor: '(tabs)' };

export default function RootLayout(): ReactElement {
  return (
    <AppShell>
      <AppStack>
        <Stack.Screen name="(tabs)" options={{ headerShown: false }} />
      </AppStack>
    </AppShell>
  );
}
