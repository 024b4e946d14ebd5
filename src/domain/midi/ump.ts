import { encodeUint32, readUint } from './big-endian';
import { splitArray } from './split-array';
import { getMessageLength, isSysEx, STATUS } from './status';
import { SysExBuffer } from './sysex-buffer';
import type { MidiBytes } from './types';

const MESSAGE_TYPE = { system: 0x1, channelVoice: 0x2, sysEx: 0x3 } as const;
const SEGMENT_KIND = { complete: 0, start: 1, continue: 2, end: 3 } as const;
const SEGMENT_LENGTH = 6;

/** The length of a Universal MIDI Packet in 32-bit words, indexed by message type. */
const WORD_COUNTS = [1, 1, 1, 2, 2, 4, 1, 1, 2, 2, 2, 3, 3, 4, 4, 4];

/** Converts one MIDI 1.0 message to the Universal MIDI Packet words of group 0. */
export function encodeUmpWords(bytes: MidiBytes): number[] {
  if (isSysEx(bytes)) return encodeSysExWords(bytes.slice(1, -1));
  const [status = 0] = bytes;
  const type = status < STATUS.sysExStart ? MESSAGE_TYPE.channelVoice : MESSAGE_TYPE.system;
  return [readUint([type << 4, ...bytes], 0, 4)];
}

function encodeSysExWords(dataBytes: MidiBytes): number[] {
  return splitArray(dataBytes, SEGMENT_LENGTH).flatMap((segment, index, segments) => {
    const kind = getSegmentKind(index === 0, index === segments.length - 1);
    const packet = [MESSAGE_TYPE.sysEx << 4, (kind << 4) | segment.length, ...segment];
    return [readUint(packet, 0, 4), readUint(packet, 4, 4)];
  });
}

function getSegmentKind(isFirst: boolean, isLast: boolean): number {
  if (isFirst) return isLast ? SEGMENT_KIND.complete : SEGMENT_KIND.start;
  return isLast ? SEGMENT_KIND.end : SEGMENT_KIND.continue;
}

function isDataByte(byte: number): boolean {
  return byte < STATUS.noteOff;
}

/** Turns the words of one source into complete MIDI 1.0 messages. Other packets are skipped. */
export class UmpDecoder {
  private readonly sysExBuffer = new SysExBuffer();

  decodeWords(words: readonly number[]): MidiBytes[] {
    const messages: MidiBytes[] = [];
    let index = 0;
    while (index < words.length) {
      const type = (words[index] ?? 0) >>> 28;
      const wordCount = WORD_COUNTS[type] ?? 1;
      const packet = words.slice(index, index + wordCount).flatMap(encodeUint32);
      const message = this.decodePacket(type, packet);
      if (message) messages.push(message);
      index += wordCount;
    }
    return messages;
  }

  private decodePacket(type: number, packet: MidiBytes): MidiBytes | null {
    if (type === MESSAGE_TYPE.sysEx) return this.decodeSysExSegment(packet);
    if (type !== MESSAGE_TYPE.system && type !== MESSAGE_TYPE.channelVoice) return null;
    const [, status = 0] = packet;
    const length = getMessageLength(status);
    if (status < STATUS.clock) this.sysExBuffer.discard();
    if (length === undefined) return null;
    const dataBytes = packet.slice(2, 1 + length);
    return dataBytes.every(isDataByte) ? [status, ...dataBytes] : null;
  }

  private decodeSysExSegment([, header = 0, ...payload]: MidiBytes): MidiBytes | null {
    const kind = header >> 4;
    const byteCount = header & 0x0f;
    const dataBytes = payload.slice(0, byteCount);
    const isWellFormed =
      payload.length === SEGMENT_LENGTH &&
      byteCount <= SEGMENT_LENGTH &&
      kind <= SEGMENT_KIND.end &&
      dataBytes.every(isDataByte);
    if (!isWellFormed) {
      this.sysExBuffer.discard();
      return null;
    }
    if (kind === SEGMENT_KIND.complete || kind === SEGMENT_KIND.start) this.sysExBuffer.start();
    this.sysExBuffer.append(dataBytes);
    const isLast = kind === SEGMENT_KIND.complete || kind === SEGMENT_KIND.end;
    return isLast ? this.sysExBuffer.finish() : null;
  }
}
