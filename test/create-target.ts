import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import { createPedalTarget } from '@/src/domain/midi/pedal-target';

/** A pedal with a built-in profile, on channel 1 of the destination "usb" unless overridden. */
export function createTarget(profileId, overrides = {}) {
  const pedal = { id: profileId, rigId: 'rig', midiChannel: 1, destinationId: 'usb', timing: {} };
  return createPedalTarget({ ...pedal, ...overrides }, findBuiltInProfile(profileId));
}
