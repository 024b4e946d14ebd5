import * as fc from 'fast-check';

import { FakeCloudAccount } from '@/dev/sync/fake-cloud';
import { applyRandomEdit, RANDOM_EDITS, readVisibleLibrary } from '@/test/fakes/random-edits';
import { createSyncDevice, listAllRecords } from '@/test/fakes/sync-device';
import { CUSTOM_PROFILE, seedRig } from '@/test/fakes/test-library';

import { SyncStoreError } from '../sync-store';

const SCHEDULE_COUNT = Number(process.env.SYNC_SCHEDULE_COUNT ?? 25);
const SEED = Number(process.env.SYNC_SEED ?? 1);
const DAY_MS = 86_400_000;

const deviceIndex = fc.nat(2);
const editKind = fc.oneof(
  fc.constantFrom(...Object.keys(RANDOM_EDITS)),
  fc.constantFrom(
    'editPreset',
    'editPreset',
    'renameRig',
    'createPreset',
    'reorderPreset',
    'restore',
  ),
);
const createStep = (weight, step, fields = {}) => ({
  weight,
  arbitrary: fc.record({ step: fc.constant(step), deviceIndex, ...fields }),
});
const editFields = { kind: editKind, index: fc.nat(5) };
const stepArbitrary = fc.oneof(
  createStep(12, 'edit', editFields),
  createStep(5, 'sync'),
  createStep(2, 'syncAll'),
  createStep(2, 'editDuringPush', editFields),
  createStep(3, 'killDuringSync', { stepIndex: fc.nat(45) }),
  createStep(1, 'toggleOutage'),
  createStep(1, 'resetServer', {
    kind: fc.constantFrom('expireTokens', 'removeAllRecords', 'deleteZone'),
  }),
);
const skewArbitrary = fc.constantFrom(0, 0, -3000, 3000, -90 * DAY_MS, 90 * DAY_MS);

const getVersionKey = (record) => `${record.id} ${record.updatedBy} ${record.updatedAt}`;
const getContent = ({ type, order, updatedAt, updatedBy, versionVector, deleted, ...content }) =>
  JSON.stringify(content, (_, value) =>
    value?.constructor === Object ? Object.fromEntries(Object.entries(value).sort()) : value,
  );

/** Observes edits from outside, so that the check does not rely on the app's version vectors. */
class EditLog {
  lastEdits = new Map();
  supersededContents = new Set();
  editCount = 0;

  async applyEdit(device, { kind, index }) {
    const before = new Map(
      (await listAllRecords(device.library)).map((record) => [record.id, record]),
    );
    await applyRandomEdit(device, kind, index, `Edit ${++this.editCount}`);
    for (const record of await listAllRecords(device.library)) {
      const previous = before.get(record.id);
      if (previous && getVersionKey(previous) === getVersionKey(record)) continue;
      if (previous && getContent(previous) !== getContent(record)) {
        this.supersededContents.add(getContent(previous));
      }
      this.lastEdits.set(`${record.updatedBy} ${record.id}`, { device, record });
    }
  }
}

async function attemptSync(device) {
  try {
    await device.sync();
  } catch (error) {
    if (!(error instanceof SyncStoreError) && !device.faults.hasFired) throw error;
  }
}

async function runStep({ account, devices, log }, step) {
  const device = devices[step.deviceIndex];
  if (step.step === 'edit') await log.applyEdit(device, step);
  if (step.step === 'sync') await attemptSync(device);
  if (step.step === 'syncAll') await Promise.all(devices.map(attemptSync));
  if (step.step === 'toggleOutage') device.store.isOffline = !device.store.isOffline;
  if (step.step === 'resetServer') {
    account.createZone();
    account[step.kind]({ isByUser: false });
  }
  if (step.step === 'editDuringPush') {
    const pushSpy = jest.spyOn(device.store, 'push').mockImplementationOnce(async (records) => {
      await log.applyEdit(device, step);
      return device.store.push(records);
    });
    await attemptSync(device);
    pushSpy.mockRestore();
  }
  if (step.step === 'killDuringSync') {
    device.faults.killAt(step.stepIndex);
    await attemptSync(device);
    await device.relaunch();
  }
}

