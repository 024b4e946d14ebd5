import { STATUS } from '../midi/status';
import type { MidiBytes } from '../midi/types';

export function hasPrefix(bytes: MidiBytes, prefix: MidiBytes): boolean {
  return prefix.every((byte, index) => bytes[index] === byte);
}

/** True for F0, data bytes, F7. A status byte inside would start another message on the wire. */
export function isCompleteSysEx(bytes: MidiBytes): boolean {
  return (
    bytes[0] === STATUS.sysExStart &&
    bytes.at(-1) === STATUS.sysExEnd &&
    bytes.slice(1, -1).every((byte) => byte < 0x80)
  );
}
