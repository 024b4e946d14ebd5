import { DEFAULT_TIMING, type PedalTiming, type Profile } from '../profiles/profile-schema';

/** Everything needed to address one pedal. */
export interface PedalTarget {
  pedalId: string;
  rigId: string;
  profile: Profile;
  midiChannel: number;
  destinationId: string | null;
  timing: PedalTiming;
}

interface PedalSettings {
  id: string;
  rigId: string;
  midiChannel: number;
  destinationId: string | null;
  timing: Partial<PedalTiming>;
}

export function getProfileTiming(profile: Profile): PedalTiming {
  return { ...DEFAULT_TIMING, ...profile.timing };
}

export function createPedalTarget(pedal: PedalSettings, profile: Profile): PedalTarget {
  const { id: pedalId, rigId, midiChannel, destinationId } = pedal;
  const timing = { ...getProfileTiming(profile), ...pedal.timing };
  return { pedalId, rigId, profile, midiChannel, destinationId, timing };
}

/** The other pedals that receive the same channel messages as `pedal`. */
export function findChannelClashes(
  pedal: PedalTarget,
  pedals: readonly PedalTarget[],
): PedalTarget[] {
  return pedals.filter(
    (other) =>
      other.pedalId !== pedal.pedalId &&
      other.destinationId !== null &&
      other.destinationId === pedal.destinationId &&
      other.midiChannel === pedal.midiChannel,
  );
}
