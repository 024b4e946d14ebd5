import '@expo/metro-runtime';

import { registerRootComponent } from 'expo';
import { lazy, Suspense } from 'react';

import { preparePlatform } from './browser/prepare-platform';

// In a browser, Skia must be loaded before any module that draws with it.
const DevRoot = lazy(async () => {
  await preparePlatform();
  return import('./DevRoot');
});

registerRootComponent(() => (
  <Suspense>
    <DevRoot />
  </Suspense>
));
