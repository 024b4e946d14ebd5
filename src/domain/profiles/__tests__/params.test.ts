import { paramSchema } from '../param-schema';
import { formatParamValue } from '../params';

const createParam = (overrides) =>
  paramSchema.parse({ key: 'a', label: 'A', type: 'knob', role: 'state', cc: 1, ...overrides });

const OPTIONS = [
  { label: 'Low', value: 0 },
  { label: 'High', value: 64 },
];

it('formats a bipolar value relative to its center', () => {
  expect(formatParamValue(createParam({ center: 10 }), 14)).toBe('+4');
});

it('formats a scaled value with its unit', () => {
  const scale = { min: -3, max: 3, unit: 'dB', decimalCount: 1 };
  expect(formatParamValue(createParam({ max: 60, center: 30, scale }), 36)).toBe('+0.6 dB');
});

it('names the closest lower option of a discrete control', () => {
  expect(formatParamValue(createParam({ type: 'toggle', options: OPTIONS }), 100)).toBe('High');
});

it('shows the number between the named points of a knob', () => {
  expect(formatParamValue(createParam({ options: OPTIONS }), 100)).toBe('100');
});

it('names the band that contains the value', () => {
  const options = [{ label: 'Octave', value: 127, band: [90, 127] }];
  expect(formatParamValue(createParam({ options }), 100)).toBe('Octave');
});
