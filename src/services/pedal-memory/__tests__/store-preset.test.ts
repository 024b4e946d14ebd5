import { SimulatedPedal } from '@/dev/pedals/simulated-pedal';
import {
  SimulatedChaseBliss,
  SimulatedMicrocosm,
  SimulatedSaveModePedal,
  SimulatedUafx,
} from '@/dev/pedals/store-command-pedals';
import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';
import { buildRecallMessages } from '@/src/domain/midi/pedal-messages';
import { buildPresetMessages } from '@/src/domain/pedal-memory/preset-messages';
import { createDefaultValues } from '@/src/domain/presets/preset-values';
import { createMemoryRig, createSetup, DIN } from '@/test/fakes/memory-rig';

import {
  captureFirstSlots,
  createMercury7,
  createTimeLine,
  findCollection,
  listSentHex,
  runAtMessage,
  settle,
  startStore,
} from './transfer-fixtures';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

const createMood = () => new SimulatedChaseBliss(createSetup('chase-bliss-mood-mkii'));
const createDream = () => new SimulatedUafx(createSetup('uafx-dream-65'));
const createMicrocosm = () => new SimulatedMicrocosm(createSetup('hologram-microcosm'));
const createIridium = () => new SimulatedSaveModePedal(createSetup('strymon-iridium'));
const createDl4 = () => new SimulatedPedal(createSetup('line-6-dl4-mkii'));

/** A rig whose preset sets one knob to 61, and a user who does what each prompt asks. */
async function createStoreRig(simulatedPedal) {
  const rig = await createMemoryRig(simulatedPedal);
  const knob = rig.pedal.profile.params.find(
    ({ type, role }) => type === 'knob' && role === 'state',
  );
  await rig.library.presets.update(rig.preset.id, { values: { [knob.key]: 61 } });
  const showPrompt = async (prompt) => {
    if (prompt === 'enterSaveMode') simulatedPedal.isInSaveMode = true;
    if (prompt === 'storeOnPedal') simulatedPedal.storeSlot();
  };
  const runStore = (pedalSlot, options) =>
    settle(startStore(rig, pedalSlot, { showPrompt, ...options }));
  return { ...rig, knob, runStore };
}

function sendMessages({ midiOutput }, messages) {
  return midiOutput.send(DIN.id, buildMessageSchedule(messages));
}

describe.each([
  ['controlChange', createMood, 5, 'nobody'],
  ['holdAndRelease', createDream, 5, 'nobody'],
  ['copyAndSave', createMicrocosm, 50, 'nobody'],
  ['saveMode', createIridium, 130, 'nobody'],
  ['guided', createDl4, 5, 'user'],
  ['Meris SysEx', createMercury7, 5, 'pedal'],
  ['Strymon SysEx', createTimeLine, 130, 'pedal'],
])('%s', (_, createPedal, pedalSlot, confirmedBy) => {
  test('stores the sound in the chosen slot', async () => {
    const rig = await createStoreRig(createPedal());
    expect(await rig.runStore(pedalSlot)).toEqual({ confirmedBy, differingKeys: [] });
    expect(rig.simulatedPedal.storedSlots).toEqual([pedalSlot]);
    expect(rig.simulatedPedal.getSlotValues(pedalSlot).get(rig.knob.cc)).toBe(61);
    expect(rig.runtime.saveModeMarks.isMarked(rig.pedal)).toBe(false);
  });

  const interruptions = {
    disconnect: ({ port }) => {
      port.unplug(DIN.id);
      port.plug(DIN.id);
    },
    cancel: ({ controller }) => controller.abort(),
    'another sender': ({ runtime, pedal }) => sendMessages(runtime, buildRecallMessages(pedal, 9)),
  };
  test.each(Object.keys(interruptions))('%s at any time changes no other slot', async (name) => {
    const reference = await createStoreRig(createPedal());
    const startMs = performance.now();
    await reference.runStore(pedalSlot);
    const messageTimesMs = reference.port.transmissions.map((sent) => sent.timestampMs - startMs);

    for (const delayMs of messageTimesMs.flatMap((timeMs) => [timeMs, timeMs + 100])) {
      const rig = await createStoreRig(createPedal());
      setTimeout(() => interruptions[name](rig), delayMs);
      await rig.runStore(pedalSlot);
      // The next preset change, as Live would send it.
      await settle(sendMessages(rig.runtime, buildRecallMessages(rig.pedal, 9)));
      expect(rig.simulatedPedal.storedSlots.filter((slot) => slot !== pedalSlot)).toEqual([]);
      rig.runtime.dispose();
    }
  });

  test('stores nothing after a disconnect at its first message', async () => {
    const rig = await createStoreRig(createPedal());
    runAtMessage(rig, 0, () => interruptions.disconnect(rig));
    expect(await rig.runStore(pedalSlot)).toBe('disconnected');
    expect(rig.simulatedPedal.storedSlots).toEqual([]);
    expect((await rig.library.presets.get(rig.preset.id)).pedalSlot).toBeNull();
  });
});

