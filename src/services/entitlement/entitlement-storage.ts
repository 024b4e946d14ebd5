import { z } from 'zod';

import type { Entitlement } from '@/src/domain/entitlement/entitlement';
import type { EntitlementHold } from '@/src/domain/entitlement/entitlement-hold';

import { loadPersistedStore, type PersistedStore, type SettingsStorage } from '../persisted-store';

export interface StoredEntitlement {
  entitlement: Entitlement;
  /** The hold of the latest set, which applies again when that set resumes after an app kill. */
  lastHold: EntitlementHold | null;
}

/** The trial starts at `nowMs` when no start is stored. */
export function loadStoredEntitlement(
  storage: SettingsStorage,
  nowMs: number,
): Promise<PersistedStore<StoredEntitlement>> {
  const entitlementSchema = z.object({
    trialStart: z.number().catch(nowMs),
    keptProfileId: z.string().nullable().catch(null),
    ownedProfileIds: z.array(z.string()).catch([]),
    lifetime: z.boolean().catch(false),
  });
  const holdSchema = z.object({ entitlement: entitlementSchema, startedAtMs: z.number() });
  const schema = z.object({
    entitlement: entitlementSchema.catch(entitlementSchema.parse({})),
    lastHold: holdSchema.nullable().catch(null),
  });
  return loadPersistedStore(storage, 'entitlement', schema);
}
