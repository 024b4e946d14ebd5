import { encodeUint16, encodeUint32, readUint } from '../midi/big-endian';
import { splitArray } from '../midi/split-array';
import { getMessageLength, isSysEx, STATUS } from '../midi/status';
import type { MidiBytes } from '../midi/types';
import type { Datagram } from './session-packet';

const RTP_HEADER_LENGTH = 12;
/** Version 2, without padding, extension or contributing sources. */
const RTP_FIRST_BYTE = 0x80;
/** The marker bit stays clear: macOS is reported to ignore packets that set it. */
const PAYLOAD_TYPE = 0x61;
const LONG_LENGTH_FLAG = 0x80;
const FIRST_DELTA_TIME_FLAG = 0x20;
const MAX_SHORT_LENGTH = 0x0f;
const MAX_DELTA_TIME_LENGTH = 4;
/** Keeps a packet below the MTU of Ethernet and Wi-Fi. */
const MAX_SEGMENT_DATA_LENGTH = 1000;

interface DataHeader {
  sequenceNumber: number;
  timestamp: number;
  ssrc: number;
}

export interface DataPacket extends DataHeader {
  /** Messages with their status byte, and SysEx segments with their framing bytes. */
  commands: MidiBytes[];
}

/** A long SysEx becomes the segments `F0 … F0`, `F7 … F0` and `F7 … F7` (RFC 6295, 3.2). */
export function splitIntoCommands(message: MidiBytes): MidiBytes[] {
  if (!isSysEx(message)) return [message];
  return splitArray(message.slice(1, -1), MAX_SEGMENT_DATA_LENGTH).map((data, index, segments) => [
    index === 0 ? STATUS.sysExStart : STATUS.sysExEnd,
    ...data,
    index === segments.length - 1 ? STATUS.sysExEnd : STATUS.sysExStart,
  ]);
}

/** One command, without a delta time or a recovery journal. */
export function encodeDataPacket(header: DataHeader, command: MidiBytes): Datagram {
  const lengthBytes =
    command.length > MAX_SHORT_LENGTH
      ? encodeUint16((LONG_LENGTH_FLAG << 8) | command.length)
      : [command.length];
  return [
    RTP_FIRST_BYTE,
    PAYLOAD_TYPE,
    ...encodeUint16(header.sequenceNumber),
    ...encodeUint32(header.timestamp),
    ...encodeUint32(header.ssrc),
    ...lengthBytes,
    ...command,
  ];
}

/** Returns null unless the whole command section is well formed. A journal is skipped. */
export function parseDataPacket(bytes: Datagram): DataPacket | null {
  if (bytes[0] !== RTP_FIRST_BYTE || (readUint(bytes, 1, 1) & 0x7f) !== PAYLOAD_TYPE) return null;
  const flags = readUint(bytes, RTP_HEADER_LENGTH, 1);
  const isLong = (flags & LONG_LENGTH_FLAG) !== 0;
  const length = isLong ? readUint(bytes, RTP_HEADER_LENGTH, 2) & 0x0fff : flags & 0x0f;
  const offset = RTP_HEADER_LENGTH + (isLong ? 2 : 1);
  if (offset + length > bytes.length) return null;

  const hasFirstDeltaTime = (flags & FIRST_DELTA_TIME_FLAG) !== 0;
  const commands = parseCommandList(bytes.slice(offset, offset + length), hasFirstDeltaTime);
  if (!commands) return null;
  return {
    sequenceNumber: readUint(bytes, 2, 2),
    timestamp: readUint(bytes, 4, 4),
    ssrc: readUint(bytes, 8, 4),
    commands,
  };
}

function parseCommandList(list: Datagram, hasFirstDeltaTime: boolean): MidiBytes[] | null {
  const commands: MidiBytes[] = [];
  let runningStatus: number | null = null;
  let offset = 0;
  while (offset < list.length) {
    if (hasFirstDeltaTime || commands.length > 0) {
      const deltaTime = list.slice(offset, offset + MAX_DELTA_TIME_LENGTH);
      const lastIndex = deltaTime.findIndex((byte) => byte < 0x80);
      if (lastIndex === -1) return null;
      offset += lastIndex + 1;
    }
    const firstByte = list[offset];
    // The list may end with a delta time that has no command.
    if (firstByte === undefined) break;

    const hasStatus = firstByte >= STATUS.noteOff;
    const status: number | null = hasStatus ? firstByte : runningStatus;
    if (status === null) return null;
    if (hasStatus) offset += 1;
    if (status < STATUS.clock) runningStatus = status < STATUS.sysExStart ? status : null;

    const body = readCommandBody(list, offset, status);
    if (!body) return null;
    commands.push([status, ...body]);
    offset += body.length;
  }
  return commands;
}

/** The bytes after the status. A command without a fixed length includes its closing status. */
function readCommandBody(list: Datagram, offset: number, status: number): MidiBytes | null {
  const messageLength = getMessageLength(status);
  if (messageLength === undefined) {
    let endIndex = offset;
    while (endIndex < list.length && readUint(list, endIndex, 1) < STATUS.noteOff) endIndex += 1;
    return endIndex < list.length ? list.slice(offset, endIndex + 1) : null;
  }
  const body = list.slice(offset, offset + messageLength - 1);
  const isComplete = body.length === messageLength - 1;
  return isComplete && body.every((byte) => byte < STATUS.noteOff) ? body : null;
}
