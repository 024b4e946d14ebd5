import { findSlotConflicts } from '../slot-conflicts';

const owner = { id: 'owner', name: 'Old Lead', pedalSlot: 5 };
const other = { id: 'other', name: 'Slap', pedalSlot: 6 };
const createSong = (name, preset) => ({
  name,
  sections: [{ entries: [{ status: 'off' }, { status: 'preset', preset }] }],
});
const songs = [createSong('Opener', owner), createSong('Encore', other)];

test('names the displaced preset and the songs that use it', () => {
  expect(findSlotConflicts([{ presetId: 'new', pedalSlot: 5 }], [owner, other], songs)).toEqual({
    presetNames: ['Old Lead'],
    songNames: ['Opener'],
  });
});

test('finds no conflict when a preset is stored to its own slot', () => {
  expect(findSlotConflicts([{ presetId: 'owner', pedalSlot: 5 }], [owner, other], songs)).toEqual({
    presetNames: [],
    songNames: [],
  });
});