function expectNoDanglingReference(visible) {
  const hasId = (records, id) => records.some((record) => record.id === id);
  const references = [
    ...visible.pedals.map(
      ({ profileId }) => profileId === 'strymon-timeline' || hasId(visible.profiles, profileId),
    ),
    ...[...visible.pedals, ...visible.setlists].map(({ rigId }) => hasId(visible.rigs, rigId)),
    ...visible.collections.map(({ projectId }) => hasId(visible.projects, projectId)),
    ...visible.collections.map(({ slotA }) => slotA === null || hasId(visible.presets, slotA)),
    ...visible.presets.map(({ collectionId }) => hasId(visible.collections, collectionId)),
    ...visible.presets.map(({ parentPresetId: id }) => id === null || hasId(visible.presets, id)),
    ...visible.setlists.flatMap(({ songIds }) => songIds.map((id) => hasId(visible.songs, id))),
    ...visible.songs
      .flatMap((song) => song.sections.flatMap((section) => section.entries))
      .map((entry) =>
        entry.status === 'preset'
          ? hasId(visible.presets, entry.preset.id)
          : entry.presetName !== null,
      ),
  ];
  expect(references).not.toContain(false);
}

async function expectNoLostEdit(log, finalRecords, visible) {
  const visibleIds = new Set(
    Object.values(visible).flatMap((records) => records.map(({ id }) => id)),
  );
  const findRecord = (id) => finalRecords.find((record) => record.id === id);
  const listSelfAndAncestorIds = (record) => [
    record.id,
    ...['collectionId', 'projectId', 'rigPedalId', 'rigId']
      .filter((field) => field in record)
      .flatMap((field) => listSelfAndAncestorIds(findRecord(record[field]))),
  ];
  for (const { device, record } of log.lastEdits.values()) {
    if (log.supersededContents.has(getContent(record))) continue;
    const isCurrent = getContent(findRecord(record.id)) === getContent(record);
    if (isCurrent && visibleIds.has(record.id)) continue;
    const isInTrash = (await device.listTrash()).some((item) =>
      isCurrent
        ? item.kind === 'deleted' && listSelfAndAncestorIds(record).includes(item.record.id)
        : item.kind === 'losingEdit' && getContent(item.record) === getContent(record),
    );
    expect({ record, isInTrash }).toEqual({ record, isInTrash: true });
  }
}

async function runSchedule(skewsMs, steps) {
  const account = new FakeCloudAccount();
  account.limits.pageSize = 3;
  account.limits.batchRecordCount = 4;
  const devices = await Promise.all(['a', 'b', 'c'].map((name) => createSyncDevice(name, account)));
  devices.forEach((device, index) => (device.time += skewsMs[index]));
  await seedRig(devices[0].library);
  await devices[0].library.profiles.create(CUSTOM_PROFILE);
  for (const device of devices) await device.sync();

  const log = new EditLog();
  for (const [stepIndex, step] of steps.entries()) {
    // The clocks stand still on every other step, which produces equal timestamps.
    for (const device of devices) device.time += (stepIndex % 2) * 1000;
    await runStep({ account, devices, log }, step);
  }
  for (const device of [...devices, ...devices]) {
    device.store.isOffline = false;
    expect(await device.sync()).toBe('complete');
  }

  const finalRecords = await listAllRecords(devices[0].library);
  const visible = await readVisibleLibrary(devices[0].library);
  for (const { library } of devices.slice(1)) {
    expect(await listAllRecords(library)).toEqual(finalRecords);
    expect(await readVisibleLibrary(library)).toEqual(visible);
  }
  expectNoDanglingReference(visible);
  await expectNoLostEdit(log, finalRecords, visible);
  for (const { connection } of devices) await connection.close();
}

test(
  'three devices converge without a dangling reference or a lost edit',
  () =>
    fc.assert(
      fc.asyncProperty(
        fc.tuple(skewArbitrary, skewArbitrary, skewArbitrary),
        fc.array(stepArbitrary, { minLength: 1, maxLength: 40, size: 'max' }),
        runSchedule,
      ),
      { seed: SEED, numRuns: SCHEDULE_COUNT },
    ),
  SCHEDULE_COUNT * 10_000,
);
