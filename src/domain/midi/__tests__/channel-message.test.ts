import { decodeChannelMessage, encodeControlChange, encodeProgramChange } from '../channel-message';

it('encodes CC 74 on channel 3', () => {
  expect(encodeControlChange(3, 74, 96)).toEqual([0xb2, 0x4a, 0x60]);
});

it('encodes a Program Change on channel 16', () => {
  expect(encodeProgramChange(16, 5)).toEqual([0xcf, 0x05]);
});

it.each([
  [0, 1, 1, 'midiChannel must be an integer in 1..16, received 0'],
  [17, 1, 1, 'midiChannel must be an integer in 1..16, received 17'],
  [1, 128, 1, 'cc must be an integer in 0..127, received 128'],
  [1, 1, 128, 'value must be an integer in 0..127, received 128'],
  [1, 1, 1.5, 'value must be an integer in 0..127, received 1.5'],
])('rejects channel %d, CC %d, value %d', (midiChannel, cc, value, expectedMessage) => {
  expect(() => encodeControlChange(midiChannel, cc, value)).toThrow(expectedMessage);
});

it('decodes the channel as 1..16', () => {
  expect(decodeChannelMessage([0xbf, 80, 127])).toEqual({
    status: 0xb0,
    midiChannel: 16,
    number: 80,
    value: 127,
  });
});

it('decodes a system message as null', () => {
  expect(decodeChannelMessage([0xf8])).toBeNull();
});
