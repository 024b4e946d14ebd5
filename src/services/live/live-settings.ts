import { z } from 'zod';

import { midiTriggerSchema } from '@/src/domain/live/triggers';
import { destinationSchema } from '@/src/domain/midi/destination-schema';

import { loadPersistedStore, type PersistedStore, type SettingsStorage } from '../persisted-store';

const optionalTriggerSchema = midiTriggerSchema.nullable().catch(null);

const liveSettingsSchema = z.object({
  sendsChangesOnly: z.boolean().catch(false),
  triggers: z
    .object({ next: optionalTriggerSchema, previous: optionalTriggerSchema })
    .catch({ next: null, previous: null }),
  /** The footswitch's own link, when it does not share one with a pedal. */
  footswitch: destinationSchema.nullable().catch(null),
  /** The running set, which resumes after an app kill. */
  savedSet: z
    .object({
      setlistId: z.string(),
      startedAtMs: z.number(),
      position: z.object({
        songId: z.string(),
        songIndex: z.int().min(0),
        sectionId: z.string().nullable(),
      }),
    })
    .nullable()
    .catch(null),
});

export type LiveSettings = z.output<typeof liveSettingsSchema>;

export function loadLiveSettings(storage: SettingsStorage): Promise<PersistedStore<LiveSettings>> {
  return loadPersistedStore(storage, 'live', liveSettingsSchema);
}
