import { randomUUID } from 'node:crypto';

import { FakeBilling } from '@/dev/billing/fake-billing';
import { seedDemo } from '@/dev/demo/seed-demo';
import { createPedalboard } from '@/dev/pedals/pedalboard';

import { FakeClock } from './fakes/fake-clock';
import { FakeFileAccess } from './fakes/fake-file-access';
import { FakeKeepAwake } from './fakes/fake-keep-awake';
import { FakeKeyListener } from './fakes/fake-keyboard';
import { FakeSettingsStorage } from './fakes/fake-settings-storage';
import { openSqlJsConnection } from './fakes/sqljs-connection';

/** The stand-in services of one phone. Its storage outlives an app that is rendered on it. */
export async function createDevice({ hasDemo = false, ...serviceOverrides } = {}) {
  const connection = await openSqlJsConnection();
  const pedalboard = createPedalboard();
  const services = {
    openDatabase: async () => connection,
    midiPort: pedalboard.port,
    clock: new FakeClock(),
    createId: () => randomUUID(),
    settingsStorage: new FakeSettingsStorage(),
    keepAwake: new FakeKeepAwake(),
    files: new FakeFileAccess(),
    billing: new FakeBilling(),
    KeyListener: FakeKeyListener,
    syncStore: null,
    ...serviceOverrides,
  };
  if (hasDemo) await seedDemo(connection, services);
  return { services, connection, ...pedalboard };
}
