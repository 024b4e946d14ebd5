import { encodeUint16, encodeUint32, readUint } from '../midi/big-endian';

export type Datagram = readonly number[];

const SIGNATURE = 0xffff;
const PROTOCOL_VERSION = 2;
const EXCHANGE_LENGTH = 16;
const CLOCK_SYNC_LENGTH = 36;

/** An invitation (IN), its acceptance (OK), its rejection (NO) or the end of a session (BY). */
interface ExchangePacket {
  command: 'IN' | 'OK' | 'NO' | 'BY';
  token: number;
  ssrc: number;
}

export interface ClockSyncPacket {
  command: 'CK';
  ssrc: number;
  /** The index of the newest timestamp: 0 starts an exchange, 1 answers, 2 ends it. */
  count: number;
  /** Three 64-bit timestamps. They stay bytes, since a peer's values can exceed 2^53. */
  timestampBytes: Datagram;
}

interface FeedbackPacket {
  command: 'RS';
  ssrc: number;
  sequenceNumber: number;
}

export type SessionPacket = ExchangePacket | ClockSyncPacket | FeedbackPacket;

/** `name` is the session name that an invitation announces. */
export function encodeSessionPacket(packet: SessionPacket, name: string): Datagram {
  const encoder = new TextEncoder();
  const header = [...encodeUint16(SIGNATURE), ...encoder.encode(packet.command)];
  const ssrc = encodeUint32(packet.ssrc);
  switch (packet.command) {
    case 'CK':
      return [...header, ...ssrc, packet.count, 0, 0, 0, ...packet.timestampBytes];
    case 'RS':
      return [...header, ...ssrc, ...encodeUint16(packet.sequenceNumber), 0, 0];
    default: {
      const fields = [...encodeUint32(PROTOCOL_VERSION), ...encodeUint32(packet.token), ...ssrc];
      const nameBytes = packet.command === 'IN' ? [...encoder.encode(name), 0] : [];
      return [...header, ...fields, ...nameBytes];
    }
  }
}

/** Returns null for truncated packets and for commands that an initiator does not act on. */
export function parseSessionPacket(bytes: Datagram): ExchangePacket | ClockSyncPacket | null {
  if (readUint(bytes, 0, 2) !== SIGNATURE) return null;
  const command = String.fromCharCode(...bytes.slice(2, 4));
  if (command === 'CK' && bytes.length >= CLOCK_SYNC_LENGTH) {
    return {
      command,
      ssrc: readUint(bytes, 4, 4),
      count: readUint(bytes, 8, 1),
      timestampBytes: bytes.slice(12, CLOCK_SYNC_LENGTH),
    };
  }
  const isExchange = command === 'OK' || command === 'NO' || command === 'BY';
  if (isExchange && bytes.length >= EXCHANGE_LENGTH) {
    return { command, token: readUint(bytes, 8, 4), ssrc: readUint(bytes, 12, 4) };
  }
  return null;
}

/** Keeps the first `count` timestamps of `previousBytes`, adds `ticks` and zeroes the rest. */
export function buildTimestampBytes(
  previousBytes: Datagram,
  count: number,
  ticks: number,
): Datagram {
  return [
    ...previousBytes.slice(0, count * 8),
    ...encodeUint32(Math.floor(ticks / 2 ** 32)),
    ...encodeUint32(ticks),
    ...new Array<number>((2 - count) * 8).fill(0),
  ];
}
