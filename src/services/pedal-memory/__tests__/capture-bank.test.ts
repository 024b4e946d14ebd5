import { createMemoryRig, DIN } from '@/test/fakes/memory-rig';

import { captureBank } from '../capture-bank';
import {
  captureFirstSlots,
  createBigSky,
  createMercury7,
  createMobius,
  createTimeLine,
  findCollection,
  limitSlots,
  listCapturedPresets,
  listSentHex,
  runAtMessage,
  runCapture,
  settle,
  startStore,
} from './transfer-fixtures';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

const listDumps = (pedal, count) => Array.from({ length: count }, (_, slot) => pedal.getDump(slot));
const countCompactRequests = (rig) =>
  rig.port.getTransmittedBytes().filter((bytes) => bytes[6] === 0x67).length;

test('captures all 200 TimeLine slots byte for byte', async () => {
  const rig = await createMemoryRig(createTimeLine());
  await runCapture(rig);
  const presets = await listCapturedPresets(rig);
  expect(presets.map(({ dump }) => dump).join()).toBe(listDumps(rig.simulatedPedal, 200).join());
  expect(presets[130]).toMatchObject({ name: 'FADED FILTER', category: 'filter', pedalSlot: 130 });
  expect(await findCollection(rig)).toMatchObject({
    name: 'Backup',
    source: 'capture',
    captureNextSlot: null,
  });
});

test.each([
  ['TimeLine', createTimeLine],
  ['BigSky', createBigSky],
  ['Mobius', createMobius],
])('decodes the 12 %s machines to the CC values that the pedal holds', async (_, createPedal) => {
  const rig = await createMemoryRig(createPedal());
  // Distinct bytes, so that two swapped offsets cannot agree.
  for (const preset of rig.simulatedPedal.slots) {
    for (let offset = 10; offset < 43; offset++) preset[offset] = offset;
  }
  const presets = await captureFirstSlots(rig, 12);
  const getCc = (key) => rig.pedal.profile.params.find((param) => param.key === key).cc;
  const decodedValues = presets.map(
    ({ dumpValues }) =>
      new Map(Object.entries(dumpValues).map(([key, value]) => [getCc(key), value])),
  );
  expect(decodedValues).toEqual(presets.map((_, slot) => rig.simulatedPedal.getSlotValues(slot)));
  expect(new Set(presets.map(({ category }) => category)).size).toBe(12);
});

describe('compact read', () => {
  test('is confirmed against a full read before it is used', async () => {
    const rig = await createMemoryRig(createTimeLine());
    await runCapture(limitSlots(rig, 2));
    expect(listSentHex(rig)).toEqual([
      'F0 00 01 55 12 01 63 00 00 F7',
      'F0 7E 7F 06 01 F7',
      'F0 00 01 55 12 01 67 00 00 F7',
      'F0 00 01 55 12 01 67 00 01 F7',
    ]);
  });

  test('is not requested from old firmware', async () => {
    const rig = await createMemoryRig(createTimeLine());
    rig.simulatedPedal.setFaults({ hasOldFirmware: true });
    await runCapture(limitSlots(rig, 4));
    expect(countCompactRequests(rig)).toBe(0);
    expect(await listCapturedPresets(rig)).toHaveLength(4);
  });

  test('is abandoned when it differs from the full read under an equal checksum', async () => {
    const rig = await createMemoryRig(createTimeLine());
    for (const preset of rig.simulatedPedal.slots) preset.splice(100, 2, preset[101], preset[100]);
    const presets = await captureFirstSlots(rig, 4);
    expect(presets.map(({ dump }) => dump)).toEqual(listDumps(rig.simulatedPedal, 4));
  });

  test('falls back for one preset whose omitted bytes are not constant', async () => {
    const rig = await createMemoryRig(createTimeLine());
    rig.simulatedPedal.slots[3][200] = 5;
    const presets = await captureFirstSlots(rig, 6);
    expect(presets.map(({ dump }) => dump)).toEqual(listDumps(rig.simulatedPedal, 6));
  });

  test('falls back after a refusal', async () => {
    const rig = await createMemoryRig(createTimeLine());
    runAtMessage(rig, 4, () => rig.simulatedPedal.setFaults({ hasOldFirmware: true }));
    const presets = await captureFirstSlots(rig, 8);
    expect(presets.map(({ dump }) => dump)).toEqual(listDumps(rig.simulatedPedal, 8));
  });
});