describe('message order', () => {
  test('MOOD MKII gets 300 ms after the Program Change, then the slot as the store value', async () => {
    const rig = await createStoreRig(createMood());
    await rig.runStore(5);
    const [programChange, parameter] = rig.port.transmissions;
    expect(listSentHex(rig)).toEqual(['C0 05', 'B0 0E 3D', 'B0 6F 05']);
    expect(parameter.timestampMs - programChange.timestampMs).toBeGreaterThanOrEqual(300);
  });

  test('Microcosm gets copy, Program Change, save after the parameters', async () => {
    const rig = await createStoreRig(createMicrocosm());
    await rig.runStore(50);
    expect(listSentHex(rig).slice(1)).toEqual(['B0 2D 7F', 'C0 32', 'B0 2E 7F']);
  });

  test('UAFX gets nothing after the Program Change until the user confirms the slot', async () => {
    const rig = await createStoreRig(createDream());
    void startStore(rig, 5, { showPrompt: () => new Promise(() => {}) });
    await jest.runAllTimersAsync();
    expect(listSentHex(rig)).toEqual(['C0 05']);
  });

  test('TimeLine slot 130 is selected with bank 1 and no CC 32', async () => {
    const rig = await createStoreRig(createTimeLine());
    await rig.runStore(130);
    const channelMessages = listSentHex(rig).filter((hex) => !hex.startsWith('F0'));
    expect(channelMessages).toEqual(['B0 00 01', 'C0 02', 'B0 03 3D']);
  });
});

describe('refusals', () => {
  test.each([
    [123, 'pedalSlot must be an integer in 0..122, received 123'],
    [0, 'pedalSlot 0 is reserved'],
  ])('rejects pedalSlot %i', async (pedalSlot, message) => {
    const rig = await createStoreRig(createMood());
    expect(await rig.runStore(pedalSlot)).toBe(message);
    expect(listSentHex(rig)).toEqual([]);
  });

  test('sends nothing while another pedal of the rig listens on the same channel', async () => {
    const rig = await createStoreRig(createMood());
    const other = { rigId: rig.rig.id, profileId: 'chase-bliss-lossy', midiChannel: 1 };
    await rig.library.pedals.create(other, DIN);
    await rig.runtime.pedalDirectory.reload();
    expect(await rig.runStore(5)).toBe('shared-channel');
    expect(listSentHex(rig)).toEqual([]);
  });

  test('does not write when the edit buffer holds another machine', async () => {
    const rig = await createStoreRig(createTimeLine());
    await rig.library.presets.update(rig.preset.id, { values: { type: 2 } });
    rig.simulatedPedal.followsControlChanges = false;
    expect(await rig.runStore(5)).toBe('wrong-machine');
    expect(rig.simulatedPedal.storedSlots).toEqual([]);
  });

  test('does not store when the Meris pedal has moved to another slot', async () => {
    const rig = await createStoreRig(createMercury7());
    runAtMessage(rig, 3, () => rig.simulatedPedal.receiveMessage([0xc0, 9]));
    expect(await rig.runStore(5)).toBe('wrong-slot');
    expect(rig.simulatedPedal.storedSlots).toEqual([]);
  });
});

