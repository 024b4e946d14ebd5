import { createTarget } from '@/test/create-target';

import { formatHex } from '../hex';
import { buildMessageSchedule } from '../message-schedule';
import { buildRecallMessages, buildValueMessages } from '../pedal-messages';

const timeline = createTarget('strymon-timeline');
const mood = createTarget('chase-bliss-mood-mkii', { midiChannel: 2 });

const getOffsets = (messages) => buildMessageSchedule(messages).map(({ offsetMs }) => offsetMs);

it('spaces messages 5 ms apart', () => {
  expect(getOffsets(buildValueMessages(timeline, { time: 1, repeats: 2, mix: 3 }))).toEqual([
    0, 5, 10,
  ]);
});

it('applies the gap that the user set for a pedal', () => {
  const slowPedal = createTarget('strymon-timeline', { timing: { gapMs: 20 } });
  expect(getOffsets(buildValueMessages(slowPedal, { time: 1, mix: 3 }))).toEqual([0, 20]);
});

it('applies the selector delay', () => {
  const slowPedal = createTarget('strymon-timeline', { timing: { selectorDelayMs: 30 } });
  expect(getOffsets(buildValueMessages(slowPedal, { type: 1, mix: 3 }))).toEqual([0, 30]);
});

it('waits 50 ms after a Program Change', () => {
  const messages = [
    ...buildRecallMessages(timeline, 5),
    ...buildValueMessages(timeline, { mix: 3 }),
  ];
  expect(getOffsets(messages)).toEqual([0, 5, 55]);
});

it('waits for the wire time of a SysEx', () => {
  const sysEx = { bytes: [0xf0, ...Array(648).fill(0), 0xf7] };
  expect(getOffsets([sysEx, { bytes: [0xc0, 1] }])).toEqual([0, 208]);
});

it('sends recalls first and fills their delay with the messages of other pedals', () => {
  const schedule = buildMessageSchedule([
    ...buildValueMessages(mood, { time: 1, mix: 2 }),
    ...buildRecallMessages(timeline, 5),
    ...buildValueMessages(timeline, { mix: 3 }),
  ]);
  expect(schedule.map(({ offsetMs, bytes }) => [offsetMs, formatHex(bytes)])).toEqual([
    [0, 'B0 00 00'],
    [5, 'C0 05'],
    [10, 'B1 0E 01'],
    [15, 'B1 0F 02'],
    [55, 'B0 0E 03'],
  ]);
});
