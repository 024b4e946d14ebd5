import { z } from 'zod';

import { loadPersistedStore, type PersistedStore, type SettingsStorage } from './persisted-store';

const appSettingsSchema = z.object({
  keepsScreenAwake: z.boolean().catch(false),
  isTrialNoticeDismissed: z.boolean().catch(false),
  isKeptProfileNoticeDismissed: z.boolean().catch(false),
});

export type AppSettings = PersistedStore<z.output<typeof appSettingsSchema>>;

export function loadAppSettings(storage: SettingsStorage): Promise<AppSettings> {
  return loadPersistedStore(storage, 'app-settings', appSettingsSchema);
}
