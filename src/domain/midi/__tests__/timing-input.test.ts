import { parseTimingTexts } from '../timing-input';

const BLANK_TEXTS = { gapMs: '', programChangeDelayMs: ' ', selectorDelayMs: '' };

it('sets no override for a blank field', () => {
  expect(parseTimingTexts({ ...BLANK_TEXTS, gapMs: '12' })).toEqual({
    timing: { gapMs: 12 },
    errors: {},
  });
});

it.each(['4', '501', '7.5', 'fast'])('rejects the gap %s with its range', (gapMs) => {
  expect(parseTimingTexts({ ...BLANK_TEXTS, gapMs }).errors).toEqual({
    gapMs: 'Enter a whole number from 5 to 500',
  });
});
