import { createTarget } from '@/test/create-target';

import { createDefaultValues, setParamValue } from '../../presets/preset-values';
import { findParam } from '../../profiles/params';
import {
  buildBypassMessages,
  buildParamMessage,
  buildRecallMessages,
  buildValueMessages,
} from '../pedal-messages';

const timeline = createTarget('strymon-timeline');
const mood = createTarget('chase-bliss-mood-mkii', { midiChannel: 2 });
const getBytes = (messages) => messages.map(({ bytes }) => bytes);
const getCcs = (messages) => messages.map(({ bytes }) => bytes[1]);

describe('buildRecallMessages', () => {
  it.each([
    [5, [0xb0, 0, 0], [0xc0, 5]],
    [130, [0xb0, 0, 1], [0xc0, 2]],
  ])('precedes TimeLine slot %d with its bank', (pedalSlot, bankSelect, programChange) => {
    expect(getBytes(buildRecallMessages(timeline, pedalSlot))).toEqual([bankSelect, programChange]);
  });

  it('sends no bank select when the profile declares none', () => {
    expect(getBytes(buildRecallMessages(mood, 12))).toEqual([[0xc1, 12]]);
  });

  it('rejects pedalSlot >= slotCount', () => {
    expect(() => buildRecallMessages(timeline, 200)).toThrow(
      'pedalSlot must be an integer in 0..199, received 200',
    );
  });
});

describe('buildValueMessages', () => {
  it('sends the category selector first', () => {
    expect(getBytes(buildValueMessages(timeline, { mix: 61, type: 2 }))).toEqual([
      [0xb0, 19, 2],
      [0xb0, 14, 61],
    ]);
  });

  it('leaves out the parameters of other categories', () => {
    expect(getCcs(buildValueMessages(timeline, { type: 2, tapeSpeed: 1 }))).toEqual([19]);
  });

  it('sends each CC once', () => {
    const values = setParamValue(
      timeline.profile,
      createDefaultValues(timeline.profile),
      'type',
      6,
    );
    const ccs = getCcs(buildValueMessages(timeline, values));
    expect(new Set(ccs).size).toBe(ccs.length);
  });

  it('ignores unknown keys', () => {
    expect(buildValueMessages(timeline, { removedInLaterVersion: 3 })).toEqual([]);
  });

  it('leaves out a stored value outside the range of its parameter', () => {
    expect(buildValueMessages(timeline, { boost: 61 })).toEqual([]);
  });

  it('never sends MOOD MKII CC 56, 110 or 111, even when the values name them', () => {
    const values = Object.fromEntries(mood.profile.params.map(({ key, max }) => [key, max]));
    const ccs = getCcs(buildValueMessages(mood, values));
    expect(ccs.filter((cc) => [14, 56, 110, 111].includes(cc))).toEqual([14]);
  });

  it('sends a selector without a CC as a Program Change', () => {
    const microcosm = createTarget('hologram-microcosm');
    const values = { [microcosm.profile.categorySelectorKey]: 7 };
    expect(getBytes(buildValueMessages(microcosm, values))).toEqual([[0xc0, 7]]);
  });
});

it('rejects a value above the maximum of its parameter', () => {
  expect(() => buildParamMessage(timeline, findParam(timeline.profile, 'boost'), 61)).toThrow(
    'boost must be in 0..60, received 61',
  );
});

it('turns a pedal off with its bypass alone', () => {
  expect(getBytes(buildBypassMessages(timeline))).toEqual([[0xb0, 102, 0]]);
});
