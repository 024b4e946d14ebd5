import * as fc from 'fast-check';

import {
  buildClockSyncPacket,
  buildDataPacket,
  buildExchangePacket,
  getCommandName,
  ScriptedRtpPeer,
} from '@/test/fakes/scripted-rtp-peer';

import { RtpMidiSession } from '../session';

const PEER = { host: '192.0.2.7', port: 5004 };
const PROGRAM_CHANGE = [0xc0, 5];

function startSession(answer: ScriptedRtpPeer['answer'] = 'OK') {
  const callbacks = { onOpen: jest.fn(), onMessage: jest.fn(), onEnd: jest.fn() };
  const peer: ScriptedRtpPeer = new ScriptedRtpPeer((channel, bytes) =>
    session.receiveDatagram(channel, { ...PEER, port: channel === 'data' ? 5005 : 5004 }, bytes),
  );
  const session = new RtpMidiSession({
    peer: PEER,
    sendDatagram: (channel, bytes) => peer.receive(channel, bytes),
    ...callbacks,
  });
  peer.answer = answer;
  session.start();
  return { session, peer, ...callbacks };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

it('invites on both channels and synchronizes before it opens', () => {
  const { peer, onOpen } = startSession();
  const sent = peer.received.map(({ channel, bytes }) => `${channel} ${getCommandName(bytes)}`);
  expect(sent).toEqual(['control IN', 'data IN', 'data CK', 'data CK']);
  expect(onOpen).toHaveBeenCalledTimes(1);
});

it('ends with "rejected" on NO', () => {
  expect(startSession('NO').onEnd.mock.calls).toEqual([['rejected']]);
});

it('ends with "timeout" after 12 unanswered invitations', () => {
  const { peer, onEnd } = startSession('silence');
  jest.advanceTimersByTime(12_000);
  expect(peer.getPackets('IN')).toHaveLength(12);
  expect(onEnd.mock.calls).toEqual([['timeout']]);
});

it('ignores an acceptance with another token', () => {
  const { peer } = startSession('silence');
  const token = peer.getPackets('IN')[0]!.slice(8, 12);
  peer.send('control', buildExchangePacket('OK', [token[0]! ^ 1, ...token.slice(1)]));
  expect(peer.received).toHaveLength(1);
});

it('accepts an IPv6 source whose zone is written as an interface index', () => {
  const sendDatagram = jest.fn();
  const callbacks = { onOpen: jest.fn(), onMessage: jest.fn(), onEnd: jest.fn() };
  const peer = { host: 'fe80::1%wlan0', port: 5004 };
  const session = new RtpMidiSession({ peer, sendDatagram, ...callbacks });
  session.start();
  const acceptance = buildExchangePacket('OK', sendDatagram.mock.calls[0][1].slice(8, 12));
  session.receiveDatagram('control', { host: 'fe80::1%30', port: 5004 }, acceptance);
  expect(sendDatagram.mock.calls.map(([channel]) => channel)).toEqual(['control', 'data']);
});

it('stays open while the clock sync is answered', () => {
  const { onEnd } = startSession();
  jest.advanceTimersByTime(120_000);
  expect(onEnd).not.toHaveBeenCalled();
});

it('ends with "timeout" after 5 unanswered clock syncs', () => {
  const { peer, onEnd } = startSession();
  peer.answer = 'silence';
  jest.advanceTimersByTime(12_000);
  expect(onEnd.mock.calls).toEqual([['timeout']]);
});

it("answers a count of 0 with the peer's timestamp unchanged", () => {
  const { peer } = startSession();
  const timestamp = [0xff, 1, 2, 3, 4, 5, 6, 7];
  peer.send('data', buildClockSyncPacket(0, [...timestamp, ...Array(16).fill(0)]));
  expect(peer.getPackets('CK').at(-1)!.slice(8, 20)).toEqual([1, 0, 0, 0, ...timestamp]);
});

it('does not answer a count of 2', () => {
  const { peer } = startSession();
  peer.send('data', buildClockSyncPacket(2, Array(24).fill(0)));
  expect(peer.getPackets('CK')).toHaveLength(2);
});

it('reports the last sequence number in one RS after 1 s', () => {
  const { peer } = startSession();
  peer.send('data', buildDataPacket(0x0101, PROGRAM_CHANGE));
  peer.send('data', buildDataPacket(0x0102, PROGRAM_CHANGE));
  jest.advanceTimersByTime(5000);
  expect(peer.getPackets('RS').map((packet) => packet.slice(8))).toEqual([[1, 2, 0, 0]]);
});

it('advances the RTP timestamp by 10 per ms of offset', () => {
  const { session } = startSession();
  const [first, second] = [0, 5].map((offsetMs) =>
    Buffer.from(session.encodeMessage({ bytes: PROGRAM_CHANGE, offsetMs })[0]!).readUInt32BE(4),
  );
  expect(second! - first!).toBe(50);
});

it('ends with "ended-by-peer" on BY', () => {
  const { peer, onEnd } = startSession();
  peer.send('control', buildExchangePacket('BY', [0, 0, 0, 0]));
  expect(onEnd.mock.calls).toEqual([['ended-by-peer']]);
});

it('ignores a BY with another SSRC', () => {
  const { peer, onEnd } = startSession();
  peer.send('control', buildExchangePacket('BY', [0, 0, 0, 0], [9, 9, 9, 9]));
  expect(onEnd).not.toHaveBeenCalled();
});

it('sends BY and clears its timers on close', () => {
  const { session, peer } = startSession();
  session.close();
  expect(peer.getPackets('BY')).toHaveLength(1);
  expect(jest.getTimerCount()).toBe(0);
});

it.each([
  ['host', { host: '192.0.2.8', port: 5005 }, undefined],
  ['port', { ...PEER, port: 5007 }, undefined],
  ['SSRC', { ...PEER, port: 5005 }, [9, 9, 9, 9]],
])('ignores data from another %s', (_, source, ssrc) => {
  const { session, onMessage } = startSession();
  session.receiveDatagram('data', source, buildDataPacket(1, PROGRAM_CHANGE, ssrc));
  expect(onMessage).not.toHaveBeenCalled();
});

it('stays open and yields nothing for random and truncated datagrams', () => {
  const { peer, onEnd, onMessage } = startSession();
  const truncatedDatagram = fc
    .constantFrom(
      buildExchangePacket('BY', [0, 0, 0, 0]),
      buildClockSyncPacket(0, Array(24).fill(0)),
      buildDataPacket(1, [0xf0, 1, 2, 3, 0xf7]),
    )
    .chain((bytes) => fc.nat(bytes.length - 1).map((length) => bytes.slice(0, length)));
  const datagram = fc.oneof(truncatedDatagram, fc.array(fc.nat(255), { size: 'medium' }));
  fc.assert(
    fc.property(fc.constantFrom('control', 'data'), datagram, (channel, bytes) => {
      peer.send(channel, bytes);
      expect([...onEnd.mock.calls, ...onMessage.mock.calls]).toEqual([]);
    }),
    { seed: 3, numRuns: 1000 },
  );
});
