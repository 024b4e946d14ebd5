import { findBuiltInProfile } from '@/src/data/built-in-profiles';

import { setParamValue } from '../preset-values';

const profile = findBuiltInProfile('strymon-timeline');
const DTAPE = 0;
const DIGITAL = 2;
const PATTERN = 4;
const changeCategory = (values, type) => setParamValue(profile, values, 'type', type);

describe('a category change', () => {
  it('keeps the values that all categories share', () => {
    expect(changeCategory({ type: DTAPE, mix: 99 }, DIGITAL).mix).toBe(99);
  });

  it('keeps a value that both categories list', () => {
    expect(changeCategory({ type: DIGITAL, smear: 9 }, PATTERN).smear).toBe(9);
  });

  it('resets the values of the category that was left', () => {
    const values = changeCategory(changeCategory({ type: DIGITAL, smear: 9 }, DTAPE), DIGITAL);
    expect(values.smear).toBe(0);
  });

  it('keeps keys that the profile does not know', () => {
    expect(changeCategory({ type: DTAPE, fromNewerProfile: 7 }, DIGITAL).fromNewerProfile).toBe(7);
  });

  it('leaves a shared parameter unset when the preset never set it', () => {
    expect(changeCategory({ type: DTAPE }, DIGITAL)).not.toHaveProperty('mix');
  });
});
