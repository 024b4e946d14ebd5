import type { ResolvedEntry } from '../library/resolved-song';
import type { PedalTarget } from '../midi/pedal-target';
import { type Deliveries, type Delivery, isMissed } from './delivery';
import type { LivePlan, LiveStep } from './live-plan';
import { findEntry } from './pedal-cue';

export type PedalState =
  | 'sending'
  | 'sent'
  | 'missed'
  | 'locked'
  /** The section has a cue that was not tried: after a restart, an edit or a send from elsewhere. */
  | 'pending'
  /** The section's preset is deleted. */
  | 'missing'
  /** The section sends this pedal nothing. */
  | 'unchanged';

export interface PedalStatus {
  pedal: PedalTarget;
  state: PedalState;
  /** The section's entry, or the earlier one that still applies to the pedal. */
  entry: ResolvedEntry | undefined;
}

export function isResendable(state: PedalState): boolean {
  return state === 'missed' || state === 'pending';
}

/** What Live shows for each pedal of the rig at `step`. */
export function listPedalStatuses(
  { pedals }: LivePlan,
  step: LiveStep,
  deliveries: Deliveries,
): PedalStatus[] {
  return pedals.map((pedal) => {
    const entry = findEntry(step.section, pedal);
    const delivery = deliveries[pedal.pedalId];
    const cue = step.cues.find((other) => other.pedal.pedalId === pedal.pedalId);
    if (cue) {
      const isCurrent =
        delivery && (isMissed(delivery) || delivery.cue.signature === cue.signature);
      return { pedal, entry, state: isCurrent ? getDeliveryState(delivery) : 'pending' };
    }
    if (entry?.status === 'missing') return { pedal, entry, state: 'missing' };
    if (delivery && isMissed(delivery)) {
      return { pedal, entry: delivery.cue.entry, state: getDeliveryState(delivery) };
    }
    const heldEntry = delivery?.isOverridden ? undefined : delivery?.cue.entry;
    return { pedal, entry: heldEntry, state: 'unchanged' };
  });
}

function getDeliveryState({ status, isOverridden }: Delivery): PedalState {
  if (status === 'sent') return isOverridden ? 'pending' : 'sent';
  return status === 'sending' || status === 'locked' ? status : 'missed';
}
