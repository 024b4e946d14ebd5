import type { MidiBytes } from '@/src/domain/midi/types';

export interface PedalSetup {
  profileId: string;
  midiChannel: number;
  destinationId: string;
}

interface PedalFaults {
  /** The number of further presets that the pedal sends before it goes silent. */
  remainingDumpCount: number;
  /** Every preset reply with this period is damaged. 0 turns the fault off. */
  corruptPeriod: number;
  /** Every reply with this period is delayed by `lateDelayMs`. 0 turns the fault off. */
  latePeriod: number;
  lateDelayMs: number;
  hasOldFirmware: boolean;
}

interface PedalReply {
  bytes: MidiBytes;
  delayMs: number;
}

/**
 * A pedal with slot memory and no store command. The simulated pedals follow docs/protocols.md
 * and share no code with the app's encoders, so that they can disagree with them.
 */
export class SimulatedPedal {
  /** The current value of each CC number. */
  readonly controlValues = new Map<number, number>();
  /** The last Program Change number. */
  program: number | null = null;
  selectedSlot = 0;
  /** The slot of every store, oldest first. */
  readonly storedSlots: number[] = [];
  readonly faults: PedalFaults = {
    remainingDumpCount: Infinity,
    corruptPeriod: 0,
    latePeriod: 0,
    lateDelayMs: 1500,
    hasOldFirmware: false,
  };
  /** False for a pedal that never sends, to which `faults` does not apply. */
  readonly canReply: boolean = false;

  private readonly slotValues = new Map<number, Map<number, number>>();
  private dumpCount = 0;
  private replyCount = 0;

  constructor(readonly setup: PedalSetup) {}

  /** Returns the pedal's answer, if it has one. */
  receiveMessage(bytes: MidiBytes): PedalReply | null {
    const [status, number = 0, value = 0] = bytes;
    const channelNibble = this.setup.midiChannel - 1;
    if (status === 0xb0 + channelNibble) this.handleControlChange(number, value);
    if (status === 0xc0 + channelNibble) {
      this.program = number;
      this.handleProgramChange(number);
    }
    const reply = status === 0xf0 ? this.handleSysEx(bytes) : null;
    if (!reply || this.faults.remainingDumpCount < 0) return null;
    const { latePeriod, lateDelayMs } = this.faults;
    const isLate = latePeriod > 0 && ++this.replyCount % latePeriod === 0;
    return { bytes: reply, delayMs: isLate ? lateDelayMs : 0 };
  }

  setFaults(changes: Partial<PedalFaults>): void {
    Object.assign(this.faults, changes);
  }

  /** The CC values that a slot holds. */
  getSlotValues(slot: number): Map<number, number> {
    return new Map(this.slotValues.get(slot));
  }

  eraseSlots(): void {
    this.slotValues.clear();
  }

  /** Stores the current sound, as the pedal's own save does. */
  storeSlot(slot = this.selectedSlot): void {
    this.slotValues.set(slot, new Map(this.controlValues));
    this.storedSlots.push(slot);
  }

  protected handleControlChange(cc: number, value: number): void {
    this.controlValues.set(cc, value);
  }

  protected handleProgramChange(slot: number): void {
    this.selectedSlot = slot;
    this.replaceControlValues(this.getSlotValues(slot));
  }

  protected handleSysEx(_bytes: MidiBytes): MidiBytes | null {
    return null;
  }

  protected replaceControlValues(values: Map<number, number>): void {
    this.controlValues.clear();
    values.forEach((value, cc) => this.controlValues.set(cc, value));
  }

  /** Counts a preset reply against the faults. Returns whether it must be damaged. */
  protected countDump(): boolean {
    const { faults } = this;
    faults.remainingDumpCount--;
    return faults.corruptPeriod > 0 && ++this.dumpCount % faults.corruptPeriod === 0;
  }
}
