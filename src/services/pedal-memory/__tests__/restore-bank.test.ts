import { createMemoryRig, DIN } from '@/test/fakes/memory-rig';

import { compareBank, restoreBank } from '../restore-bank';
import {
  captureFirstSlots,
  createBigSky,
  createMercury7,
  createTimeLine,
  findCollection,
  listCapturedPresets,
  runAtMessage,
  runCapture,
  settle,
  startStore,
} from './transfer-fixtures';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

async function listDifferences(rig) {
  const { id } = await findCollection(rig);
  return (await settle(compareBank(rig.context, id, () => {}))).differences;
}

async function runRestore(rig) {
  return settle(restoreBank(rig.context, await listDifferences(rig), () => {}));
}

test.each([
  ['no faults', {}, false],
  ['corrupt, late and echoed replies', { corruptPeriod: 7, latePeriod: 11 }, true],
])('restores all 300 erased BigSky slots byte for byte with %s', async (_, faults, hasEcho) => {
  const rig = await createMemoryRig(createBigSky());
  const bigSky = rig.simulatedPedal;
  const listDumps = () => bigSky.slots.map((_, slot) => bigSky.getDump(slot).join());
  const originalDumps = listDumps();
  bigSky.setFaults(faults);
  rig.port.setEcho(DIN.id, hasEcho);

  await runCapture(rig);
  bigSky.eraseSlots();
  expect(await runRestore(rig)).toEqual([]);
  expect(listDumps()).toEqual(originalDumps);
});

test('restores all erased Mercury7 slots', async () => {
  const rig = await createMemoryRig(createMercury7());
  await runCapture(rig);
  rig.simulatedPedal.eraseSlots();
  expect(await runRestore(rig)).toEqual([]);
  expect(rig.simulatedPedal.slots).toEqual(createMercury7().slots);
});

describe('with slots 1 and 3 changed after the capture', () => {
  let rig;
  beforeEach(async () => {
    rig = await createMemoryRig(createTimeLine());
    await captureFirstSlots(rig, 5);
    rig.simulatedPedal.slots[1][11] = 1;
    rig.simulatedPedal.slots[3][11] = 1;
  });

  test('the comparison lists them and writes nothing', async () => {
    expect((await listDifferences(rig)).map(({ pedalSlot }) => pedalSlot)).toEqual([1, 3]);
    expect(rig.simulatedPedal.storedSlots).toEqual([]);
  });

  test('an unreadable slot is reported, and the others are written', async () => {
    rig.simulatedPedal.slots[0][11] = 0xf7;
    expect((await runRestore(rig)).map(({ pedalSlot }) => pedalSlot)).toEqual([0]);
    expect(rig.simulatedPedal.storedSlots).toEqual([1, 3]);
  });

  test('only they are written', async () => {
    await runRestore(rig);
    expect(rig.simulatedPedal.storedSlots).toEqual([1, 3]);
  });

  test('their content is kept in the library', async () => {
    const changedDumps = [1, 3].map((slot) => rig.simulatedPedal.getDump(slot));
    await runRestore(rig);
    const { id } = await findCollection(rig, 'Replaced on pedal');
    const presets = await rig.library.presets.listWithDumps(id);
    expect(presets.map(({ dump }) => dump)).toEqual(changedDumps);
  });

  test('an acknowledged write that is lost is reported, and the restore continues', async () => {
    rig.simulatedPedal.faultySlots.add(1);
    expect((await runRestore(rig)).map(({ pedalSlot }) => pedalSlot)).toEqual([1]);
    expect(rig.simulatedPedal.storedSlots).toEqual([3]);
  });

  test('a cancel during a write finishes that slot and stops', async () => {
    const differences = await listDifferences(rig);
    runAtMessage(rig, 1, () => rig.controller.abort());
    const onProgress = jest.fn();
    expect(await settle(restoreBank(rig.context, differences, onProgress))).toBe('cancelled');
    expect(rig.simulatedPedal.storedSlots).toEqual([1]);
    expect(onProgress).toHaveBeenLastCalledWith(expect.objectContaining({ completedCount: 1 }));
  });

  test('a failed library write stops before the slot is overwritten', async () => {
    const differences = await listDifferences(rig);
    rig.faultInjector.failWriteAt(0);
    await settle(restoreBank(rig.context, differences, () => {}));
    expect(rig.simulatedPedal.storedSlots).toEqual([]);
  });
});

test('gives the slot back to the captured preset after a store took it', async () => {
  const rig = await createMemoryRig(createTimeLine());
  await captureFirstSlots(rig, 2);
  await settle(startStore(rig, 1));
  await runRestore(rig);
  expect((await listCapturedPresets(rig))[1].pedalSlot).toBe(1);
  expect((await rig.library.presets.get(rig.preset.id)).pedalSlot).toBeNull();
});

test('names a captured preset whose dump was replaced by the edit buffer as omitted', async () => {
  const rig = await createMemoryRig(createTimeLine());
  const [{ id, collectionId }] = await captureFirstSlots(rig, 2);
  await rig.library.presets.update(id, { dump: rig.simulatedPedal.getDump(200) });
  expect(await settle(compareBank(rig.context, collectionId, () => {}))).toMatchObject({
    comparedCount: 1,
    omittedNames: ['AMBER TAPE'],
  });
});

test('restores the captured preset, not its duplicate that was stored in the slot', async () => {
  const rig = await createMemoryRig(createTimeLine());
  const [original] = await captureFirstSlots(rig, 1);
  const duplicate = await rig.library.presets.duplicate(original.id);
  await rig.library.presets.update(duplicate.id, { values: { ...original.values, mix: 99 } });
  await settle(startStore(rig, 0, { presetId: duplicate.id }));
  expect(await listDifferences(rig)).toMatchObject([{ preset: { id: original.id } }]);
});
