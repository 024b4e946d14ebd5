import { createStore } from 'zustand/vanilla';

import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import type { Library } from '@/src/db/library';
import { createPedalTarget, type PedalTarget } from '@/src/domain/midi/pedal-target';
import type { Profile } from '@/src/domain/profiles/profile-schema';

interface DirectoryState {
  /** The pedals of all rigs, in rig order, except those whose profile is missing. */
  pedals: readonly PedalTarget[];
  customProfiles: readonly Profile[];
}

export function findProfile(
  customProfiles: readonly Profile[],
  profileId: string,
): Profile | undefined {
  return findBuiltInProfile(profileId) ?? customProfiles.find(({ id }) => id === profileId);
}

/** The pedals and custom profiles in memory, so that MIDI handling never waits for the database. */
export class PedalDirectory {
  readonly store = createStore<DirectoryState>(() => ({ pedals: [], customProfiles: [] }));

  constructor(private readonly library: Library) {}

  async reload(): Promise<void> {
    const [profileRecords, rigPedals] = await Promise.all([
      this.library.profiles.list(),
      this.library.pedals.listAll(),
    ]);
    const customProfiles = profileRecords.map(({ profile }) => profile);
    const pedals = rigPedals.flatMap((pedal) => {
      const profile = findProfile(customProfiles, pedal.profileId);
      return profile ? [createPedalTarget(pedal, profile)] : [];
    });
    this.store.setState({ pedals, customProfiles });
  }

  findProfile(profileId: string): Profile | undefined {
    return findProfile(this.store.getState().customProfiles, profileId);
  }

  listByDestination(destinationId: string | null): PedalTarget[] {
    return this.store.getState().pedals.filter((pedal) => pedal.destinationId === destinationId);
  }
}
