import { QueryClient } from '@tanstack/react-query';
import { AppState } from 'react-native';

import { type AppSettings, loadAppSettings } from './app-settings';
import { type CoreRuntime, startCoreRuntime } from './core-runtime';
import { type CustomMidi, startCustomMidi } from './custom-midi/custom-midi';
import { type Entitlements, startEntitlements } from './entitlement/entitlements';
import { type Purchases, startPurchases } from './entitlement/purchases';
import { type LiveRuntime, startLiveRuntime } from './live/live-runtime';
import { QueryRefresher } from './query-refresher';
import type { Services } from './services';
import { SyncEngine } from './sync/sync-engine';

/** The coordinators that live as long as the app. Components reach them with `useRuntime`. */
export interface AppRuntime extends CoreRuntime {
  services: Services;
  queryClient: QueryClient;
  queryRefresher: QueryRefresher;
  sync: SyncEngine;
  entitlements: Entitlements;
  purchases: Purchases;
  customMidi: CustomMidi;
  appSettings: AppSettings;
  live: LiveRuntime;
}

/** Rejects when the database cannot be opened or migrated. */
export async function startAppRuntime(services: Services): Promise<AppRuntime> {
  const core = await startCoreRuntime(services);
  const entitlements = await startEntitlements({ ...services, midiOutput: core.midiOutput });
  const purchases = startPurchases(services.billing, entitlements);
  const customMidi = await startCustomMidi(core, services.settingsStorage);
  const appSettings = await loadAppSettings(services.settingsStorage);
  const live = await startLiveRuntime({ ...services, ...core, entitlements });
  const queryClient = new QueryClient({
    // The data is local, and stale only after a write.
    defaultOptions: { queries: { networkMode: 'always', staleTime: Infinity, retry: false } },
  });
  const queryRefresher = new QueryRefresher(queryClient);
  const unsubscribeLibrary = core.library.onChange(() => queryRefresher.refresh());
  const sync = new SyncEngine(core.library.database, services.syncStore);
  sync.start();

  const appStateSubscription = AppState.addEventListener('change', (state) => {
    sync.setAppActive(state === 'active');
    if (state !== 'active') return;
    void core.connections.refresh();
    void purchases.refresh();
  });

  // In reverse order of starting, so that nothing outlives what it depends on.
  const dispose = (): void => {
    appStateSubscription.remove();
    sync.dispose();
    unsubscribeLibrary();
    queryClient.clear();
    live.dispose();
    customMidi.dispose();
    purchases.dispose();
    entitlements.dispose();
    core.dispose();
  };

  return {
    ...core,
    services,
    queryClient,
    queryRefresher,
    sync,
    entitlements,
    purchases,
    customMidi,
    appSettings,
    live,
    dispose,
  };
}
