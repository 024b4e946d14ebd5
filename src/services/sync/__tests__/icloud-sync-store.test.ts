import { readFileSync } from 'node:fs';

import { createICloudSyncStore } from '../icloud-sync-store';

const listMatches = (path, pattern) =>
  [...readFileSync(path, 'utf8').matchAll(pattern)].map((match) => match[1]).sort();

test('has no store without the native module', () => {
  expect(createICloudSyncStore(null)).toBeNull();
});

test('rejects with the code and retry delay of a failure', async () => {
  const failure = { code: 'rateLimited', message: 'Throttled', retryAfterMs: 3000 };
  const store = createICloudSyncStore({ pull: async () => ({ failure }) });
  await expect(store.pull(null)).rejects.toMatchObject({
    name: 'SyncStoreError',
    code: 'rateLimited',
    retryAfterMs: 3000,
  });
});

test('converts the failure of one pushed record', async () => {
  const value = [
    { status: 'saved', serverTag: 'tag' },
    { status: 'failed', failure: { code: 'quotaExceeded', message: 'Full' } },
  ];
  expect(await createICloudSyncStore({ push: async () => ({ value }) }).push([])).toMatchObject([
    { status: 'saved', serverTag: 'tag' },
    { status: 'failed', error: { code: 'quotaExceeded', retryAfterMs: null } },
  ]);
});

test('Swift defines the functions that TypeScript declares', () => {
  expect(
    listMatches('modules/icloud-records/ios/ICloudRecordsModule.swift', /AsyncFunction\("(\w+)"/g),
  ).toEqual(
    listMatches('modules/icloud-records/src/icloud-records-module.ts', /(\w+)\(.*\): Promise/g),
  );
});

test('Swift returns the error codes that TypeScript declares', () => {
  expect(listMatches('modules/icloud-records/ios/Failure.swift', /return "(\w+)"/g)).toEqual(
    listMatches('src/services/sync/sync-store.ts', /^ {2}\| '(\w+)'/gm),
  );
});
