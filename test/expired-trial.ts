import { DAY_MS } from '@/src/domain/entitlement/entitlement';
import { loadStoredEntitlement } from '@/src/services/entitlement/entitlement-storage';

import { createDevice } from './create-device';

/** A device whose clock is 15 days past its stored `trialStart`. */
export async function createDeviceAfterTrial({ hasDemo = false } = {}) {
  const device = await createDevice({ hasDemo });
  const { settingsStorage, clock } = device.services;
  const stored = await loadStoredEntitlement(settingsStorage, clock.now() - 15 * DAY_MS);
  await stored.update({});
  return device;
}
