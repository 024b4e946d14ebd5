import { createPedalTarget } from '../../midi/pedal-target';
import { findIncomingSetting } from '../incoming-setting';
import { delayProfile, tapeValues } from './test-profile';

const pedal = createPedalTarget(
  { id: 'pedal', rigId: 'rig', midiChannel: 3, destinationId: 'usb', timing: {} },
  delayProfile,
);

test('maps a CC on the pedal channel to its parameter', () => {
  expect(findIncomingSetting(pedal, tapeValues, [0xb2, 14, 80])).toMatchObject({
    param: { key: 'mix' },
    value: 80,
  });
});

test('maps a value within a band to the option value', () => {
  expect(findIncomingSetting(pedal, tapeValues, [0xb2, 19, 7])?.value).toBe(1);
});

test.each([
  ['another channel', [0xb0, 14, 80]],
  ['a value above max', [0xb2, 14, 101]],
  ['a parameter of another category', [0xb2, 21, 1]],
  ['a button', [0xb2, 56, 127]],
  ['a Program Change', [0xc2, 14]],
])('ignores %s', (_, bytes) => {
  expect(findIncomingSetting(pedal, tapeValues, bytes)).toBeNull();
});
