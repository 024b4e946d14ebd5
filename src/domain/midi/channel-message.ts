import { STATUS } from './status';
import type { MidiBytes } from './types';

export interface ChannelMessage {
  /** One of the channel entries of `STATUS`. */
  status: number;
  midiChannel: number;
  /** The controller, program or note number. */
  number: number;
  /** The controller value or velocity; 0 for a two-byte message. */
  value: number;
}

function assertRange(name: string, value: number, min: number, max: number): void {
  if (!Number.isInteger(value) || value < min || value > max) {
    throw new RangeError(`${name} must be an integer in ${min}..${max}, received ${value}`);
  }
}

export function encodeControlChange(midiChannel: number, cc: number, value: number): MidiBytes {
  assertRange('midiChannel', midiChannel, 1, 16);
  assertRange('cc', cc, 0, 127);
  assertRange('value', value, 0, 127);
  return [STATUS.controlChange + midiChannel - 1, cc, value];
}

export function encodeProgramChange(midiChannel: number, program: number): MidiBytes {
  assertRange('midiChannel', midiChannel, 1, 16);
  assertRange('program', program, 0, 127);
  return [STATUS.programChange + midiChannel - 1, program];
}

/** Returns null for a system message. */
export function decodeChannelMessage(bytes: MidiBytes): ChannelMessage | null {
  const [statusByte = 0, number = 0, value = 0] = bytes;
  if (statusByte < STATUS.noteOff || statusByte >= STATUS.sysExStart) return null;
  return { status: statusByte & 0xf0, midiChannel: (statusByte & 0x0f) + 1, number, value };
}
