import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { findProfile } from '@/src/services/pedal-directory';

/** Undefined for a profile from a newer release, or a custom one that has not synced yet. */
export function useProfile(profileId: string): Profile | undefined {
  const { pedalDirectory } = useRuntime();
  return useStore(pedalDirectory.store, (state) => findProfile(state.customProfiles, profileId));
}

/** The pedals of one rig, or of all rigs. */
export function usePedalTargets(rigId?: string): readonly PedalTarget[] {
  const pedals = useStore(useRuntime().pedalDirectory.store, (state) => state.pedals);
  return rigId === undefined ? pedals : pedals.filter((pedal) => pedal.rigId === rigId);
}
