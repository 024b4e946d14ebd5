import { BUILT_IN_SUMMARIES, findBuiltInProfile } from '@/src/data/built-in-profiles';

import { fitLabel, fitValue } from '../text-fit';

/** The caption width of four controls to a faceplate row on a 360 pt screen. */
const NARROWEST_WIDTH = 69;

test('wraps a 16-character label instead of shrinking it', () => {
  expect(fitLabel('Infinite Repeats', NARROWEST_WIDTH, 11)).toEqual({ fontSize: 11, lineCount: 2 });
});

test('wraps a long option name', () => {
  expect(fitValue('Reverse No Decay', NARROWEST_WIDTH, 13)).toEqual({ fontSize: 10, lineCount: 2 });
});

test('every built-in label fits the narrowest caption in two lines', () => {
  const truncatedLabels = BUILT_IN_SUMMARIES.flatMap(({ id }) => findBuiltInProfile(id)!.params)
    .map(({ label }) => label)
    .filter((label) => fitLabel(label, NARROWEST_WIDTH, 11).lineCount > 2);
  expect(truncatedLabels).toEqual([]);
});
