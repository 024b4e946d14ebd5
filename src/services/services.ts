import type { SqlConnection } from '@/src/db/connection';

import type { Billing } from './billing/billing';
import type { Clock } from './clock';
import type { FileAccess } from './file-access';
import type { KeepAwake } from './keep-awake';
import type { KeyListener } from './live/key-listener';
import type { MidiPort } from './midi/midi-port';
import type { SettingsStorage } from './persisted-store';
import type { SyncStore } from './sync/sync-store';

/** Everything that the app needs from the platform. An entry point hands these in. */
export interface Services {
  openDatabase(): Promise<SqlConnection>;
  midiPort: MidiPort;
  clock: Clock;
  createId(): string;
  settingsStorage: SettingsStorage;
  keepAwake: KeepAwake;
  files: FileAccess;
  billing: Billing;
  KeyListener: KeyListener;
  /** Null on a platform without iCloud. */
  syncStore: SyncStore | null;
}
