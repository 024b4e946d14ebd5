import type { Clock } from '../clock';
import type { CoreRuntime } from '../core-runtime';
import type { Entitlements } from '../entitlement/entitlements';
import type { PersistedStore, SettingsStorage } from '../persisted-store';
import { CueDispatcher } from './cue-dispatcher';
import { Footswitch } from './footswitch';
import { LiveSession } from './live-session';
import { type LiveSettings, loadLiveSettings } from './live-settings';

export interface LiveRuntime {
  settings: PersistedStore<LiveSettings>;
  dispatcher: CueDispatcher;
  session: LiveSession;
  footswitch: Footswitch;
  dispose(): void;
}

interface LiveDependencies extends CoreRuntime {
  settingsStorage: SettingsStorage;
  entitlements: Pick<Entitlements, 'holdEntitlement'>;
  clock: Clock;
}

/** Resumes the set that was running when the app last stopped, without sending anything. */
export async function startLiveRuntime(dependencies: LiveDependencies): Promise<LiveRuntime> {
  const settings = await loadLiveSettings(dependencies.settingsStorage);
  const dispatcher = new CueDispatcher(dependencies);
  const session = new LiveSession({ ...dependencies, dispatcher, settings });
  const footswitch = new Footswitch({ ...dependencies, settings });
  await session.reload();
  return {
    settings,
    dispatcher,
    session,
    footswitch,
    dispose() {
      footswitch.dispose();
      session.dispose();
      dispatcher.dispose();
    },
  };
}
