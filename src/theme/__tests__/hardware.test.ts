import * as fc from 'fast-check';

import { getContrastRatio } from '../contrast';
import { createEnclosurePalette } from '../hardware';

const hexColors = fc.nat(0xffffff).map((rgb) => `#${rgb.toString(16).padStart(6, '0')}`);

test('getContrastRatio returns 21 for black on white', () => {
  expect(getContrastRatio('#000000', '#ffffff')).toBeCloseTo(21);
});

test('text reaches 4.5:1 on both ends of any enclosure gradient', () => {
  fc.assert(
    fc.property(hexColors, (enclosureColor) => {
      const { surface, text, textSecondary } = createEnclosurePalette(enclosureColor, 'black');
      for (const background of surface) {
        expect(getContrastRatio(text, background)).toBeGreaterThanOrEqual(4.5);
        expect(getContrastRatio(textSecondary, background)).toBeGreaterThanOrEqual(4.5);
      }
    }),
    { seed: 1, numRuns: 2000 },
  );
});
