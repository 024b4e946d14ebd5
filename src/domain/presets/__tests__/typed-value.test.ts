import { paramSchema } from '../../profiles/param-schema';
import { parseTypedValue } from '../typed-value';

const createKnob = (fields = {}) =>
  paramSchema.parse({ key: 'mix', label: 'Mix', type: 'knob', role: 'state', cc: 14, ...fields });

test('accepts the ends of the range', () => {
  expect(['0', ' 127 '].map((text) => parseTypedValue(createKnob(), text))).toEqual([
    { value: 0 },
    { value: 127 },
  ]);
});

test.each(['', '128', '-1', '6.5', '1e2', '0x10', 'loud'])('rejects %p', (text) => {
  expect(parseTypedValue(createKnob(), text)).toEqual({
    error: 'Enter a whole number from 0 to 127.',
  });
});

test('reads a bipolar value relative to center', () => {
  expect(parseTypedValue(createKnob({ max: 20, center: 10 }), '-4')).toEqual({ value: 6 });
});

test('reads a scaled value with a decimal comma', () => {
  const boost = createKnob({ max: 60, scale: { min: -3, max: 3, unit: 'dB', decimalCount: 1 } });
  expect(parseTypedValue(boost, '+0,6')).toEqual({ value: 36 });
});
