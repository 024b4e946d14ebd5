import { createStore, type StoreApi } from 'zustand/vanilla';

import {
  canChooseKeptProfile,
  type Entitlement,
  getProfileAccess,
  getTrialDaysLeft,
  isProfileUsable,
  type Ownership,
  type ProfileAccess,
  type ProfileIdentity,
} from '@/src/domain/entitlement/entitlement';
import { type EntitlementHold, isHoldExpired } from '@/src/domain/entitlement/entitlement-hold';
import { UserError } from '@/src/domain/user-error';

import type { Clock } from '../clock';
import type { MidiOutput } from '../midi/midi-output';
import type { PersistedStore, SettingsStorage } from '../persisted-store';
import type { Unsubscribe } from '../unsubscribe';
import { loadStoredEntitlement, type StoredEntitlement } from './entitlement-storage';

/** The clock is polled, since a single timeout would be wrong after sleep or a date change. */
const CLOCK_POLL_INTERVAL_MS = 1000;

interface EntitlementState {
  entitlement: Entitlement;
  hold: EntitlementHold | null;
  /** The time of the last state change. Each trial day that passes is one. */
  nowMs: number;
}

/** The current access, except that a hold keeps a profile from locking. */
export function selectProfileAccess(
  { entitlement, hold, nowMs }: EntitlementState,
  profile: ProfileIdentity,
): ProfileAccess {
  if (hold && !isHoldExpired(hold, nowMs) && !isProfileUsable(profile, entitlement, nowMs)) {
    return getProfileAccess(profile, hold.entitlement, hold.startedAtMs);
  }
  return getProfileAccess(profile, entitlement, nowMs);
}

interface EntitlementDependencies {
  settingsStorage: SettingsStorage;
  clock: Clock;
  midiOutput: Pick<MidiOutput, 'addGuard'>;
}

/** Starts the trial on first launch, and makes `midiOutput` refuse locked profiles. */
export async function startEntitlements({
  settingsStorage,
  clock,
  midiOutput,
}: EntitlementDependencies): Promise<Entitlements> {
  const stored = await loadStoredEntitlement(settingsStorage, clock.now());
  await stored.update({}).catch(warnNotStored);
  const entitlements = new Entitlements(stored, clock);
  midiOutput.addGuard(({ pedal }) =>
    pedal && !entitlements.isProfileUsable(pedal.profile) ? 'locked' : null,
  );
  return entitlements;
}

/** A full disk must stop neither the launch nor a set, so the state applies from memory. */
function warnNotStored(error: unknown): void {
  console.warn('entitlement was not written to settingsStorage', error);
}

export class Entitlements {
  readonly store: StoreApi<EntitlementState>;
  private readonly clockTimer = setInterval(() => this.pollClock(), CLOCK_POLL_INTERVAL_MS);

  constructor(
    private readonly stored: PersistedStore<StoredEntitlement>,
    private readonly clock: Clock,
  ) {
    this.store = createStore<EntitlementState>(() => ({
      entitlement: stored.getState().entitlement,
      hold: null,
      nowMs: clock.now(),
    }));
    stored.subscribe(({ entitlement }) => this.publishState({ entitlement }));
  }

  get entitlement(): Entitlement {
    return this.store.getState().entitlement;
  }

  getProfileAccess(profile: ProfileIdentity): ProfileAccess {
    return selectProfileAccess({ ...this.store.getState(), nowMs: this.clock.now() }, profile);
  }

  isProfileUsable(profile: ProfileIdentity): boolean {
    return this.getProfileAccess(profile) !== 'locked';
  }

  /**
   * Keeps usable what was usable at `startedAtMs`, until the returned function is called or 12
   * hours have passed. After a relaunch, the same `startedAtMs` restores the same hold.
   */
  holdEntitlement(startedAtMs: number): Unsubscribe {
    const { lastHold } = this.stored.getState();
    const isResumed = lastHold?.startedAtMs === startedAtMs;
    const hold = { startedAtMs, entitlement: isResumed ? lastHold.entitlement : this.entitlement };
    this.publishState({ hold });
    this.stored.update({ lastHold: hold }).catch(warnNotStored);
    return () => {
      if (this.store.getState().hold === hold) this.publishState({ hold: null });
    };
  }

  async chooseKeptProfile(profileId: string): Promise<void> {
    if (!canChooseKeptProfile(this.entitlement, this.clock.now())) {
      throw new UserError('You can choose your free profile once, after the trial');
    }
    try {
      await this.updateEntitlement({ keptProfileId: profileId });
    } catch (error) {
      // An unstored choice would look final and then vanish at the next launch.
      await this.updateEntitlement({ keptProfileId: null }).catch(warnNotStored);
      throw error;
    }
  }

  /** Applies at once, and resolves when it is stored. */
  setOwnership({ ownedProfileIds, lifetime }: Ownership): Promise<void> {
    return this.updateEntitlement({ ownedProfileIds, lifetime });
  }

  dispose(): void {
    clearInterval(this.clockTimer);
  }

  private updateEntitlement(changes: Partial<Entitlement>): Promise<void> {
    return this.stored.update({ entitlement: { ...this.entitlement, ...changes } });
  }

  private publishState(changes: Partial<EntitlementState>): void {
    this.store.setState({ ...changes, nowMs: this.clock.now() });
  }

  private pollClock(): void {
    const { entitlement, hold, nowMs: publishedAtMs } = this.store.getState();
    const nowMs = this.clock.now();
    if (hold && isHoldExpired(hold, nowMs)) this.publishState({ hold: null });
    if (getTrialDaysLeft(entitlement, nowMs) !== getTrialDaysLeft(entitlement, publishedAtMs)) {
      this.publishState({});
    }
  }
}
