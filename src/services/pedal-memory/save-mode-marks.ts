import { createStore } from 'zustand/vanilla';

import type { Database } from '@/src/db/database';
import { getLocalState, setLocalState } from '@/src/db/local-state';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';

import type { PedalDirectory } from '../pedal-directory';

const STATE_KEY = 'saveModePedalIds';

interface SaveModeState {
  pedalIds: readonly string[];
  /** The user should be asked whether the marked pedals have left save mode. */
  isPromptDue: boolean;
}

/** The pedals that may be in save mode, where a Program Change overwrites a slot. Persistent. */
export class SaveModeMarks {
  readonly store = createStore<SaveModeState>(() => ({ pedalIds: [], isPromptDue: false }));

  constructor(
    private readonly database: Database,
    private readonly pedalDirectory: PedalDirectory,
  ) {}

  async load(): Promise<void> {
    const text = await this.database.read((orm) => getLocalState(orm, STATE_KEY));
    this.store.setState({ pedalIds: text?.split(',') ?? [], isPromptDue: text !== null });
  }

  /** Goes by address, since a pedal of another rig or a raw message can reach the same unit. */
  isMarked({
    destinationId,
    midiChannel,
  }: Pick<PedalTarget, 'destinationId' | 'midiChannel'>): boolean {
    const { pedalIds } = this.store.getState();
    return this.pedalDirectory
      .listByDestination(destinationId)
      .some((pedal) => pedal.midiChannel === midiChannel && pedalIds.includes(pedal.pedalId));
  }

  /** Resolves once the mark would survive an app kill. */
  async add(pedalId: string): Promise<void> {
    const pedalIds = [...this.store.getState().pedalIds, pedalId];
    await this.writeIds(pedalIds);
    this.store.setState({ pedalIds, isPromptDue: false });
  }

  /** Takes effect before it is stored, so that a full disk cannot keep a pedal blocked. */
  remove(pedalId: string): Promise<void> {
    const pedalIds = this.store.getState().pedalIds.filter((id) => id !== pedalId);
    this.store.setState({ pedalIds });
    return this.writeIds(pedalIds);
  }

  setPromptDue(isPromptDue: boolean): void {
    this.store.setState({ isPromptDue });
  }

  private writeIds(pedalIds: readonly string[]): Promise<void> {
    const text = pedalIds.length > 0 ? pedalIds.join(',') : null;
    return this.database.write(({ orm }) => setLocalState(orm, STATE_KEY, text));
  }
}
