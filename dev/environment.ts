import AsyncStorage from '@react-native-async-storage/async-storage';
import { randomUUID } from 'expo-crypto';
import { deleteDatabaseAsync } from 'expo-sqlite';

import { SystemKeyListener } from '@/src/services/live/key-listener';
import type { Services } from '@/src/services/services';
import { FakeClock } from '@/test/fakes/fake-clock';
import { FakeKeepAwake } from '@/test/fakes/fake-keep-awake';

import { FakeBilling } from './billing/fake-billing';
import { fileAccess } from './browser/file-access';
import { relaunchApp } from './browser/relaunch-app';
import { openSqliteConnection } from './browser/sqlite-connection';
import { seedDemo } from './demo/seed-demo';
import { createPedalboard, type Pedalboard } from './pedals/pedalboard';
import { FakeSyncStore } from './sync/fake-cloud';

/** What the next launch starts from: 'demo' (also when unset), 'fresh' or 'keep'. */
const START_MODE_KEY = 'dev:start';
const DATABASE_NAME = 'stompbook-dev.db';

export interface DevEnvironment {
  services: Services;
  pedalboard: Pedalboard;
  clock: FakeClock;
  keepAwake: FakeKeepAwake;
  billing: FakeBilling;
  syncStore: FakeSyncStore;
}

export async function createDevEnvironment(): Promise<DevEnvironment> {
  const startMode = (await AsyncStorage.getItem(START_MODE_KEY)) ?? 'demo';
  if (startMode !== 'keep') await eraseStoredData();
  const connection = await openSqliteConnection(DATABASE_NAME);

  const pedalboard = createPedalboard();
  const clock = new FakeClock();
  const keepAwake = new FakeKeepAwake();
  const billing = new FakeBilling();
  const syncStore = new FakeSyncStore();
  const services: Services = {
    openDatabase: async () => connection,
    midiPort: pedalboard.port,
    clock,
    createId: randomUUID,
    settingsStorage: AsyncStorage,
    keepAwake,
    files: fileAccess,
    billing,
    KeyListener: SystemKeyListener,
    syncStore,
  };

  if (startMode === 'demo') await seedDemo(connection, services);
  await AsyncStorage.setItem(START_MODE_KEY, 'keep');
  return { services, pedalboard, clock, keepAwake, billing, syncStore };
}

async function eraseStoredData(): Promise<void> {
  await AsyncStorage.clear();
  // Opening creates the file, since deleting a missing one fails.
  await (await openSqliteConnection(DATABASE_NAME)).close();
  await deleteDatabaseAsync(DATABASE_NAME);
}

/** Erases the dev library and settings, and launches again. */
export async function restartWith(startMode: 'demo' | 'fresh'): Promise<void> {
  await AsyncStorage.setItem(START_MODE_KEY, startMode);
  await relaunchApp();
}
