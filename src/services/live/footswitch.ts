import {
  findTriggerAction,
  isBankSelect,
  type LiveAction,
  type MidiTrigger,
  parseTrigger,
} from '@/src/domain/live/triggers';

import type { CoreRuntime } from '../core-runtime';
import type { PersistedStore } from '../persisted-store';
import type { Unsubscribe } from '../unsubscribe';
import type { LiveSettings } from './live-settings';

/** Messages this close together belong to one press: contact bounce, or a bank select and its PC. */
const PRESS_WINDOW_MS = 120;

interface FootswitchDependencies extends Pick<CoreRuntime, 'midiInput' | 'connections'> {
  settings: PersistedStore<LiveSettings>;
}

/** Turns MIDI input into Live actions, and keeps the footswitch's links connected. */
export class Footswitch {
  readonly dispose: Unsubscribe;

  constructor(private readonly dependencies: FootswitchDependencies) {
    this.connectSources();
    this.dispose = dependencies.settings.subscribe(() => this.connectSources());
  }

  /** Fires once for each press of a learned switch. */
  onAction(listener: (action: LiveAction) => void): Unsubscribe {
    const lastPressMs = { next: -Infinity, previous: -Infinity };
    return this.onPress((press) => {
      const action = findTriggerAction(this.dependencies.settings.getState().triggers, press);
      if (!action) return;
      const isBounce = performance.now() - lastPressMs[action] < PRESS_WINDOW_MS;
      lastPressMs[action] = performance.now();
      if (!isBounce) listener(action);
    });
  }

  /** Reports the next press of any switch, once. */
  learnTrigger(listener: (trigger: MidiTrigger) => void): Unsubscribe {
    let bankSelectTimer: ReturnType<typeof setTimeout> | undefined;
    const stopLearning = (): void => {
      clearTimeout(bankSelectTimer);
      unsubscribe();
    };
    const acceptTrigger = (trigger: MidiTrigger): void => {
      stopLearning();
      listener(trigger);
    };
    const unsubscribe = this.onPress((press) => {
      // Every switch of a controller sends the same bank select before its own Program Change.
      if (!isBankSelect(press)) acceptTrigger(press);
      else bankSelectTimer ??= setTimeout(() => acceptTrigger(press), PRESS_WINDOW_MS);
    });
    return stopLearning;
  }

  private onPress(listener: (press: MidiTrigger) => void): Unsubscribe {
    return this.dependencies.midiInput.onMessage(({ destinationId, bytes }) => {
      const press = parseTrigger(destinationId, bytes);
      if (press) listener(press);
    });
  }

  private connectSources(): void {
    const { footswitch, triggers } = this.dependencies.settings.getState();
    const sourceIds = [
      footswitch?.id,
      triggers.next?.destinationId,
      triggers.previous?.destinationId,
    ];
    this.dependencies.connections.setAssignedDestinations(
      'footswitch',
      sourceIds.flatMap((sourceId) => sourceId ?? []),
    );
  }
}
