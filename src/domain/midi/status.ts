import type { MidiBytes } from './types';

/** Status bytes. Those of channel messages have the channel nibble cleared. */
export const STATUS = {
  noteOff: 0x80,
  noteOn: 0x90,
  polyPressure: 0xa0,
  controlChange: 0xb0,
  programChange: 0xc0,
  channelPressure: 0xd0,
  pitchBend: 0xe0,
  sysExStart: 0xf0,
  timeCode: 0xf1,
  songPosition: 0xf2,
  songSelect: 0xf3,
  tuneRequest: 0xf6,
  sysExEnd: 0xf7,
  clock: 0xf8,
  start: 0xfa,
  continue: 0xfb,
  stop: 0xfc,
  activeSensing: 0xfe,
  reset: 0xff,
} as const;

/** 10 bits a byte at the 31,250 bit/s of a DIN or TRS link. */
export const WIRE_MS_PER_BYTE = 0.32;

export function isSysEx(bytes: MidiBytes): boolean {
  return bytes[0] === STATUS.sysExStart;
}

/** The length of a message with this status, or undefined for SysEx and undefined statuses. */
export function getMessageLength(status: number): number | undefined {
  if (status >= STATUS.clock) return 1;
  switch (status < STATUS.sysExStart ? status & 0xf0 : status) {
    case STATUS.noteOff:
    case STATUS.noteOn:
    case STATUS.polyPressure:
    case STATUS.controlChange:
    case STATUS.pitchBend:
    case STATUS.songPosition:
      return 3;
    case STATUS.programChange:
    case STATUS.channelPressure:
    case STATUS.timeCode:
    case STATUS.songSelect:
      return 2;
    case STATUS.tuneRequest:
      return 1;
    default:
      return undefined;
  }
}
