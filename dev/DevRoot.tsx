import { type ReactElement, use } from 'react';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { App } from '@/src/App';

import { createDevEnvironment } from './environment';
import { DevPanel } from './panel/DevPanel';

const pendingEnvironment = createDevEnvironment().then((environment) => {
  // The browser tests and the debugger's console reach the stand-ins through this global.
  Object.assign(globalThis, { devEnvironment: environment });
  return environment;
});

export default function DevRoot(): ReactElement {
  const environment = use(pendingEnvironment);
  return (
    <SafeAreaProvider>
      <DevPanel environment={environment}>
        <App services={environment.services} />
      </DevPanel>
    </SafeAreaProvider>
  );
}
