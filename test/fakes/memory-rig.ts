import { connectPedal } from '@/dev/pedals/din-link';
import type { SimulatedPedal } from '@/dev/pedals/simulated-pedal';
import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { startCoreRuntime } from '@/src/services/core-runtime';

import { FakeMidiPort } from './fake-midi-port';
import { FaultInjector } from './fault-injector';
import { openSqlJsConnection } from './sqljs-connection';
import { createSequentialIds, seedRig, TEST_TIME } from './test-library';

export const DIN = { id: 'din', name: 'DIN interface', transport: 'usb' } as const;

export function createSetup(profileId: string) {
  return { profileId, midiChannel: 1, destinationId: DIN.id };
}

export function getProfile(profileId: string): Profile {
  const profile = findBuiltInProfile(profileId);
  if (!profile) throw new Error(`profileId ${profileId} is not built in`);
  return profile;
}

/** The core runtime with one simulated pedal on a DIN link, and a rig that holds it. */
export async function createMemoryRig<Pedal extends SimulatedPedal>(simulatedPedal: Pedal) {
  const port = new FakeMidiPort([DIN]);
  connectPedal(port, simulatedPedal);
  const faultInjector = new FaultInjector();
  const connection = await openSqlJsConnection();
  const services = {
    openDatabase: async () => faultInjector.wrapConnection(connection),
    midiPort: port,
    clock: { now: () => TEST_TIME },
    createId: createSequentialIds(),
  };
  const runtime = await startCoreRuntime(services);
  const { library } = runtime;
  const records = await seedRig(library, simulatedPedal.setup.profileId);
  await library.pedals.setDestination(records.pedal.id, DIN);
  await runtime.pedalDirectory.reload();
  await runtime.connections.refresh();

  const [pedal] = runtime.pedalDirectory.store.getState().pedals;
  if (!pedal) throw new Error('the seeded pedal is missing from the directory');
  const controller = new AbortController();
  return {
    ...records,
    port,
    simulatedPedal,
    faultInjector,
    runtime,
    library,
    pedal,
    controller,
    context: { runtime, pedal, signal: controller.signal },
    newCollection: { rigPedalId: pedal.pedalId, name: 'Backup', color: '#38bdf8' },
    /** Opens the same database as the next launch after an app kill would. */
    async relaunch() {
      runtime.dispose();
      // A killed process leaves no transaction open.
      await Promise.allSettled([connection.executeSql('rollback', [])]);
      faultInjector.disarm();
      const nextRuntime = await startCoreRuntime(services);
      await nextRuntime.connections.refresh();
      return nextRuntime;
    },
  };
}
