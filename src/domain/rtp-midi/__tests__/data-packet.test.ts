import * as fc from 'fast-check';

import { buildDataPacket } from '@/test/fakes/scripted-rtp-peer';

import { encodeDataPacket, parseDataPacket, splitIntoCommands } from '../data-packet';
import { DataReceiver } from '../data-receiver';

const HEADER = { sequenceNumber: 0x0102, timestamp: 0x03040506, ssrc: 0x0708090a };
const HEADER_BYTES = [0x80, 0x61, 1, 2, 3, 4, 5, 6, 7, 8, 9, 10];
const PROPERTY_OPTIONS = { seed: 3, numRuns: 500 };

const parseSection = (section: number[]) =>
  parseDataPacket([...HEADER_BYTES, ...section])?.commands;

function receiveDatagrams(datagrams: (readonly number[])[]) {
  const receiver = new DataReceiver();
  return datagrams.flatMap((datagram) => {
    const packet = parseDataPacket(datagram);
    return packet ? receiver.receivePacket(packet) : [];
  });
}

const receiveLists = (...lists: number[][]) =>
  receiveDatagrams(lists.map((list, index) => buildDataPacket(index, list)));

describe('encodeDataPacket', () => {
  it('writes a 4-bit length and leaves the marker bit clear', () => {
    expect(encodeDataPacket(HEADER, [0xb2, 0x4a, 0x40])).toEqual([
      ...HEADER_BYTES,
      3,
      0xb2,
      74,
      64,
    ]);
  });

  it('writes a 12-bit length above 15 bytes', () => {
    expect(encodeDataPacket(HEADER, Array(650).fill(0)).slice(12, 14)).toEqual([0x82, 0x8a]);
  });
});

describe('splitIntoCommands', () => {
  it('frames the first, middle and last segment', () => {
    const segments = splitIntoCommands([0xf0, ...Array(2001).fill(1), 0xf7]);
    expect(segments.map((segment) => [segment[0], segment.length, segment.at(-1)])).toEqual([
      [0xf0, 1002, 0xf0],
      [0xf7, 1002, 0xf0],
      [0xf7, 3, 0xf7],
    ]);
  });
});

describe('parseDataPacket', () => {
  it('restores running status across a real-time command', () => {
    expect(parseSection([9, 0xb0, 1, 2, 0, 0xf8, 0x81, 0x00, 3, 4])).toEqual([
      [0xb0, 1, 2],
      [0xf8],
      [0xb0, 3, 4],
    ]);
  });

  it('skips the first delta time when Z is set', () => {
    expect(parseSection([0x23, 0x10, 0xc0, 5])).toEqual([[0xc0, 5]]);
  });

  it('skips the journal', () => {
    expect(parseSection([0x42, 0xc0, 5, 0x20, 0xb0, 1])).toEqual([[0xc0, 5]]);
  });

  it('accepts a final delta time without a command', () => {
    expect(parseSection([3, 0xc0, 5, 0])).toEqual([[0xc0, 5]]);
  });

  it('accepts the marker bit', () => {
    const datagram = [0x80, 0xe1, ...HEADER_BYTES.slice(2), 2, 0xc0, 5];
    expect(parseDataPacket(datagram)).toEqual({ ...HEADER, commands: [[0xc0, 5]] });
  });

  it.each([
    ['data without a status', [2, 1, 2]],
    ['a status in place of data', [3, 0xb0, 1, 0xb0]],
    ['an unterminated SysEx', [3, 0xf0, 1, 2]],
    ['a 5-byte delta time', [0x27, 0x80, 0x80, 0x80, 0x80, 0, 0xc0, 5]],
  ])('rejects %s', (_, section) => {
    expect(parseSection(section)).toBeUndefined();
  });
});

describe('DataReceiver', () => {
  it('joins segments around a real-time command', () => {
    expect(receiveLists([0xf0, 1, 0xf0], [0xf8], [0xf7, 2, 0xf0], [0xf7, 3, 0xf7])).toEqual([
      [0xf8],
      [0xf0, 1, 2, 3, 0xf7],
    ]);
  });

  it('discards a cancelled SysEx', () => {
    expect(receiveLists([0xf0, 1, 0xf0], [0xf7, 0xf4], [0xf7, 3, 0xf7])).toEqual([]);
  });

  it('ignores duplicate and late packets across the sequence wrap', () => {
    const datagrams = [0xffff, 0, 0, 0xffff].map((number, i) => buildDataPacket(number, [0xc0, i]));
    expect(receiveDatagrams(datagrams)).toEqual([
      [0xc0, 0],
      [0xc0, 1],
    ]);
  });

  it('yields the whole SysEx or nothing when packets are lost, repeated or truncated', () => {
    const message = [0xf0, ...Array.from({ length: 3500 }, (_, index) => index % 127), 0xf7];
    const datagrams = splitIntoCommands(message).map((command, index) =>
      encodeDataPacket({ ...HEADER, sequenceNumber: 0xfffe + index }, command),
    );
    const delivery = fc.record({
      index: fc.nat(3),
      length: fc.option(fc.nat(1020), { nil: undefined, freq: 2 }),
    });
    fc.assert(
      fc.property(fc.array(delivery, { maxLength: 20, size: 'max' }), (deliveries) =>
        receiveDatagrams(deliveries.map(({ index, length }) => datagrams[index]!.slice(0, length)))
          .map(String)
          .every((received) => received === String(message)),
      ),
      PROPERTY_OPTIONS,
    );
  });

  it('yields only well-formed messages from random command lists', () => {
    const byte = fc.oneof(fc.nat(127), fc.nat(255), fc.constantFrom(0xf0, 0xf7));
    fc.assert(
      fc.property(fc.array(fc.array(byte, { maxLength: 6 })), (lists) => {
        for (const [status, ...rest] of receiveLists(...lists)) {
          if (status === 0xf0) expect(rest.pop()).toBe(0xf7);
          expect(rest.filter((value) => value > 127)).toEqual([]);
        }
      }),
      PROPERTY_OPTIONS,
    );
  });
});
