import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import { createCopyDraft } from '@/src/domain/profile-builder/profile-draft';
import { hasMakerDocumentation, listSourceCredits } from '@/src/domain/profiles/sources';

import { getStoreSupport } from '../capabilities';
import { canSwitchProfile } from '../related-profiles';

const timeline = findBuiltInProfile('strymon-timeline');
const bigsky = findBuiltInProfile('strymon-bigsky');
const createCustom = (id, keys) => ({
  ...timeline,
  id,
  builtIn: false,
  params: keys.map((key) => ({ ...timeline.params[0], key })),
});

describe('sources', () => {
  test('claims maker documentation for an https source', () => {
    expect(hasMakerDocumentation({ sources: ['https://example.com/manual'] })).toBe(true);
  });

  test('claims none for data sets and repositories', () => {
    expect(hasMakerDocumentation({ sources: ['openmidi/a.yaml', 'github.com/a/b'] })).toBe(false);
  });

  test('credits a data set once, with its license', () => {
    const credits = listSourceCredits({ sources: ['openmidi/a.yaml', 'openmidi/b.yaml'] });

    expect(credits).toMatchObject([{ name: 'OpenMIDI', detail: 'Apache License 2.0' }]);
  });

  test('gives a source of another scheme no link', () => {
    expect(listSourceCredits({ sources: ['tel:123'] })[0].url).toBeUndefined();
  });
});

describe('getStoreSupport', () => {
  test('is automatic for a store command', () => {
    expect(getStoreSupport(timeline)).toBe('automatic');
  });

  test('is guided without a store command', () => {
    expect(getStoreSupport({ ...timeline, store: { method: 'guided' } })).toBe('guided');
  });

  test('is none without slots', () => {
    expect(getStoreSupport({ ...timeline, slotCount: 0 })).toBe('none');
  });
});

describe('canSwitchProfile', () => {
  test('allows an original and its copy in both directions', () => {
    const copy = createCopyDraft(timeline);

    expect([canSwitchProfile(timeline, copy), canSwitchProfile(copy, timeline)]).toEqual([
      true,
      true,
    ]);
  });

  test('rejects a copy of another device', () => {
    expect(canSwitchProfile(timeline, createCopyDraft(bigsky))).toBe(false);
  });

  test('allows custom profiles that share most keys', () => {
    expect(
      canSwitchProfile(createCustom('a', ['x', 'y']), createCustom('b', ['x', 'y', 'z'])),
    ).toBe(true);
  });

  test('rejects unrelated custom profiles', () => {
    expect(canSwitchProfile(createCustom('a', ['x']), createCustom('b', ['y']))).toBe(false);
  });
});
