import {
  canChooseKeptProfile,
  DAY_MS,
  getProfileAccess,
  getTrialDaysLeft,
  isProfileUsable,
} from '../entitlement';

const TRIAL_END_MS = 1000 + 1_209_600_000;
const entitlement = { trialStart: 1000, keptProfileId: null, ownedProfileIds: [], lifetime: false };
const bigSky = { id: 'strymon-bigsky', builtIn: true };
const bigSkyCopy = { id: 'copy', builtIn: false, sourceProfileId: 'strymon-bigsky' };

test('a profile is usable at 14 days minus 1 ms', () => {
  expect(isProfileUsable(bigSky, entitlement, TRIAL_END_MS - 1)).toBe(true);
});

test('a profile is locked at 14 days', () => {
  expect(isProfileUsable(bigSky, entitlement, TRIAL_END_MS)).toBe(false);
});

test.each([
  [{ keptProfileId: 'strymon-bigsky' }, 'kept'],
  [{ ownedProfileIds: ['strymon-bigsky'] }, 'owned'],
  [{ lifetime: true }, 'owned'],
  [{ keptProfileId: 'strymon-mobius', ownedProfileIds: ['strymon-timeline'] }, 'locked'],
])('after the trial, %j gives access "%s"', (changes, expectedAccess) => {
  const changed = { ...entitlement, ...changes };
  expect(getProfileAccess(bigSky, changed, TRIAL_END_MS)).toBe(expectedAccess);
});

test('a user-built profile never locks', () => {
  expect(getProfileAccess({ id: 'own', builtIn: false }, entitlement, TRIAL_END_MS)).toBe('custom');
});

test('a copy locks with its sourceProfileId', () => {
  expect(getProfileAccess(bigSkyCopy, entitlement, TRIAL_END_MS)).toBe('locked');
});

test('a copy unlocks with its sourceProfileId', () => {
  const owner = { ...entitlement, ownedProfileIds: ['strymon-bigsky'] };
  expect(getProfileAccess(bigSkyCopy, owner, TRIAL_END_MS)).toBe('owned');
});

test.each([
  [-3 * DAY_MS, 14],
  [0, 14],
  [DAY_MS, 13],
  [14 * DAY_MS - 1, 1],
  [14 * DAY_MS, 0],
  [90 * DAY_MS, 0],
])('%d ms after trialStart, %d days are left', (elapsedMs, expectedCount) => {
  expect(getTrialDaysLeft(entitlement, 1000 + elapsedMs)).toBe(expectedCount);
});

test('a Lifetime owner is not asked for a kept profile', () => {
  expect(canChooseKeptProfile({ ...entitlement, lifetime: true }, TRIAL_END_MS)).toBe(false);
});
