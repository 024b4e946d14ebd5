import { createTarget } from '@/test/create-target';

import { describeMidiMessage } from '../describe-message';
import { buildRecallMessages } from '../pedal-messages';

const timeline = createTarget('strymon-timeline');

it.each([
  [[0xb0, 14, 61], 'TimeLine · Mix = 61'],
  [[0xb0, 19, 0], 'TimeLine · Type = dTape'],
  [[0xb0, 0, 1], 'TimeLine · Bank 1'],
  [[0xb0, 120, 0], 'TimeLine · CC 120 = 0'],
  [[0xb4, 74, 96], 'Channel 5 · CC 74 = 96'],
  [[0x94, 60, 0], 'Channel 5 · Note 60 off'],
  [[0xe4, 0, 64], 'Channel 5 · Pitch bend = 0'],
  [[0xfa], 'Start'],
])('describes %j as %s', (bytes, expectedDescription) => {
  expect(describeMidiMessage(bytes, [timeline])).toBe(expectedDescription);
});

it('names the slot of a Program Change in a higher bank', () => {
  expect(buildRecallMessages(timeline, 130)[1].description).toBe('TimeLine · Program 2 (65A)');
});