describe('interruption', () => {
  test('times out 3 s after the request and creates no Collection without presets', async () => {
    const rig = await createMemoryRig(createTimeLine());
    rig.simulatedPedal.setFaults({ remainingDumpCount: 0 });
    const startMs = performance.now();
    expect(await runCapture(rig)).toBe('timeout');
    expect(performance.now() - startMs).toBe(3005);
    expect(await findCollection(rig)).toBeUndefined();
  });

  test('does not take the echo of a request for a reply', async () => {
    const rig = await createMemoryRig(createTimeLine());
    rig.simulatedPedal.setFaults({ remainingDumpCount: 0 });
    rig.port.setEcho(DIN.id, true);
    expect(await runCapture(rig)).toBe('timeout');
  });

  test('retries a corrupt reply twice', async () => {
    const rig = await createMemoryRig(createTimeLine());
    rig.simulatedPedal.setFaults({ corruptPeriod: 1 });
    expect(await runCapture(rig)).toBe('corrupt');
    expect(listSentHex(rig)).toHaveLength(3);
  });

  test('labels the Collection partial after silence', async () => {
    const rig = await createMemoryRig(createMercury7());
    rig.simulatedPedal.setFaults({ remainingDumpCount: 5 });
    expect(await runCapture(rig)).toBe('timeout');
    expect(await findCollection(rig)).toMatchObject({
      name: 'Backup (partial)',
      presetCount: 5,
      captureNextSlot: 6,
    });
  });

  test('stops requesting after a cancel', async () => {
    const rig = await createMemoryRig(createTimeLine());
    runAtMessage(rig, 10, () => rig.controller.abort());
    expect(await runCapture(rig)).toBe('cancelled');
    expect(listSentHex(rig)).toHaveLength(11);
  });

  test('releases the destination after a failure', async () => {
    const rig = await createMemoryRig(createTimeLine());
    rig.simulatedPedal.setFaults({ remainingDumpCount: 0 });
    await runCapture(rig);
    expect(rig.runtime.midiOutput.reserve(DIN.id, 'read')).not.toBeNull();
  });

  test.each(['failWriteAt', 'killAt'])(
    '%s each database step leaves a truthful Collection that resumes',
    async (armFault) => {
      for (let stepIndex = 0; ; stepIndex++) {
        const rig = limitSlots(await createMemoryRig(createTimeLine()), 3);
        const { pedal } = rig;
        let reportedCount = 0;
        rig.faultInjector[armFault](stepIndex);
        await runCapture(rig, undefined, (progress) => {
          reportedCount = progress.completedCount;
        });
        if (!rig.faultInjector.hasFired) return expect(stepIndex).toBeGreaterThan(10);

        const runtime = await rig.relaunch();
        const relaunched = { library: runtime.library, pedal };
        const partial = await findCollection(relaunched);
        expect([partial?.name, partial?.presetCount]).toEqual(
          reportedCount === 0 ? [undefined, undefined] : ['Backup (partial)', reportedCount],
        );

        const context = { ...rig.context, runtime };
        await settle(captureBank(context, partial?.id ?? rig.newCollection, () => {}));
        const presets = await listCapturedPresets(relaunched);
        expect(presets.map(({ pedalSlot }) => pedalSlot)).toEqual([0, 1, 2]);
        expect((await findCollection(relaunched)).name).toBe('Backup');
        runtime.dispose();
      }
    },
  );
});

