import * as fc from 'fast-check';

import { MAX_SYSEX_LENGTH, MidiStreamParser } from '../stream-parser';

function parseChunks(...chunks) {
  const parser = new MidiStreamParser();
  return chunks.flatMap((chunk) => parser.parseChunk(chunk));
}

const createSysEx = (length) => [0xf0, ...Array(length - 2).fill(1), 0xf7];

it('expands running status', () => {
  expect(parseChunks([0xb0, 1, 2, 3, 4])).toEqual([
    [0xb0, 1, 2],
    [0xb0, 3, 4],
  ]);
});

it('keeps running status across a real-time byte', () => {
  expect(parseChunks([0xc0, 1, 0xf8, 2])).toEqual([[0xc0, 1], [0xf8], [0xc0, 2]]);
});

it('ends running status at a system common message', () => {
  expect(parseChunks([0xc0, 1, 0xf6, 2])).toEqual([[0xc0, 1], [0xf6]]);
});

it('delivers a real-time byte from inside a channel message', () => {
  expect(parseChunks([0xb0, 1, 0xfe, 2])).toEqual([[0xfe], [0xb0, 1, 2]]);
});

it('delivers a real-time byte from inside a SysEx', () => {
  expect(parseChunks([0xf0, 1, 0xf8], [2, 0xf7])).toEqual([[0xf8], [0xf0, 1, 2, 0xf7]]);
});

it('drops a SysEx that another status interrupts', () => {
  expect(parseChunks([0xf0, 1, 2, 0xc0, 5, 0xf7])).toEqual([[0xc0, 5]]);
});

it('accepts a SysEx of 64 KiB', () => {
  expect(parseChunks(createSysEx(MAX_SYSEX_LENGTH))[0]).toHaveLength(65_536);
});

it('drops a SysEx over 64 KiB and parses the next message', () => {
  expect(parseChunks(createSysEx(MAX_SYSEX_LENGTH + 1), [0xc0, 5])).toEqual([[0xc0, 5]]);
});

describe('any byte stream', () => {
  const byte = fc.oneof(fc.nat(255), fc.nat(127), fc.constantFrom(0xf0, 0xf7, 0xf8));
  const chunks = fc.array(fc.array(byte, { maxLength: 12 }), { maxLength: 40 });
  const options = { seed: 2, numRuns: 2000 };

  it('parses to the same messages wherever it is split', () => {
    fc.assert(
      fc.property(chunks, (parts) => {
        expect(parseChunks(...parts)).toEqual(parseChunks(parts.flat()));
      }),
      options,
    );
  });

  it('yields only messages that parse to themselves', () => {
    fc.assert(
      fc.property(chunks, (parts) => {
        const messages = parseChunks(...parts);
        expect(messages.flatMap((message) => parseChunks(message))).toEqual(messages);
      }),
      options,
    );
  });
});
