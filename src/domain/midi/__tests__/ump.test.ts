import * as fc from 'fast-check';

import { encodeUmpWords, UmpDecoder } from '../ump';

const SEED = { seed: 3 };

const decodeWords = (words: number[]) => new UmpDecoder().decodeWords(words);

describe.each([
  ['Control Change', [0xb2, 0x4a, 0x40], [0x20b24a40]],
  ['Program Change', [0xc0, 0x05], [0x20c00500]],
  ['clock', [0xf8], [0x10f80000]],
  ['a one-packet SysEx', [0xf0, 0x7e, 0x7f, 0x06, 0x01, 0xf7], [0x30047e7f, 0x06010000]],
  [
    'a three-packet SysEx',
    [0xf0, 1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11, 12, 13, 0xf7],
    [0x30160102, 0x03040506, 0x30260708, 0x090a0b0c, 0x30310d00, 0x00000000],
  ],
])('%s', (_, bytes, words) => {
  it('is encoded', () => expect(encodeUmpWords(bytes)).toEqual(words));
  it('is decoded', () => expect(decodeWords(words)).toEqual([bytes]));
});

it('delivers a real-time message inside a SysEx separately', () => {
  const words = [0x30160102, 0x03040506, 0x10f80000, 0x30310700, 0];
  expect(decodeWords(words)).toEqual([[0xf8], [0xf0, 1, 2, 3, 4, 5, 6, 7, 0xf7]]);
});

it('discards a SysEx that a channel message interrupts', () => {
  const words = [0x30160102, 0x03040506, 0x20c00500, 0x30310700, 0];
  expect(decodeWords(words)).toEqual([[0xc0, 0x05]]);
});

it('drops SysEx segments without a start', () => {
  expect(decodeWords([0x30260708, 0x090a0b0c, 0x30310d00, 0])).toEqual([]);
});

it('skips every word of an unsupported packet type', () => {
  expect(decodeWords([0x40b00000, 0x20b24a40, 0x20c00500])).toEqual([[0xc0, 0x05]]);
});

it('discards a SysEx above 64 KiB', () => {
  expect(decodeWords(encodeUmpWords([0xf0, ...Array(65_535).fill(0), 0xf7]))).toEqual([]);
});

it('reassembles a SysEx that is split between any two packets', () => {
  const dataBytes = fc.array(fc.nat(127), { maxLength: 700, size: 'max' });
  fc.assert(
    fc.property(dataBytes, fc.nat(120), (data, packetIndex) => {
      const message = [0xf0, ...data, 0xf7];
      const words = encodeUmpWords(message);
      const decoder = new UmpDecoder();
      expect([
        ...decoder.decodeWords(words.slice(0, packetIndex * 2)),
        ...decoder.decodeWords(words.slice(packetIndex * 2)),
      ]).toEqual([message]);
    }),
    SEED,
  );
});

it('yields nothing from a truncated SysEx', () => {
  const words = encodeUmpWords([0xf0, ...Array(60).fill(1), 0xf7]);
  expect(words.flatMap((_, length) => decodeWords(words.slice(0, length)))).toEqual([]);
});

it('yields only framed SysEx from random words', () => {
  const word = fc.oneof(fc.nat(0xffffffff), fc.integer({ min: 0x30000000, max: 0x303fffff }));
  fc.assert(
    fc.property(fc.array(word, { maxLength: 50, size: 'max' }), (words) =>
      decodeWords(words).every((message) => (message[0] === 0xf0) === (message.at(-1) === 0xf7)),
    ),
    { ...SEED, numRuns: 1000 },
  );
});
