import type { MidiBytes } from '@/src/domain/midi/types';

import { type PedalSetup, SimulatedPedal } from './simulated-pedal';
import type { StrymonModel } from './strymon-models';

const MACHINE_CC = 19;
// prettier-ignore
const NAME_WORDS = [
  'AMBER', 'BROKEN', 'COASTAL', 'DUSTY', 'EARLY', 'FADED', 'GOLDEN', 'HOLLOW', 'INKY', 'JADE',
  'KINDRED', 'LUNAR', 'MISTY', 'NEON', 'OCEAN', 'PALE', 'QUIET', 'RUSTY', 'SILVER', 'TIDAL',
  'URBAN', 'VELVET', 'WARM', 'YONDER', 'ZERO',
];

function sumBytes(bytes: MidiBytes): number {
  return bytes.reduce((sum, byte) => sum + byte, 0) % 128;
}

function encodeText(text: string): number[] {
  return [...text].map((character) => character.charCodeAt(0));
}

/** TimeLine, Mobius or BigSky. A preset is an array whose indexes are the offsets in its dump. */
export class SimulatedStrymon extends SimulatedPedal {
  override readonly canReply = true;
  readonly slots: number[][];
  editBuffer: number[];
  /** Writes to these slots are acknowledged and lost. */
  readonly faultySlots = new Set<number>();
  /** False while the global setting MIDICT is off. */
  followsControlChanges = true;
  private readonly header: number[];
  private bank = 0;

  constructor(
    setup: PedalSetup,
    private readonly model: StrymonModel,
  ) {
    super(setup);
    this.header = [0xf0, 0x00, 0x01, 0x55, 0x12, model.productId];
    this.slots = Array.from({ length: model.slotCount }, (_, slot) =>
      this.createFactoryPreset(slot),
    );
    this.editBuffer = this.createFactoryPreset(0);
  }

  /** The 650-byte message of a slot, or of the edit buffer for the index after the last slot. */
  getDump(index: number): number[] {
    const data = (this.slots[index] ?? this.editBuffer).slice(9, 648);
    return [...this.header, 0x62, index >> 7, index & 0x7f, ...data, sumBytes(data), 0xf7];
  }

  /** The exact value of the first knob: on TimeLine, the delay time in milliseconds. */
  getExactValue(preset: MidiBytes): number {
    const [high = 0, low = 0] = preset.slice(this.model.exactValueOffset);
    return high * 128 + low;
  }

  setExactValue(preset: number[], value: number): void {
    preset.splice(this.model.exactValueOffset, 2, value >> 7, value & 0x7f);
  }

  override getSlotValues(slot: number): Map<number, number> {
    return this.decodeValues(this.slots[slot] ?? []);
  }

  override eraseSlots(): void {
    this.slots.forEach((_, slot) => (this.slots[slot] = this.createBlankPreset('INIT')));
  }

  override storeSlot(slot = this.selectedSlot): void {
    this.slots[slot] = [...this.editBuffer];
    this.storedSlots.push(slot);
  }

  protected override handleControlChange(cc: number, value: number): void {
    if (cc === 0) {
      this.bank = value;
      return;
    }
    if (!this.followsControlChanges) return;
    const preset = this.editBuffer;
    if (cc === MACHINE_CC && value !== this.getMachine(preset)) {
      for (const machineCc of this.model.machineCcs[this.getMachine(preset)] ?? []) {
        this.controlValues.delete(machineCc);
      }
      preset[9] = (value + 7) % 12;
      preset.fill(0, 26, 43);
    }
    const offset = this.getOffsets(preset).get(cc);
    if (offset !== undefined) preset[offset] = value;
    if (offset === 10) this.setExactValue(preset, 60 + value * 19);
    super.handleControlChange(cc, value);
  }

  protected override handleProgramChange(program: number): void {
    const slot = this.bank * 128 + program;
    const preset = this.slots[slot];
    if (!preset) return;
    this.editBuffer = [...preset];
    super.handleProgramChange(slot);
  }

