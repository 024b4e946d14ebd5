import type { Entitlement } from './entitlement';

const MAX_HOLD_MS = 12 * 60 * 60 * 1000;

/** The entitlement that a running set started with. */
export interface EntitlementHold {
  entitlement: Entitlement;
  startedAtMs: number;
}

export function isHoldExpired({ startedAtMs }: EntitlementHold, nowMs: number): boolean {
  return nowMs - startedAtMs >= MAX_HOLD_MS;
}
