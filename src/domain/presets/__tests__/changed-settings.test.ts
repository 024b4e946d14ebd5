import { listChangedSettings } from '../changed-settings';
import { delayProfile, tapeValues } from './test-profile';

const listChangedKeys = (values: Record<string, number>) =>
  listChangedSettings(delayProfile, tapeValues, values).map(({ param }) => param.key);

test('lists only the changed parameter', () => {
  expect(listChangedKeys({ ...tapeValues, mix: 62 })).toEqual(['mix']);
});

test('lists the selector and then every value of a new category', () => {
  expect(listChangedKeys({ machine: 1, mix: 61, smear: 5, tone: 70 })).toEqual([
    'machine',
    'smear',
    'tone',
  ]);
});
