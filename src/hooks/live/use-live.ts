import { useStore } from 'zustand';
import { useShallow } from 'zustand/shallow';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { listPedalStatuses, type PedalStatus } from '@/src/domain/live/pedal-status';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { RunningSet } from '@/src/services/live/live-session';
import type { LiveSettings } from '@/src/services/live/live-settings';

import { useProfileAccessGetter } from '../entitlement/use-profile-access';
import { useConnections } from '../use-connections';

export function useRunningSet(): RunningSet | null {
  return useStore(useRuntime().live.session.store, (state) => state.runningSet);
}

export function useLiveSettings<Value>(select: (settings: LiveSettings) => Value): Value {
  return useStore(useRuntime().live.settings, select);
}

export function usePedalStatuses({ plan, step }: RunningSet): PedalStatus[] {
  const deliveries = useStore(useRuntime().live.dispatcher.store);
  const getAccess = useProfileAccessGetter();
  // A pedal that was unlocked after its send was refused can be resent.
  return listPedalStatuses(plan, step, deliveries).map((status) =>
    status.state === 'locked' && getAccess(status.pedal.profile) !== 'locked'
      ? { ...status, state: 'pending' }
      : status,
  );
}

export function useIsPedalConnected(): (pedal: PedalTarget) => boolean {
  const statuses = useConnections((state) => state.statuses);
  return ({ destinationId }) => destinationId !== null && statuses[destinationId] === 'connected';
}

/** Those of `pedals` that get no Program Change until the user confirms that a save has ended. */
export function useSaveModePedals(pedals: readonly PedalTarget[]): PedalTarget[] {
  const { saveModeMarks } = useRuntime();
  return useStore(
    saveModeMarks.store,
    useShallow(() => pedals.filter((pedal) => saveModeMarks.isMarked(pedal))),
  );
}

/** True when the link of a learned switch is down. */
export function useIsFootswitchOffline(): boolean {
  const statuses = useConnections((state) => state.statuses);
  const triggers = useLiveSettings((settings) => settings.triggers);
  return Object.values(triggers).some(
    (trigger) => trigger !== null && statuses[trigger.destinationId] !== 'connected',
  );
}
