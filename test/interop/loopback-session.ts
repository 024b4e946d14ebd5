import { createSocket, type Socket } from 'node:dgram';
import { type EventEmitter, once } from 'node:events';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import type { MidiBytes } from '@/src/domain/midi/types';
import { type Channel, RtpMidiSession, type SessionEndReason } from '@/src/domain/rtp-midi/session';

const LOOPBACK = '127.0.0.1';

/** The parts of the `rtpmidi` package's Session that the tests use. */
interface PeerSession extends EventEmitter {
  controlChannel: Socket;
  messageChannel: Socket;
  getStreams(): {
    name: string;
    latency: number | null;
    receiverFeedbackTimeout?: NodeJS.Timeout;
  }[];
  sendMessage(bytes: MidiBytes): void;
  end(callback: () => void): void;
}

interface CapturedDatagram {
  channel: Channel;
  bytes: readonly number[];
}

export async function waitUntil(isDone: () => boolean, timeoutMs = 20_000) {
  const deadlineMs = Date.now() + timeoutMs;
  while (!isDone()) {
    if (Date.now() > deadlineMs) throw new Error(`${isDone} was false for ${timeoutMs} ms`);
    await sleep(10);
  }
}

export function createSysEx(length: number) {
  return [0xf0, 0x7d, ...Array.from({ length: length - 3 }, (_, index) => index % 128), 0xf7];
}

/** Binds an even port and the next one on the loopback interface. */
async function bindPortPair(): Promise<Record<Channel, Socket>> {
  for (;;) {
    const control = createSocket('udp4').bind(0, LOOPBACK);
    await once(control, 'listening');
    const { port } = control.address();
    const data = createSocket('udp4');
    const isBound =
      port % 2 === 0 &&
      (await once(data.bind(port + 1, LOOPBACK), 'listening').then(Boolean, () => false));
    if (isBound) return { control, data };
    control.close();
    data.close();
  }
}

/** Skips the package's `start`, which binds every interface, and keeps Bonjour publishing off. */
async function startPeer() {
  const directory = process.env.RTPMIDI_DIRECTORY;
  if (!directory) throw new Error('RTPMIDI_DIRECTORY must be the npm prefix of rtpmidi@0.1.9');
  const Session = createRequire(join(directory, 'package.json'))('rtpmidi/src/Session');

  const reserved = await bindPortPair();
  const { port } = reserved.control.address();
  await Promise.all(Object.values(reserved).map((socket) => once(socket.close(), 'close')));

  const peer: PeerSession = new Session(port, 'peer', 'peer', 0x0a0b0c0d, false);
  peer.controlChannel.bind(port, LOOPBACK);
  peer.messageChannel.bind(port + 1, LOOPBACK);
  await once(peer, 'ready');
  return { peer, port };
}

/** Connects the app's session to an `rtpmidi` session over real UDP sockets. */
export async function openLoopbackSession() {
  const { peer, port } = await startPeer();
  const sockets = await bindPortPair();
  const state = {
    isOpen: false,
    endReason: null as SessionEndReason | null,
    receivedByApp: [] as MidiBytes[],
    receivedByPeer: [] as MidiBytes[],
    peerCommands: [] as string[],
    sentDatagrams: [] as CapturedDatagram[],
  };
  peer.on('message', (_deltaTime, bytes) => state.receivedByPeer.push([...bytes]));
  peer.on('controlMessage', ({ command }) => state.peerCommands.push(command));

  const sendDatagram = (channel: Channel, bytes: readonly number[]) => {
    state.sentDatagrams.push({ channel, bytes });
    sockets[channel].send(Buffer.from(bytes), channel === 'control' ? port : port + 1, LOOPBACK);
  };
  const session = new RtpMidiSession({
    peer: { host: LOOPBACK, port },
    sendDatagram,
    onOpen: () => (state.isOpen = true),
    onMessage: (bytes) => state.receivedByApp.push(bytes),
    onEnd: (reason) => (state.endReason = reason),
  });
  for (const channel of ['control', 'data'] as const) {
    sockets[channel].on('message', (bytes, source) =>
      session.receiveDatagram(channel, { host: source.address, port: source.port }, [...bytes]),
    );
  }
  session.start();
  // The peer sends no MIDI until its own clock sync has been answered.
  await waitUntil(() => state.isOpen && peer.getStreams()[0]?.latency != null);
  const [stream] = peer.getStreams();

  return {
    peer,
    session,
    state,
    sendMessage(bytes: MidiBytes) {
      for (const packet of session.encodeMessage({ bytes, offsetMs: 0 })) {
        sendDatagram('data', packet);
      }
    },
    async close() {
      session.close();
      await waitUntil(() => peer.getStreams().length === 0);
      // The package leaves this timer running, and it would write to a closed socket.
      clearTimeout(stream?.receiverFeedbackTimeout);
      await new Promise<void>((resolve) => peer.end(resolve));
      Object.values(sockets).forEach((socket) => socket.close());
    },
  };
}

export type LoopbackSession = Awaited<ReturnType<typeof openLoopbackSession>>;
