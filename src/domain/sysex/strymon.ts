// The SysEx of TimeLine, Mobius and BigSky. docs/protocols.md lists the sources.

import { STATUS } from '../midi/status';
import type { MidiBytes } from '../midi/types';
import { hasPrefix, isCompleteSysEx } from './sysex-bytes';

/**
 * By product id. The edit-buffer index is not taken from a profile's `slotCount`, because a custom
 * copy with fewer slots would turn every load into a slot write.
 */
export const STRYMON_MODELS: Record<number, { name: string; editBufferIndex: number }> = {
  1: { name: 'TimeLine', editBufferIndex: 200 },
  2: { name: 'Mobius', editBufferIndex: 200 },
  3: { name: 'BigSky', editBufferIndex: 300 },
};

export const STRYMON_FAMILY = 0x12;

const DUMP_LENGTH = 650;
const PREFIX = [STATUS.sysExStart, 0x00, 0x01, 0x55, STRYMON_FAMILY];
const OPCODE = { redraw: 0x26, dump: 0x62, read: 0x63, compactRead: 0x67 };
const RESULT = { writeAccepted: 0x45, writeRefused: 0x46, readRefused: 0x47 };
const OFFSET = { productId: 5, opcode: 6, index: 7, data: 9, name: 632, checksum: 648 };
const NAME_LENGTH = 16;
const REQUEST_LENGTH = 10;
const MAX_RESULT_LENGTH = 11;

const COMPACT = { length: 118, segmentLengthOffset: 11, segmentOffset: 15, segmentLength: 83 };
/** Offsets 92 to 629 of a dump, which a compact reply omits. */
const COMPACT_OMITTED_BYTES = [
  ...Array.from({ length: 28 }, (_, index) => 0x18 + index),
  ...Array<number>(510).fill(0x7f),
];

export type StrymonMessage = { productId: number } & (
  | { kind: 'readRequest'; index: number; isCompact: boolean }
  /** `dump` has the 650-byte form, also when it arrived in the compact one. */
  | { kind: 'dump'; index: number; isCompact: boolean; dump: MidiBytes }
  /** A dump with a wrong length or checksum. */
  | { kind: 'corrupt' }
  | { kind: 'writeAccepted' | 'writeRefused' | 'readRefused' | 'redraw' | 'unknown' }
);

/** Returns null for a message of another maker or family. */
export function parseStrymonMessage(bytes: MidiBytes): StrymonMessage | null {
  if (!hasPrefix(bytes, PREFIX)) return null;
  const productId = bytes[OFFSET.productId] ?? 0;
  const opcode = bytes[OFFSET.opcode];
  const index = readUint14(bytes, OFFSET.index);
  const isCompact = opcode === OPCODE.compactRead;

  // Requests come first: the low index byte of a request can equal a result code.
  if (bytes.length === REQUEST_LENGTH && (opcode === OPCODE.read || isCompact)) {
    return { productId, kind: 'readRequest', index, isCompact };
  }
  if (bytes.length <= MAX_RESULT_LENGTH) {
    const result = bytes.at(-2);
    if (result === RESULT.writeAccepted) return { productId, kind: 'writeAccepted' };
    if (result === RESULT.writeRefused) return { productId, kind: 'writeRefused' };
    if (result === RESULT.readRefused) return { productId, kind: 'readRefused' };
    if (opcode === OPCODE.redraw) return { productId, kind: 'redraw' };
  }
  if (opcode !== OPCODE.dump && !isCompact) return { productId, kind: 'unknown' };

  const dump = isCompact ? expandCompactDump(bytes) : bytes;
  if (!dump || !isDumpIntact(dump)) return { productId, kind: 'corrupt' };
  return { productId, kind: 'dump', index, isCompact, dump };
}

export function encodeStrymonRead(productId: number, index: number, isCompact: boolean): MidiBytes {
  const opcode = isCompact ? OPCODE.compactRead : OPCODE.read;
  return [...PREFIX, productId, opcode, ...encodeUint14(index), STATUS.sysExEnd];
}

export function encodeStrymonRedraw(productId: number): MidiBytes {
  return [...PREFIX, productId, OPCODE.redraw, STATUS.sysExEnd];
}

/** True for every message with the dump opcode, intact or not, except an edit-buffer load. */
export function isStrymonSlotWrite(bytes: MidiBytes): boolean {
  if (!hasPrefix(bytes, PREFIX) || bytes[OFFSET.opcode] !== OPCODE.dump) return false;
  const model = STRYMON_MODELS[bytes[OFFSET.productId] ?? 0];
  return readUint14(bytes, OFFSET.index) !== model?.editBufferIndex;
}

/** The checksum does not cover the index. */
export function setStrymonIndex(dump: MidiBytes, index: number): MidiBytes {
  return [...dump.slice(0, OFFSET.index), ...encodeUint14(index), ...dump.slice(OFFSET.data)];
}

export function getStrymonName(dump: MidiBytes): string {
  const name = String.fromCharCode(...dump.slice(OFFSET.name, OFFSET.checksum));
  return name.replace(/[^ -~]/g, ' ').trim();
}

/** `name` as the pedal's display can show it: 16 uppercase ASCII characters at most. */
function formatStrymonName(name: string): string {
  const asciiName = name.normalize('NFKD').replace(/[^ -~]/g, '');
  return asciiName.toUpperCase().trim().slice(0, NAME_LENGTH).trimEnd();
}

export function setStrymonName(dump: MidiBytes, name: string): MidiBytes {
  const characters = [...formatStrymonName(name).padEnd(NAME_LENGTH)];
  const body = [...dump.slice(0, OFFSET.name), ...characters.map((text) => text.charCodeAt(0))];
  return [...body, computeChecksum(body), STATUS.sysExEnd];
}

/** A dump numbers the 12 machines in a rotation of the order that their CC uses. */
export function decodeStrymonMachine(storedValue: number): number {
  return (storedValue + 5) % 12;
}

function expandCompactDump(bytes: MidiBytes): MidiBytes | null {
  // The checksum cannot detect a wrong segment length, which only moves the omitted bytes.
  const segmentLength = readUint14(bytes, COMPACT.segmentLengthOffset);
  if (bytes.length !== COMPACT.length || segmentLength !== COMPACT.segmentLength) return null;
  const segmentEnd = COMPACT.segmentOffset + segmentLength;
  return [
    ...bytes.slice(0, OFFSET.opcode),
    OPCODE.dump,
    ...bytes.slice(OFFSET.index, OFFSET.data),
    ...bytes.slice(COMPACT.segmentOffset, segmentEnd),
    ...COMPACT_OMITTED_BYTES,
    ...bytes.slice(segmentEnd),
  ];
}

function isDumpIntact(dump: MidiBytes): boolean {
  return (
    dump.length === DUMP_LENGTH &&
    isCompleteSysEx(dump) &&
    dump[OFFSET.checksum] === computeChecksum(dump)
  );
}

function computeChecksum(dump: MidiBytes): number {
  return dump.slice(OFFSET.data, OFFSET.checksum).reduce((sum, byte) => sum + byte, 0) % 128;
}

function readUint14(bytes: MidiBytes, offset: number): number {
  return (bytes[offset] ?? 0) * 128 + (bytes[offset + 1] ?? 0);
}

function encodeUint14(value: number): MidiBytes {
  return [Math.floor(value / 128), value % 128];
}