  protected override handleSysEx(bytes: MidiBytes): MidiBytes | null {
    const { productId, slotCount, firmware } = this.model;
    const { hasOldFirmware } = this.faults;
    if (bytes.join() === [0xf0, 0x7e, 0x7f, 0x06, 0x01, 0xf7].join()) {
      const version = encodeText(hasOldFirmware ? ';110' : firmware);
      return [0xf0, 0x7e, 0, 6, 2, 0x00, 0x01, 0x55, 0x12, 0, productId, 0, ...version, 0xf7];
    }
    if (bytes.slice(0, 6).join() !== this.header.join()) return null;

    const [opcode, high = 0, low = 0] = bytes.slice(6);
    const index = high * 128 + low;
    if (opcode === 0x62) return [...this.header, high, low, this.writeDump(bytes, index), 0xf7];
    if (opcode !== 0x63 && opcode !== 0x67) return null;
    if (index > slotCount || (opcode === 0x67 && hasOldFirmware)) {
      return [...this.header, 0x47, 0xf7];
    }
    const dump = this.getDump(index);
    if (this.countDump()) dump[11] = (dump[11] ?? 0) ^ 1;
    if (opcode === 0x63) return dump;
    const compactHeader = [...this.header, 0x67, high, low, 0, 0, 0, 83, 0, 0];
    return [...compactHeader, ...dump.slice(9, 92), ...dump.slice(630)];
  }

  /** Returns the result code. */
  private writeDump(bytes: MidiBytes, index: number): number {
    const isIntact = bytes.length === 650 && bytes[648] === sumBytes(bytes.slice(9, 648));
    if (!isIntact || index > this.model.slotCount) return 0x46;
    if (index === this.model.slotCount) {
      this.editBuffer = [...bytes];
      this.replaceControlValues(this.decodeValues(bytes));
    } else if (!this.faultySlots.has(index)) {
      this.slots[index] = [...bytes];
      this.storedSlots.push(index);
    }
    return 0x45;
  }

  private getMachine(preset: MidiBytes): number {
    return ((preset[9] ?? 0) + 5) % 12;
  }

  /** The offset of each CC's byte under the preset's machine. */
  private getOffsets(preset: MidiBytes): Map<number, number> {
    const { knobCcs, machineCcs, sharedCcs } = this.model;
    const offsets = new Map<number, number>();
    knobCcs.forEach((cc, index) => cc !== null && offsets.set(cc, 10 + index));
    const variableCcs = [...(machineCcs[this.getMachine(preset)] ?? []), ...sharedCcs];
    variableCcs.forEach((cc, index) => cc !== null && offsets.set(cc, 26 + index));
    return offsets;
  }

  private decodeValues(preset: MidiBytes): Map<number, number> {
    const values = new Map([[MACHINE_CC, this.getMachine(preset)]]);
    this.getOffsets(preset).forEach((offset, cc) => values.set(cc, preset[offset] ?? 0));
    return values;
  }

  private createBlankPreset(name: string): number[] {
    const preset = Array<number>(650).fill(0).fill(0x7f, 120, 632);
    for (let offset = 80; offset < 120; offset++) preset[offset] = offset - 68;
    preset[9] = 7;
    preset.splice(632, 16, ...encodeText(name.padEnd(16)));
    return preset;
  }

  private createFactoryPreset(slot: number): number[] {
    const machine = slot % 12;
    const word = NAME_WORDS[slot % NAME_WORDS.length];
    const preset = this.createBlankPreset(`${word} ${this.model.machineNames[machine]}`);
    preset[9] = (machine + 7) % 12;
    this.getOffsets(preset).forEach((offset, cc) => {
      // 0 and 1 are within the range of every machine parameter.
      preset[offset] = offset < 26 ? (slot * 37 + offset * 29) % 128 : (slot + offset) % 2;
      if (cc === 23) preset[offset] = 30;
    });
    this.setExactValue(preset, 67 + (preset[10] ?? 0) * 19);
    return preset;
  }
}
