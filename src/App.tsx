import { JetBrainsMono_400Regular } from '@expo-google-fonts/jetbrains-mono/400Regular';
import { JetBrainsMono_700Bold } from '@expo-google-fonts/jetbrains-mono/700Bold';
import Ionicons from '@expo/vector-icons/Ionicons';
import { useFonts } from 'expo-font';
import { ExpoRoot } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import { type ReactElement, useEffect } from 'react';

import { StartupErrorScreen } from './components/shell/ErrorScreens';
import { RuntimeProvider } from './context/RuntimeProvider';
import { useRuntimeStartup } from './hooks/use-runtime-startup';
import type { Services } from './services/services';

void SplashScreen.preventAutoHideAsync();

const routes = require.context('../app');

export function App({ services }: { services: Services }): ReactElement | null {
  const startup = useRuntimeStartup(services);
  const [hasFonts, fontError] = useFonts({
    JetBrainsMono_400Regular,
    JetBrainsMono_700Bold,
    ...Ionicons.font,
  });
  const isLoading = startup.status === 'starting' || (!hasFonts && !fontError);

  useEffect(() => {
    if (!isLoading) SplashScreen.hide();
  }, [isLoading]);

  if (isLoading) return null;
  if (startup.status === 'failed') return <StartupErrorScreen error={startup.error} />;
  return (
    <RuntimeProvider runtime={startup.runtime}>
      <ExpoRoot context={routes} />
    </RuntimeProvider>
  );
}
