import { SimulatedStrymon } from '@/dev/pedals/simulated-strymon';
import { TIMELINE } from '@/dev/pedals/strymon-models';
import { createSetup, getProfile } from '@/test/fakes/memory-rig';

import { describeSysEx } from '../describe-sysex';
import { parsePresetDump } from '../preset-dump';
import { parseStrymonMessage } from '../strymon';

const parseHex = (hex) => hex.split(' ').map((digits) => parseInt(digits, 16));
const timeLine = new SimulatedStrymon(createSetup('strymon-timeline'), TIMELINE);
const COMPACT_REPLY = timeLine.receiveMessage(parseHex('F0 00 01 55 12 01 67 00 05 F7')).bytes;

test('expands a compact reply to the full dump', () => {
  expect(parseStrymonMessage(COMPACT_REPLY).dump).toEqual(timeLine.getDump(5));
});

test('rejects a compact reply whose segment length is not 83', () => {
  expect(parseStrymonMessage(COMPACT_REPLY.with(12, 82)).kind).toBe('corrupt');
});

test('accepts the 26-byte Meris reply', () => {
  const bytes = [...parseHex('F0 00 20 10 02 01 01 26 03'), ...Array(16).fill(9), 0xf7];
  expect(parsePresetDump(getProfile('meris-mercury7'), bytes)).toMatchObject({
    pedalSlot: 3,
    values: { spaceDecay: 9, algorithm: 9 },
  });
});

test.each([
  ['F0 00 01 55 12 01 63 01 48 F7', 'TimeLine · Read request (edit buffer)'],
  ['F0 00 01 55 12 01 67 00 45 F7', 'TimeLine · Compact read request (34B)'],
  ['F0 00 01 55 12 03 63 00 05 F7', 'BigSky · Read request (slot 5)'],
  ['F0 00 01 55 12 01 00 05 45 F7', 'TimeLine · Write accepted'],
  ['F0 00 01 55 12 01 00 05 46 F7', 'TimeLine · Write refused'],
  ['F0 00 01 55 12 01 47 F7', 'TimeLine · Read refused'],
  ['F0 00 01 55 12 01 62 00 05 47 F7', 'TimeLine · Read refused'],
  ['F0 00 01 55 12 01 26 F7', 'TimeLine · Redraw the display'],
  ['F0 00 01 55 12 01 62 00 05 01 02 03 F7', 'TimeLine · Damaged preset'],
  ['F0 00 20 10 00 01 01 25 F7', 'Mercury7 · Read request'],
  ['F0 00 20 10 00 01 01 29 F7', 'Mercury7 · Store in the selected slot'],
  ['F0 7E 7F 06 01 F7', 'Identity request'],
  [
    'F0 7E 00 06 02 00 01 55 12 00 01 00 3B 31 32 34 F7',
    'Strymon TimeLine · Identity reply · Firmware 1.24',
  ],
  ['F0 43 00 F7', 'SysEx, 4 bytes'],
])('describes %s', (hex, description) => {
  expect(describeSysEx(parseHex(hex), [{ profile: getProfile('strymon-timeline') }])).toBe(
    description,
  );
});

test('describes a dump by its name and slot', () => {
  expect(describeSysEx(timeLine.getDump(5), [])).toBe('TimeLine · Preset “FADED REVERSE” (slot 5)');
});
