import { appendNameSuffix } from '@/src/domain/library/input-schemas';
import { decodeSyncRecord, encodeSyncRecord } from '@/src/domain/sync/sync-records';

import type { FakeCloudAccount } from './fake-cloud';

const DEVICE_ID = 'simulated-tablet';

/** Renames the last edited preset in `account`, as a tablet would. Returns the new name. */
export function renamePresetAsTablet(account: FakeCloudAccount, now: number): string | null {
  const [preset] = account
    .listRecords()
    .flatMap((serverRecord) => {
      const record = decodeSyncRecord(serverRecord)?.record;
      return record && 'tags' in record && !record.deleted ? [record] : [];
    })
    .sort((first, second) => second.updatedAt - first.updatedAt);
  if (!preset) return null;

  const name = appendNameSuffix(preset.name, ' (tablet)');
  const updatedAt = Math.max(now, preset.updatedAt + 1);
  const versionVector = { ...preset.versionVector, [DEVICE_ID]: updatedAt };
  const editedPreset = { ...preset, name, updatedAt, updatedBy: DEVICE_ID, versionVector };
  account.putRecord(encodeSyncRecord('preset', editedPreset, null));
  return name;
}