describe('slots of earlier presets', () => {
  test('clears pedalSlot only where the dump no longer matches', async () => {
    const rig = await createMemoryRig(createTimeLine());
    await captureFirstSlots(rig, 3);
    rig.simulatedPedal.setExactValue(rig.simulatedPedal.slots[1], 376);
    const earlierPresets = await captureFirstSlots(rig, 3);
    expect(earlierPresets.map(({ pedalSlot }) => pedalSlot)).toEqual([0, null, 2]);
  });

  test.each([
    ['keeps', 61, 0],
    ['clears', 62, null],
  ])(
    '%s pedalSlot of a dumpless preset stored with Mix 61 when the slot has %i',
    async (_, mix, expected) => {
      const rig = await createMemoryRig(createTimeLine());
      await settle(startStore(rig, 0));
      rig.simulatedPedal.slots[0][11] = mix;
      await captureFirstSlots(rig, 1);
      expect((await rig.library.presets.get(rig.preset.id)).pedalSlot).toBe(expected);
    },
  );

  test('keeps pedalSlot of a captured preset whose edit was stored', async () => {
    const rig = await createMemoryRig(createTimeLine());
    const [{ id, values }] = await captureFirstSlots(rig, 1);
    await rig.library.presets.update(id, { values: { ...values, mix: 99 } });
    await settle(startStore(rig, 0, { presetId: id }));
    const [earlierPreset] = await captureFirstSlots(rig, 1);
    expect(earlierPreset.pedalSlot).toBe(0);
  });
});

test('recalls each Mercury7 slot from 1 to 16 before it requests the preset', async () => {
  const rig = await createMemoryRig(createMercury7());
  await runCapture(rig);
  expect(listSentHex(rig).slice(0, 2)).toEqual(['C0 01', 'F0 00 20 10 00 01 01 25 F7']);
  const presets = await listCapturedPresets(rig);
  expect(presets.map(({ dump }) => dump.slice(9, 38))).toEqual([
    ...rig.simulatedPedal.slots.values(),
  ]);
});

test('reads at the speed of the link while the database is slow', async () => {
  const rig = await createMemoryRig(createTimeLine());
  const { pedalMemory } = rig.library;
  const { addCapturedSlots } = pedalMemory;
  jest.spyOn(pedalMemory, 'addCapturedSlots').mockImplementation(async (target, slots) => {
    await new Promise((resolve) => setTimeout(resolve, 500));
    return addCapturedSlots(target, slots);
  });
  const startMs = performance.now();
  await runCapture(rig);
  expect(performance.now() - startMs).toBeLessThan(9500);
  const presets = await listCapturedPresets(rig);
  expect(presets.map(({ pedalSlot }) => pedalSlot)).toEqual([...Array(200).keys()]);
});

test('does not wait for a timer between requests when timers fire once a frame', async () => {
  const rig = await createMemoryRig(createBigSky());
  const { midiOutput } = rig.runtime;
  const send = midiOutput.send.bind(midiOutput);
  jest.spyOn(midiOutput, 'send').mockImplementation(async (...args) => {
    const outcome = await send(...args);
    await new Promise((resolve) => setTimeout(resolve, 17));
    return outcome;
  });
  await runCapture(limitSlots(rig, 6));
  const [previous, last] = rig.port.transmissions.slice(-2);
  // A compact request and its reply take 40.96 ms on the wire.
  expect(last.timestampMs - previous.timestampMs).toBe(41);
});

test('estimates the time left from the pace of the compact reads', async () => {
  const rig = await createMemoryRig(createTimeLine());
  const estimates = new Map();
  await runCapture(limitSlots(rig, 20), undefined, ({ completedCount, remainingMs }) =>
    estimates.set(completedCount, remainingMs),
  );
  expect(estimates.get(10)).toBe(410);
});

test('sends nothing where two pedals of one model share the destination', async () => {
  const rig = await createMemoryRig(createTimeLine());
  const twin = { rigId: rig.rig.id, profileId: 'strymon-timeline', midiChannel: 2 };
  await rig.library.pedals.create(twin, DIN);
  await rig.runtime.pedalDirectory.reload();
  expect(await runCapture(rig)).toBe('shared-destination');
  expect(listSentHex(rig)).toEqual([]);
});
