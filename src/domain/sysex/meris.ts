// The SysEx of Mercury7, Enzo, Polymoon and Ottobit Jr. docs/protocols.md lists the sources.

import { STATUS } from '../midi/status';
import type { MidiBytes } from '../midi/types';
import { hasPrefix, isCompleteSysEx } from './sysex-bytes';

/** By product id. */
export const MERIS_MODEL_NAMES = ['Ottobit Jr.', 'Mercury7', 'Polymoon', 'Enzo'];

export const MERIS_DUMP_LENGTH = 39;

/** One pedal was seen to end its reply after offset 24. */
const SHORT_DUMP_LENGTH = 26;
const PREFIX = [STATUS.sysExStart, 0x00, 0x20, 0x10];
const GROUP_ID = 0x01;
const OPCODE = { read: 0x25, dump: 0x26, store: 0x29 };
const OFFSET = { channel: 4, groupId: 5, productId: 6, opcode: 7, pedalSlot: 8, data: 9 };

export interface MerisAddress {
  productId: number;
  midiChannel: number;
}

export type MerisMessage = MerisAddress &
  ({ kind: 'dump'; pedalSlot: number } | { kind: 'readRequest' | 'store' | 'corrupt' | 'unknown' });

/** Returns null for a message of another maker or product group. */
export function parseMerisMessage(bytes: MidiBytes): MerisMessage | null {
  if (!hasPrefix(bytes, PREFIX) || bytes[OFFSET.groupId] !== GROUP_ID) return null;
  const address = {
    productId: bytes[OFFSET.productId] ?? 0,
    midiChannel: (bytes[OFFSET.channel] ?? 0) + 1,
  };
  const opcode = bytes[OFFSET.opcode];
  if (opcode === OPCODE.read) return { ...address, kind: 'readRequest' };
  if (opcode === OPCODE.store) return { ...address, kind: 'store' };
  if (opcode !== OPCODE.dump) return { ...address, kind: 'unknown' };

  const hasKnownLength = [MERIS_DUMP_LENGTH, SHORT_DUMP_LENGTH].includes(bytes.length);
  if (!hasKnownLength || !isCompleteSysEx(bytes)) return { ...address, kind: 'corrupt' };
  return { ...address, kind: 'dump', pedalSlot: bytes[OFFSET.pedalSlot] ?? 0 };
}

/** Requests the sound that is playing. Other slots cannot be requested. */
export function encodeMerisRead(address: MerisAddress): MidiBytes {
  return encodeMessage(address, OPCODE.read, []);
}

/** Stores the sound that is playing in the selected slot. */
export function encodeMerisStore(address: MerisAddress): MidiBytes {
  return encodeMessage(address, OPCODE.store, []);
}

/** Makes the pedal at `address` play `dump`, which it does not store. */
export function encodeMerisLoad(address: MerisAddress, dump: MidiBytes): MidiBytes {
  return encodeMessage(address, OPCODE.dump, dump.slice(OFFSET.pedalSlot, -1));
}

export function setMerisSlot(dump: MidiBytes, pedalSlot: number): MidiBytes {
  return [...dump.slice(0, OFFSET.pedalSlot), pedalSlot, ...dump.slice(OFFSET.data)];
}

function encodeMessage(address: MerisAddress, opcode: number, data: MidiBytes): MidiBytes {
  const { midiChannel, productId } = address;
  return [...PREFIX, midiChannel - 1, GROUP_ID, productId, opcode, ...data, STATUS.sysExEnd];
}
