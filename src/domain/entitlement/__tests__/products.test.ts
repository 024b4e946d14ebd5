import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';

import { getProfileProductId, parseOwnership } from '../products';

const profileIds = BUILT_IN_SUMMARIES.map(({ id }) => id);
const productIds = profileIds.map(getProfileProductId);

test('derives the product id from the profile id', () => {
  expect(getProfileProductId('uafx-dream-65')).toBe('stompbook.profile.uafx_dream_65');
});

test('every product id has only characters that both stores accept', () => {
  expect(productIds.filter((id) => !/^[a-z][a-z0-9_.]{0,99}$/.test(id))).toEqual([]);
});

test('every product id maps back to its profile id', () => {
  expect(parseOwnership(productIds).ownedProfileIds).toEqual(profileIds);
});

test('ignores a foreign product id', () => {
  expect(parseOwnership(['stompbook.lifetime', 'other.app'])).toEqual({
    lifetime: true,
    ownedProfileIds: [],
  });
});
