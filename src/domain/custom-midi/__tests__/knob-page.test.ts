import { createKnobPage, setKnobLabel } from '../knob-page';

test('trims a label', () => {
  expect(setKnobLabel(createKnobPage(1), 74, ' Cutoff ').labels[74]).toBe('Cutoff');
});

test('rejects a label over 16 characters', () => {
  expect(() => setKnobLabel(createKnobPage(1), 74, 'x'.repeat(17))).toThrow(
    'label length must be at most 16, received 17',
  );
});
