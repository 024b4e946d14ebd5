import { createStore } from 'zustand/vanilla';

import type { ResolvedSetlist } from '@/src/domain/library/resolved-song';
import {
  buildLivePlan,
  findStepIndex,
  getPosition,
  type LivePlan,
  type LivePosition,
  type LiveStep,
} from '@/src/domain/live/live-plan';
import { type Move, planMove, planPedalResend } from '@/src/domain/live/plan-move';
import type { LiveAction } from '@/src/domain/live/triggers';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';

import type { Clock } from '../clock';
import type { CoreRuntime } from '../core-runtime';
import type { Entitlements } from '../entitlement/entitlements';
import type { PersistedStore } from '../persisted-store';
import type { Unsubscribe } from '../unsubscribe';
import type { CueDispatcher } from './cue-dispatcher';
import type { LiveSettings } from './live-settings';

export interface RunningSet {
  plan: LivePlan;
  stepIndex: number;
  step: LiveStep;
  startedAtMs: number;
}

interface SessionState {
  runningSet: RunningSet | null;
  /** The set goes on from memory after either of these. */
  hasLoadError: boolean;
  hasSaveError: boolean;
}

interface SessionDependencies extends Pick<CoreRuntime, 'library' | 'pedalDirectory'> {
  dispatcher: CueDispatcher;
  settings: PersistedStore<LiveSettings>;
  entitlements: Pick<Entitlements, 'holdEntitlement'>;
  clock: Clock;
}

/** The running set. Only `start`, `move`, `goToStep` and `resendPedal` send anything. */
export class LiveSession {
  readonly store = createStore<SessionState>(() => ({
    runningSet: null,
    hasLoadError: false,
    hasSaveError: false,
  }));

  private releaseEntitlement: Unsubscribe | null = null;
  private readonly subscriptions: Unsubscribe[];

  constructor(private readonly dependencies: SessionDependencies) {
    const reload = (): void => void this.reload();
    this.subscriptions = [
      dependencies.library.onChange(reload),
      dependencies.pedalDirectory.store.subscribe(reload),
    ];
  }

  /** Shows and sends the first section. Does nothing for a setlist without songs. */
  start(setlist: ResolvedSetlist): void {
    const { dispatcher, clock } = this.dependencies;
    const plan = this.buildPlan(setlist);
    const [step] = plan.steps;
    if (!step) return;
    const startedAtMs = clock.now();
    dispatcher.reset();
    this.holdEntitlement(startedAtMs);
    this.sendStep({ plan, stepIndex: 0, step, startedAtMs }, this.getMoveMode());
  }

  end(): void {
    this.dependencies.dispatcher.reset();
    this.releaseEntitlement?.();
    this.releaseEntitlement = null;
    this.publish(null);
  }

  /** The ends of the setlist do not wrap. */
  move(action: LiveAction): void {
    const { runningSet } = this.store.getState();
    if (runningSet) this.goToStep(runningSet.stepIndex + (action === 'next' ? 1 : -1));
  }

  /** Going to the current step sends it again in full. */
  goToStep(stepIndex: number): void {
    const { runningSet } = this.store.getState();
    const step = runningSet?.plan.steps[stepIndex];
    if (!runningSet || !step) return;
    const mode = stepIndex === runningSet.stepIndex ? 'resend' : this.getMoveMode();
    this.sendStep({ ...runningSet, stepIndex, step }, mode);
  }

  resendPedal(pedal: PedalTarget): void {
    const { runningSet } = this.store.getState();
    if (!runningSet) return;
    const { dispatcher } = this.dependencies;
    const move = { pedals: runningSet.plan.pedals, cues: runningSet.step.cues };
    dispatcher.send(planPedalResend(pedal, move, dispatcher.store.getState()));
  }

  /** Reads the saved set from the library and keeps its position. Sends nothing, never rejects. */
  async reload(): Promise<void> {
    const { library, settings } = this.dependencies;
    const setlistId = settings.getState().savedSet?.setlistId;
    if (setlistId === undefined) return;
    try {
      const setlist = await library.setlists.getResolved(setlistId);
      // The player can have moved, or started another set, during the read.
      const { savedSet } = settings.getState();
      if (savedSet?.setlistId !== setlistId) return;
      this.resume(setlist, savedSet.position, savedSet.startedAtMs);
    } catch {
      this.store.setState({ hasLoadError: true });
    }
  }

  dispose(): void {
    for (const unsubscribe of this.subscriptions) unsubscribe();
  }

  private resume(
    setlist: ResolvedSetlist | null,
    position: LivePosition,
    startedAtMs: number,
  ): void {
    const plan = setlist && this.buildPlan(setlist);
    const stepIndex = plan ? findStepIndex(plan, position) : -1;
    const step = plan?.steps[stepIndex];
    this.store.setState({ hasLoadError: false });
    if (!plan || !step) {
      this.end();
      return;
    }
    if (!this.releaseEntitlement) this.holdEntitlement(startedAtMs);
    this.publish({ plan, stepIndex, step, startedAtMs });
  }

  private sendStep(runningSet: RunningSet, mode: Move['mode']): void {
    const { dispatcher } = this.dependencies;
    const move = { pedals: runningSet.plan.pedals, cues: runningSet.step.cues, mode };
    dispatcher.send(planMove(move, dispatcher.store.getState()));
    this.publish(runningSet);
  }

  private publish(runningSet: RunningSet | null): void {
    this.store.setState({ runningSet });
    const savedSet = runningSet && {
      setlistId: runningSet.plan.setlist.id,
      startedAtMs: runningSet.startedAtMs,
      position: getPosition(runningSet.step),
    };
    this.dependencies.settings.update({ savedSet }).then(
      () => this.store.setState({ hasSaveError: false }),
      () => this.store.setState({ hasSaveError: true }),
    );
  }

  private holdEntitlement(startedAtMs: number): void {
    this.releaseEntitlement?.();
    this.releaseEntitlement = this.dependencies.entitlements.holdEntitlement(startedAtMs);
  }

  private buildPlan(setlist: ResolvedSetlist): LivePlan {
    return buildLivePlan(setlist, this.dependencies.pedalDirectory.store.getState().pedals);
  }

  private getMoveMode(): Move['mode'] {
    return this.dependencies.settings.getState().sendsChangesOnly ? 'changes' : 'full';
  }
}
