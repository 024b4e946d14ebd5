import AsyncStorage from '@react-native-async-storage/async-storage';
import { registerRootComponent } from 'expo';
import { randomUUID } from 'expo-crypto';

import { findICloudRecordsModule } from '@/modules/icloud-records/src/icloud-records-module';
import { App } from '@/src/App';
import { StoreBilling } from '@/src/services/billing/store-billing';
import { systemClock } from '@/src/services/clock';
import { systemFileAccess } from '@/src/services/file-access';
import { systemKeepAwake } from '@/src/services/keep-awake';
import { SystemKeyListener } from '@/src/services/live/key-listener';
import { createNativeMidiPort } from '@/src/services/midi/native/create-native-midi-port';
import type { Services } from '@/src/services/services';
import { openSqliteConnection } from '@/src/services/sqlite-connection';
import { createICloudSyncStore } from '@/src/services/sync/icloud-sync-store';

const services: Services = {
  openDatabase: openSqliteConnection,
  midiPort: createNativeMidiPort(),
  clock: systemClock,
  createId: randomUUID,
  settingsStorage: AsyncStorage,
  keepAwake: systemKeepAwake,
  files: systemFileAccess,
  billing: new StoreBilling(),
  KeyListener: SystemKeyListener,
  syncStore: createICloudSyncStore(findICloudRecordsModule()),
};

registerRootComponent(() => <App services={services} />);
