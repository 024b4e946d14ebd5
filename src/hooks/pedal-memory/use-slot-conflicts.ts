import type { UseQueryResult } from '@tanstack/react-query';

import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import {
  findSlotConflicts,
  type SlotAssignment,
  type SlotConflicts,
} from '@/src/domain/pedal-memory/slot-conflicts';

import { useLibraryQuery } from '../use-library-query';

export function useSlotConflicts(
  { pedalId, rigId }: PedalTarget,
  assignments: readonly SlotAssignment[],
): UseQueryResult<SlotConflicts> {
  return useLibraryQuery(['slot-conflicts', pedalId, rigId, assignments], async (library) =>
    findSlotConflicts(
      assignments,
      await library.presets.listByPedal(pedalId),
      await library.songs.listResolvedByRig(rigId),
    ),
  );
}
