import { findBuiltInProfile } from '@/src/data/built-in-profiles';

import { createPedalTarget } from '../../midi/pedal-target';
import { validateSetlist } from '../validate-setlist';

const createPedal = (id, midiChannel, destinationId = 'ble') =>
  createPedalTarget(
    { id, rigId: 'rig', midiChannel, destinationId, timing: {} },
    findBuiltInProfile(`strymon-${id}`),
  );
const createOff = (rigPedalId) => ({ rigPedalId, status: 'off' });
const createSong = (...entryLists) => ({
  id: 'song',
  sections: entryLists.map((entries) => ({ entries })),
});

const TIMELINE = createPedal('timeline', 1);
const BIGSKY = createPedal('bigsky', 2);
const FULL_SECTION = [createOff('timeline'), createOff('bigsky')];

function validate(boardChanges, songs = [createSong(FULL_SECTION)]) {
  return validateSetlist(
    { songs },
    {
      pedals: [TIMELINE, BIGSKY],
      isConnected: () => true,
      isInSaveMode: () => false,
      isLocked: () => false,
      isOnTrial: () => true,
      trialDaysLeft: 2,
      ...boardChanges,
    },
  );
}

test('finds nothing for a complete setlist on a connected board', () => {
  expect(validate({})).toEqual([]);
});

test('finds a disconnected pedal', () => {
  const findings = validate({ isConnected: (pedal) => pedal !== BIGSKY });
  expect(findings).toEqual([{ type: 'disconnected', pedal: BIGSKY }]);
});

test('finds a pedal that may be in save mode', () => {
  const findings = validate({ isInSaveMode: (pedal) => pedal === BIGSKY });
  expect(findings).toEqual([{ type: 'saveMode', pedal: BIGSKY }]);
});

test('finds a locked profile', () => {
  const findings = validate({ isLocked: ({ id }) => id === 'strymon-bigsky' });
  expect(findings).toEqual([{ type: 'locked', pedal: BIGSKY }]);
});

test('finds a trial that ends within a day', () => {
  const findings = validate({ trialDaysLeft: 1 });
  expect(findings).toEqual([{ type: 'trialEnding', pedals: [TIMELINE, BIGSKY] }]);
});

test('ignores the trial end when no pedal depends on it', () => {
  expect(validate({ trialDaysLeft: 1, isOnTrial: () => false })).toEqual([]);
});

test('reports a channel clash once', () => {
  const pedals = [TIMELINE, createPedal('bigsky', 1)];
  expect(validate({ pedals })).toEqual([{ type: 'channelClash', pedals }]);
});

test('accepts one channel on two destinations', () => {
  expect(validate({ pedals: [TIMELINE, createPedal('bigsky', 1, 'usb')] })).toEqual([]);
});

test('reports a missing preset once for a repeated song', () => {
  const song = createSong(FULL_SECTION, [{ rigPedalId: 'bigsky', status: 'missing' }]);
  expect(validate({}, [song, song])).toMatchObject([{ type: 'missingPreset', pedal: BIGSKY }]);
});

test('finds a pedal that only a later section sets', () => {
  const song = createSong([createOff('timeline')], FULL_SECTION);
  expect(validate({}, [song])).toEqual([{ type: 'unsetPedals', song, pedals: [BIGSKY] }]);
});

test('finds an entry for a pedal without a profile', () => {
  expect(validate({ pedals: [TIMELINE] })).toEqual([{ type: 'unknownProfile' }]);
});