describe('Strymon write', () => {
  test('names the slot after the preset', async () => {
    const rig = await createStoreRig(createTimeLine());
    await rig.library.presets.update(rig.preset.id, { name: 'Écho 🎸 of the long canyon' });
    await rig.runStore(5);
    const name = String.fromCharCode(...rig.simulatedPedal.slots[5].slice(632, 648));
    expect(name).toBe('ECHO  OF THE LON');
  });

  test('keeps the old content of the slot in the library', async () => {
    const rig = await createStoreRig(createTimeLine());
    const oldDump = rig.simulatedPedal.getDump(5);
    await rig.runStore(5);
    const { id } = await findCollection(rig, 'Replaced on pedal');
    expect(await rig.library.presets.listWithDumps(id)).toMatchObject([
      { name: 'FADED REVERSE', dump: oldDump, pedalSlot: null },
    ]);
  });

  test('fails when the slot reads back unchanged', async () => {
    const rig = await createStoreRig(createTimeLine());
    rig.simulatedPedal.faultySlots.add(5);
    expect(await rig.runStore(5)).toBe('not-verified');
  });

  test('reports the values that the pedal ignored', async () => {
    const rig = await createStoreRig(createTimeLine());
    rig.simulatedPedal.followsControlChanges = false;
    expect((await rig.runStore(5)).differingKeys).toEqual(['time']);
  });

  test('leaves an ignored value out of slotValues', async () => {
    const rig = await createStoreRig(createTimeLine());
    rig.simulatedPedal.followsControlChanges = false;
    await rig.runStore(5);
    expect((await rig.library.presets.get(rig.preset.id)).slotValues).toEqual({});
  });

  test('is replaced by the guided store on a one-way link', async () => {
    const rig = await createStoreRig(createTimeLine());
    await rig.library.presets.update(rig.preset.id, {
      values: createDefaultValues(rig.pedal.profile),
    });
    expect((await rig.runStore(5, { isOneWay: true })).confirmedBy).toBe('user');
    expect(listSentHex(rig).filter((hex) => hex.startsWith('F0'))).toEqual([]);
  });

  test('moves pedalSlot from the preset that held it', async () => {
    const rig = await createStoreRig(createTimeLine());
    const [, previousOwner] = await captureFirstSlots(rig, 2);
    await rig.runStore(1);
    expect((await rig.library.presets.get(previousOwner.id)).pedalSlot).toBeNull();
    expect(await rig.library.presets.get(rig.preset.id)).toMatchObject({
      pedalSlot: 1,
      slotValues: { time: 61 },
    });
  });
});

describe('a captured 375 ms delay with an edited Mix', () => {
  let rig, preset;
  beforeEach(async () => {
    rig = await createStoreRig(createTimeLine());
    rig.simulatedPedal.setExactValue(rig.simulatedPedal.slots[2], 375);
    const { id, values } = (await captureFirstSlots(rig, 3))[2];
    preset = await rig.library.presets.update(id, { values: { ...values, mix: 99 } });
  });

  test('keeps its time through Send, which changes no slot', async () => {
    const { simulatedPedal: timeLine, runtime, pedal } = rig;
    await settle(sendMessages(runtime, buildPresetMessages(pedal, preset, { loadsDump: true })));
    expect(timeLine.getExactValue(timeLine.editBuffer)).toBe(375);
    expect(timeLine.controlValues.get(14)).toBe(99);
    expect(timeLine.storedSlots).toEqual([]);
  });

  test('keeps its time through Save on Pedal to another slot', async () => {
    const timeLine = rig.simulatedPedal;
    await rig.runStore(7, { presetId: preset.id });
    expect(timeLine.getExactValue(timeLine.slots[7])).toBe(375);
    expect(timeLine.getSlotValues(7).get(14)).toBe(99);
  });
});

describe('output guards', () => {
  test.each([
    ['Strymon slot write', createTimeLine().getDump(199)],
    ['Meris store command', [0xf0, 0x00, 0x20, 0x10, 0x00, 0x01, 0x01, 0x29, 0xf7]],
  ])('refuse a %s outside a store', async (_, bytes) => {
    const rig = await createStoreRig(createTimeLine());
    expect((await settle(sendMessages(rig.runtime, [{ bytes }]))).status).toBe('unsafe');
  });

  describe('after an app kill in save mode', () => {
    let runtime;
    const sendBytes = async (bytes) => (await settle(sendMessages(runtime, [{ bytes }]))).status;
    beforeEach(async () => {
      const rig = await createStoreRig(createIridium());
      void rig.runStore(5, { showPrompt: () => new Promise(() => {}) });
      await jest.runAllTimersAsync();
      rig.faultInjector.killAt(0);
      runtime = await rig.relaunch();
      await jest.runAllTimersAsync();
    });

    test('the prompt is due', () => {
      expect(runtime.saveModeMarks.store.getState().isPromptDue).toBe(true);
    });

    test('a raw Program Change on the channel of the pedal is refused', async () => {
      expect(await sendBytes([0xc0, 9])).toBe('save-mode');
    });

    test('a Program Change on another channel is sent', async () => {
      expect(await sendBytes([0xc1, 9])).toBe('sent');
    });

    test('removing the mark allows Program Changes again', async () => {
      await runtime.saveModeMarks.remove(runtime.saveModeMarks.store.getState().pedalIds[0]);
      expect(await sendBytes([0xc0, 9])).toBe('sent');
    });
  });

  test('the user is not asked to enter save mode when the mark cannot be stored', async () => {
    const rig = await createStoreRig(createIridium());
    const showPrompt = jest.fn();
    rig.faultInjector.failWriteAt(0);
    await rig.runStore(5, { showPrompt });
    expect(showPrompt).not.toHaveBeenCalled();
  });
});
