import type { MidiBytes } from '@/src/domain/midi/types';

export interface PedalSetup {
  profileId: string;
  midiChannel: number;
  destinationId: string;
}

/** Remembers the channel messages that it receives. It shares no code with the app's encoder. */
export class SimulatedPedal {
  /** The current value of each CC number. */
  readonly controlValues = new Map<number, number>();
  program: number | null = null;

  constructor(readonly setup: PedalSetup) {}

  receiveMessage([status, number = 0, value = 0]: MidiBytes): void {
    const channelNibble = this.setup.midiChannel - 1;
    if (status === 0xb0 + channelNibble) this.controlValues.set(number, value);
    if (status === 0xc0 + channelNibble) {
      // Recalling a slot replaces the sound that earlier CCs set.
      this.controlValues.clear();
      this.program = number;
    }
  }
}
