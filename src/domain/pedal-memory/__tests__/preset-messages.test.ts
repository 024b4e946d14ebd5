import { SimulatedStrymon } from '@/dev/pedals/simulated-strymon';
import { TIMELINE } from '@/dev/pedals/strymon-models';
import { createSetup, getProfile } from '@/test/fakes/memory-rig';

import { formatHex } from '../../midi/hex';
import { createPedalTarget } from '../../midi/pedal-target';
import { buildPresetMessages, canUseSysEx } from '../preset-messages';

function createPedal(profileId, changes = {}) {
  const settings = { id: 'a', rigId: 'rig', midiChannel: 1, destinationId: 'din', timing: {} };
  return createPedalTarget({ ...settings, ...changes }, getProfile(profileId));
}

const timeLine = createPedal('strymon-timeline');
const dump = new SimulatedStrymon(createSetup('strymon-timeline'), TIMELINE).getDump(5);
const values = { time: 20, mix: 61 };
const preset = { values, dump, dumpValues: values };

const listHex = (sound, options, pedal = timeLine) =>
  buildPresetMessages(pedal, sound, options).map(({ bytes }) => formatHex(bytes.slice(0, 9)));

describe('buildPresetMessages', () => {
  test('loads the edit buffer, then omits the unedited coarse CC', () => {
    expect(listHex(preset, { loadsDump: true })).toEqual([
      'F0 00 01 55 12 01 62 01 48',
      'F0 00 01 55 12 01 26 F7',
      'B0 0E 3D',
    ]);
  });

  test('sends an edited coarse CC', () => {
    const editedPreset = { ...preset, values: { time: 21 } };
    expect(listHex(editedPreset, { loadsDump: true }).slice(2)).toEqual(['B0 03 15']);
  });

  test('sends the coarse CC when nothing has given the pedal the exact value', () => {
    expect(listHex(preset, { loadsDump: false })).toEqual(['B0 03 14', 'B0 0E 3D']);
  });

  test('omits the coarse CC that the recalled slot holds', () => {
    expect(listHex(preset, { loadsDump: false, recalledValues: values })).toEqual(['B0 0E 3D']);
  });

  test('never sends a dump that fails validation', () => {
    const damagedPreset = { ...preset, dump: dump.with(6, 0x1f) };
    expect(listHex(damagedPreset, { loadsDump: true })).toEqual(['B0 03 14', 'B0 0E 3D']);
  });

  test('omits a decoded value outside its range', () => {
    expect(listHex({ ...preset, values: { boost: 61 } }, { loadsDump: false })).toEqual([]);
  });

  test('addresses the edit buffer whatever slotCount a custom profile declares', () => {
    const pedal = { ...timeLine, profile: { ...timeLine.profile, slotCount: 100 } };
    expect(listHex(preset, { loadsDump: true }, pedal)[0]).toBe('F0 00 01 55 12 01 62 01 48');
  });

  test('addresses a Meris dump to the current channel of the pedal', () => {
    const merisDump = [0xf0, 0, 0x20, 0x10, 0, 1, 1, 0x26, 3, ...Array(29).fill(0), 0xf7];
    const pedal = createPedal('meris-mercury7', { midiChannel: 6 });
    const sound = { values: {}, dump: merisDump, dumpValues: {} };
    expect(listHex(sound, { loadsDump: true }, pedal)).toEqual(['F0 00 20 10 05 01 01 26 03']);
  });
});

test.each([
  ['the same model', 'strymon-timeline', 'strymon-timeline', {}, false],
  ['another model', 'strymon-timeline', 'strymon-bigsky', {}, true],
  ['another destination', 'strymon-timeline', 'strymon-timeline', { destinationId: 'usb' }, true],
  ['another rig', 'strymon-timeline', 'strymon-timeline', { rigId: 'other' }, true],
  ['a Meris twin on another channel', 'meris-mercury7', 'meris-mercury7', {}, true],
])('canUseSysEx beside a pedal of %s', (_, profileId, otherProfileId, changes, expected) => {
  const pedal = createPedal(profileId);
  const other = createPedal(otherProfileId, { id: 'b', midiChannel: 2, ...changes });
  expect(canUseSysEx(pedal, [pedal, other])).toBe(expected);
});
