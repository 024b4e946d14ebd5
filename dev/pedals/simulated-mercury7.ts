import type { MidiBytes } from '@/src/domain/midi/types';

import { SimulatedPedal } from './simulated-pedal';

const DATA_LENGTH = 29;
/** The CCs of the first data bytes. The others hold the expression toe values. */
const DATA_CCS = [16, 17, 18, 19, 20, 21, 22, 23, 24, 25, 26, 27, 14, 28, 29];

function createFactoryData(slot: number): number[] {
  const data = Array.from({ length: DATA_LENGTH }, (_, index) => (slot * 23 + index * 41) % 128);
  data.splice(12, 5, 127, 0, slot % 2 === 0 ? 127 : 0, 0, 0);
  return data;
}

function decodeValues(data: MidiBytes): Map<number, number> {
  return new Map(DATA_CCS.map((cc, index) => [cc, data[index] ?? 0]));
}

export class SimulatedMercury7 extends SimulatedPedal {
  override readonly canReply = true;
  /** The data bytes of slots 1 to 16. Program Change 0 only bypasses the pedal. */
  readonly slots = new Map(
    Array.from({ length: 16 }, (_, index) => [index + 1, createFactoryData(index + 1)]),
  );
  editBuffer = createFactoryData(1);
  override selectedSlot = 1;

  override getSlotValues(slot: number): Map<number, number> {
    return decodeValues(this.slots.get(slot) ?? []);
  }

  override eraseSlots(): void {
    this.slots.forEach((data) => data.fill(0));
  }

  override storeSlot(slot = this.selectedSlot): void {
    this.slots.set(slot, [...this.editBuffer]);
    this.storedSlots.push(slot);
  }

  protected override handleControlChange(cc: number, value: number): void {
    if (DATA_CCS.includes(cc)) this.editBuffer[DATA_CCS.indexOf(cc)] = value;
    super.handleControlChange(cc, value);
  }

  protected override handleProgramChange(slot: number): void {
    const data = this.slots.get(slot);
    if (!data) return;
    this.editBuffer = [...data];
    super.handleProgramChange(slot);
  }

  protected override handleSysEx(bytes: MidiBytes): MidiBytes | null {
    const header = [0xf0, 0x00, 0x20, 0x10, this.setup.midiChannel - 1, 0x01, 0x01];
    if (bytes.slice(0, 7).join() !== header.join()) return null;
    const opcode = bytes[7];
    if (opcode === 0x29) this.storeSlot();
    if (opcode === 0x26 && bytes.length === 39) {
      this.editBuffer = bytes.slice(9, 38);
      this.replaceControlValues(decodeValues(this.editBuffer));
    }
    if (opcode !== 0x25) return null;
    // The format has no checksum, so the only damage that can be detected is a lost byte.
    const data = this.countDump() ? this.editBuffer.slice(1) : this.editBuffer;
    return [...header, 0x26, this.selectedSlot, ...data, 0xf7];
  }
}
