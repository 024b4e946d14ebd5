import { createStore, type StoreApi } from 'zustand/vanilla';

import {
  type DestructiveUse,
  listDestructiveUses,
} from '@/src/domain/custom-midi/destructive-uses';
import { type KnobPage, setKnobLabel, setKnobValue } from '@/src/domain/custom-midi/knob-page';
import { decodeChannelMessage, encodeControlChange } from '@/src/domain/midi/channel-message';
import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';
import type { SendOutcome } from '@/src/domain/midi/send-outcome';
import { STATUS } from '@/src/domain/midi/status';
import type { Destination } from '@/src/domain/midi/types';

import type { CoreRuntime } from '../core-runtime';
import type { IncomingMessage } from '../midi/midi-input';
import type { PersistedStore, SettingsStorage } from '../persisted-store';
import type { Unsubscribe } from '../unsubscribe';
import { type CustomMidiState, loadCustomMidiState } from './custom-midi-storage';

type MidiRuntime = Pick<CoreRuntime, 'connections' | 'midiInput' | 'midiOutput' | 'pedalDirectory'>;

export async function startCustomMidi(
  runtime: MidiRuntime,
  storage: SettingsStorage,
): Promise<CustomMidi> {
  return new CustomMidi(runtime, await loadCustomMidiState(storage));
}

/** The 128 knobs of each channel. Its messages name no profile, so no lock applies to them. */
export class CustomMidi {
  /** Runs ahead of the stored state until `save`, so that a drag writes nothing. */
  readonly store: StoreApi<CustomMidiState>;
  readonly dispose: Unsubscribe;

  constructor(
    private readonly runtime: MidiRuntime,
    private readonly stored: PersistedStore<CustomMidiState>,
  ) {
    this.store = createStore(() => stored.getState());
    this.dispose = runtime.midiInput.onMessage((message) => this.receiveMessage(message));
    this.connectDestination();
  }

  selectDestination(destination: Destination | null): Promise<void> {
    this.store.setState({ destination });
    this.connectDestination();
    return this.save();
  }

  selectChannel(midiChannel: number): Promise<void> {
    this.store.setState({ midiChannel });
    return this.save();
  }

  setLabel(cc: number, label: string): Promise<void> {
    this.updatePage(this.store.getState().midiChannel, (page) => setKnobLabel(page, cc, label));
    return this.save();
  }

  findDestructiveUses(cc: number): DestructiveUse[] {
    const { destination, midiChannel } = this.store.getState();
    const { pedals } = this.runtime.pedalDirectory.store.getState();
    const address = { destinationId: destination?.id ?? null, midiChannel };
    return listDestructiveUses(pedals, address).filter((use) => use.cc === cc);
  }

  /** Moves the knob and sends its value. A destructive CC is 'unsafe' unless `isConfirmed`. */
  async sendValue(
    cc: number,
    value: number,
    { isConfirmed = false } = {},
  ): Promise<SendOutcome['status']> {
    if (!isConfirmed && this.findDestructiveUses(cc).length > 0) return 'unsafe';
    const { destination, midiChannel } = this.store.getState();
    const schedule = buildMessageSchedule([{ bytes: encodeControlChange(midiChannel, cc, value) }]);
    this.updatePage(midiChannel, (page) => setKnobValue(page, cc, value));
    const { status } = await this.runtime.midiOutput.send(destination?.id ?? null, schedule, {
      coalesceKey: `custom-midi:${midiChannel}:${cc}`,
    });
    return status;
  }

  async save(): Promise<void> {
    await this.stored.update(this.store.getState());
  }

  private receiveMessage({ destinationId, bytes }: IncomingMessage): void {
    if (destinationId !== this.store.getState().destination?.id) return;
    const message = decodeChannelMessage(bytes);
    if (message?.status !== STATUS.controlChange) return;
    this.updatePage(message.midiChannel, (page) =>
      setKnobValue(page, message.number, message.value),
    );
  }

  private updatePage(midiChannel: number, update: (page: KnobPage) => KnobPage): void {
    this.store.setState(({ pages }) => ({
      pages: pages.map((page) => (page.channel === midiChannel ? update(page) : page)),
    }));
  }

  private connectDestination(): void {
    const { destination } = this.store.getState();
    const destinationIds = destination ? [destination.id] : [];
    this.runtime.connections.setAssignedDestinations('custom-midi', destinationIds);
  }
}
