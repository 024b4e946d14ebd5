import { FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { createSyncDevice } from '@/test/fakes/sync-device';
import { TEST_TIME } from '@/test/fakes/test-library';

import { SyncEngine } from '../sync-engine';
import { SyncStoreError } from '../sync-store';

let account;
let phone;
let tablet;
let engine;

beforeEach(async () => {
  account = new FakeCloudAccount();
  phone = await createSyncDevice('phone', account);
  tablet = await createSyncDevice('tablet', account);
  jest.useFakeTimers();
  engine = new SyncEngine(phone.library.database, phone.store);
  engine.start();
  await jest.advanceTimersByTimeAsync(0);
});

afterEach(() => {
  engine.dispose();
  jest.useRealTimers();
});

async function createRigOnTablet() {
  await tablet.library.rigs.create({ name: 'Stage' });
  await tablet.sync();
}

async function createRigOnPhone(elapsedMs = 2000) {
  await phone.library.rigs.create({ name: 'Studio' });
  await jest.advanceTimersByTimeAsync(elapsedMs);
}

const countPhoneRigs = async () => (await phone.library.rigs.list()).length;

test('syncs at launch', () => {
  expect(engine.store.getState()).toEqual({
    state: 'upToDate',
    pendingCount: 0,
    invalidCount: 0,
    lastSyncedAt: TEST_TIME,
  });
});

test('reports a platform without a store as unsupported', async () => {
  const androidEngine = new SyncEngine(phone.library.database, null);
  androidEngine.start();
  await androidEngine.syncNow();
  expect(androidEngine.store.getState().state).toBe('unsupported');
});

test.each([
  [1999, 0],
  [2000, 1],
])('%i ms after an edit the server has %i records', async (elapsedMs, recordCount) => {
  await createRigOnPhone(elapsedMs);
  expect(account.listRecords()).toHaveLength(recordCount);
});

test('polls while the app is active', async () => {
  await createRigOnTablet();
  await jest.advanceTimersByTimeAsync(60_000);
  expect(await countPhoneRigs()).toBe(1);
});

test('does not poll in the background, and syncs on foreground', async () => {
  engine.setAppActive(false);
  await createRigOnTablet();
  await jest.advanceTimersByTimeAsync(600_000);
  expect(await countPhoneRigs()).toBe(0);
  engine.setAppActive(true);
  await jest.advanceTimersByTimeAsync(0);
  expect(await countPhoneRigs()).toBe(1);
});

test('pushes a waiting edit on entering the background', async () => {
  await createRigOnPhone(0);
  engine.setAppActive(false);
  await jest.advanceTimersByTimeAsync(0);
  expect(account.listRecords()).toHaveLength(1);
});

test('counts offline edits and pushes them on the next success', async () => {
  phone.store.isOffline = true;
  await createRigOnPhone();
  expect(engine.store.getState()).toMatchObject({ state: 'offline', pendingCount: 1 });
  phone.store.isOffline = false;
  await jest.advanceTimersByTimeAsync(60_000);
  expect(engine.store.getState()).toMatchObject({ state: 'upToDate', pendingCount: 0 });
});

test('makes no request until retryAfterMs has passed', async () => {
  phone.store.nextError = new SyncStoreError('rateLimited', 100_000);
  await engine.syncNow();
  await createRigOnPhone(99_999);
  expect(account.listRecords()).toHaveLength(0);
  await jest.advanceTimersByTimeAsync(1);
  expect(account.listRecords()).toHaveLength(1);
});

test('reports a full quota', async () => {
  account.isQuotaExceeded = true;
  await createRigOnPhone();
  expect(engine.store.getState()).toMatchObject({ state: 'quotaExceeded', pendingCount: 1 });
});

test('reports a sign-out at once', async () => {
  phone.store.setSignedIn(false);
  await jest.advanceTimersByTimeAsync(0);
  expect(engine.store.getState().state).toBe('signedOut');
});

test('reports a failed database write', async () => {
  phone.faults.failWriteAt(0);
  await engine.syncNow();
  expect(engine.store.getState().state).toBe('storageFailed');
});

test('pushes nothing to an account that signs in during a cycle', async () => {
  const otherAccount = new FakeCloudAccount('account-2');
  otherAccount.createZone();
  jest.spyOn(phone.store, 'pull').mockImplementationOnce(async (changeToken) => {
    phone.store.setAccount(otherAccount);
    return account.pull(changeToken);
  });
  await createRigOnPhone();
  expect([engine.store.getState().state, otherAccount.listRecords()]).toEqual([
    'accountChanged',
    [],
  ]);
});

test('confirmUpload refills a zone that the user deleted', async () => {
  await createRigOnPhone();
  account.deleteZone({ isByUser: true });
  await engine.confirmUpload();
  expect([engine.store.getState().state, account.listRecords().length]).toEqual(['upToDate', 1]);
});

describe('holdIncoming', () => {
  test('defers incoming records until the release', async () => {
    const release = engine.holdIncoming();
    await createRigOnTablet();
    await jest.advanceTimersByTimeAsync(60_000);
    expect(await countPhoneRigs()).toBe(0);
    release();
    await jest.advanceTimersByTimeAsync(0);
    expect(await countPhoneRigs()).toBe(1);
  });

  test('drops a page that was requested before the hold', async () => {
    await createRigOnTablet();
    jest.spyOn(phone.store, 'pull').mockImplementationOnce(async (changeToken) => {
      engine.holdIncoming();
      return account.pull(changeToken);
    });
    await engine.syncNow();
    expect(await countPhoneRigs()).toBe(0);
  });

  test('still pushes', async () => {
    engine.holdIncoming();
    await createRigOnPhone();
    expect(account.listRecords()).toHaveLength(1);
  });

  test('does not apply the server record of a push conflict', async () => {
    await createRigOnTablet();
    await engine.syncNow();
    const [{ id }] = await phone.library.rigs.list();
    engine.holdIncoming();
    await phone.library.rigs.update(id, { name: 'Phone' });
    tablet.time += 1000;
    await tablet.library.rigs.update(id, { name: 'Tablet' });
    await tablet.sync();
    await engine.syncNow();
    expect((await phone.library.rigs.get(id)).name).toBe('Phone');
  });
});
