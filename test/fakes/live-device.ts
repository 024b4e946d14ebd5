import { startCoreRuntime } from '@/src/services/core-runtime';
import { startEntitlements } from '@/src/services/entitlement/entitlements';
import { startLiveRuntime } from '@/src/services/live/live-runtime';

import { createDevice } from '../create-device';

/** Live and the services under it, without React. Passing the same `device` is a relaunch. */
export async function launchLive(device = null) {
  const currentDevice = device ?? (await createDevice({ hasDemo: true }));
  const { services } = currentDevice;
  const core = await startCoreRuntime(services);
  const entitlements = await startEntitlements({ ...services, midiOutput: core.midiOutput });
  const live = await startLiveRuntime({ ...services, ...core, entitlements });
  await core.connections.refresh();
  return {
    ...currentDevice,
    ...core,
    ...live,
    entitlements,
    device: currentDevice,
    dispose() {
      live.dispose();
      entitlements.dispose();
      core.dispose();
    },
  };
}
