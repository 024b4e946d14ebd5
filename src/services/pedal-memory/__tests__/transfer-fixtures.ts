import { SimulatedMercury7 } from '@/dev/pedals/simulated-mercury7';
import { SimulatedStrymon } from '@/dev/pedals/simulated-strymon';
import { BIGSKY, MOBIUS, TIMELINE } from '@/dev/pedals/strymon-models';
import { formatHex } from '@/src/domain/midi/hex';
import { createSetup } from '@/test/fakes/memory-rig';

import { captureBank } from '../capture-bank';
import { storePreset } from '../store-preset';

export const createTimeLine = () => new SimulatedStrymon(createSetup('strymon-timeline'), TIMELINE);
export const createBigSky = () => new SimulatedStrymon(createSetup('strymon-bigsky'), BIGSKY);
export const createMobius = () => new SimulatedStrymon(createSetup('strymon-mobius'), MOBIUS);
export const createMercury7 = () => new SimulatedMercury7(createSetup('meris-mercury7'));

/** Runs the fake timers to their end. Resolves to the result, or to the failure or error text. */
export async function settle(promise) {
  const outcome = promise.catch((error) => error.failure ?? error.message);
  await jest.runAllTimersAsync();
  return outcome;
}

export function listSentHex({ port }) {
  return port.getTransmittedBytes().map(formatHex);
}

export function startStore(rig, pedalSlot, options = {}) {
  return storePreset(rig.context, {
    presetId: rig.preset.id,
    pedalSlot,
    isOneWay: false,
    onStep: () => {},
    showPrompt: async () => {},
    ...options,
  });
}

export async function findCollection({ library, pedal }, name = 'Backup') {
  const collections = await library.collections.listByPedal(pedal.pedalId);
  return collections.find((collection) => collection.name.startsWith(name));
}

export async function listCapturedPresets(rig) {
  const collection = await findCollection(rig);
  return collection ? rig.library.presets.listWithDumps(collection.id) : [];
}

export function runCapture(rig, target = rig.newCollection, onProgress = () => {}) {
  return settle(captureBank(rig.context, target, onProgress));
}

/** `rig` as if its pedal had only `slotCount` slots. */
export function limitSlots(rig, slotCount) {
  const pedal = { ...rig.pedal, profile: { ...rig.pedal.profile, slotCount } };
  return { ...rig, pedal, context: { ...rig.context, pedal } };
}

export async function captureFirstSlots(rig, slotCount) {
  await runCapture(limitSlots(rig, slotCount));
  rig.port.clearTransmissions();
  return listCapturedPresets(rig);
}

/** Calls `action` when the message with this index has been transmitted. */
export function runAtMessage({ port }, messageIndex, action) {
  let messageCount = 0;
  port.onTransmit(() => messageCount++ === messageIndex && action());
}
