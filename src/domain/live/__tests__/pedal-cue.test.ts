import { findBuiltInProfile } from '@/src/data/built-in-profiles';

import { createPedalTarget } from '../../midi/pedal-target';
import { buildPedalCue } from '../pedal-cue';

const profile = findBuiltInProfile('hologram-microcosm');
const pedal = createPedalTarget(
  { id: 'pedal', rigId: 'rig', midiChannel: 1, destinationId: 'usb', timing: {} },
  profile,
);
const selectEffect = (value) => ({ effect: value });

function buildBytes(presetChanges) {
  const preset = {
    values: selectEffect(8),
    pedalSlot: 44,
    slotValues: null,
    dump: null,
    ...presetChanges,
  };
  return buildPedalCue(pedal, { status: 'preset', preset }, [pedal]).messages.map(
    ({ bytes }) => bytes,
  );
}

test('omits the selector Program Change when the slot holds that effect', () => {
  expect(buildBytes({ slotValues: selectEffect(8) })).toEqual([[0xc0, 44]]);
});

test('sends the selector Program Change when the slot holds another effect', () => {
  expect(buildBytes({ slotValues: selectEffect(4) })).toEqual([
    [0xc0, 44],
    [0xc0, 8],
  ]);
});

test('ignores a pedalSlot >= slotCount', () => {
  expect(buildBytes({ pedalSlot: 60 })).toEqual([[0xc0, 8]]);
});
