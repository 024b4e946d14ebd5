import type { MidiBytes, TimedMessage } from '../midi/types';
import { encodeDataPacket, parseDataPacket, splitIntoCommands } from './data-packet';
import { DataReceiver } from './data-receiver';
import type { PeerAddress } from './peer-address';
import {
  buildTimestampBytes,
  type ClockSyncPacket,
  type Datagram,
  encodeSessionPacket,
  parseSessionPacket,
  type SessionPacket,
} from './session-packet';

const SESSION_NAME = 'Stompbook';
const TICKS_PER_MS = 10;
const INVITATION_INTERVAL_MS = 1000;
const MAX_INVITATION_COUNT = 12;
/** Shorter than the protocol needs, so that a peer that lost power is noticed in about 10 s. */
const CLOCK_SYNC_INTERVAL_MS = 2000;
const MAX_CLOCK_SYNC_COUNT = 5;
const FEEDBACK_DELAY_MS = 1000;

export type Channel = 'control' | 'data';

export type SessionEndReason = 'rejected' | 'timeout' | 'ended-by-peer' | 'closed';

type Phase = 'inviting-control' | 'inviting-data' | 'synchronizing' | 'open' | 'ended';

interface SessionOptions {
  /** `host` is a numeric address, in the form that `receiveDatagram` is given. */
  peer: PeerAddress;
  sendDatagram(channel: Channel, bytes: Datagram): void;
  onOpen(): void;
  onMessage(bytes: MidiBytes): void;
  onEnd(reason: SessionEndReason): void;
}

function generateUint32(): number {
  return Math.floor(Math.random() * 2 ** 32);
}

/** The zone of a link-local IPv6 address can be an interface's name or its index. */
function removeZone(host: string): string {
  return host.replace(/%.*/, '');
}

/** The initiator of one AppleMIDI session. It accepts no invitations and sends no journal. */
export class RtpMidiSession {
  private readonly ssrc = generateUint32();
  private readonly token = generateUint32();
  private readonly receiver = new DataReceiver();
  private nextSequenceNumber = generateUint32() & 0xffff;
  private phase: Phase = 'inviting-control';
  private peerSsrc: number | null = null;
  private unansweredCount = 0;
  private requestTimer?: ReturnType<typeof setTimeout>;
  private feedbackTimer?: ReturnType<typeof setTimeout>;

  constructor(private readonly options: SessionOptions) {}

  start(): void {
    this.enterPhase('inviting-control');
  }

  close(): void {
    this.end('closed');
  }

  /** The data-channel packets of one message. The caller transmits them at `offsetMs`. */
  encodeMessage({ bytes, offsetMs }: TimedMessage): Datagram[] {
    const timestamp = this.getTicks(offsetMs);
    return splitIntoCommands(bytes).map((command) => {
      const sequenceNumber = this.nextSequenceNumber;
      this.nextSequenceNumber = (sequenceNumber + 1) & 0xffff;
      return encodeDataPacket({ sequenceNumber, timestamp, ssrc: this.ssrc }, command);
    });
  }

  /** Reuses the numbers of the newest packets after a cancel, so that the peer sees no loss. */
  releaseSequenceNumbers(packetCount: number): void {
    this.nextSequenceNumber = (this.nextSequenceNumber - packetCount) & 0xffff;
  }

  receiveDatagram(channel: Channel, source: PeerAddress, bytes: Datagram): void {
    const { host, port } = this.options.peer;
    const expectedPort = channel === 'control' ? port : port + 1;
    const isFromPeer = removeZone(source.host) === removeZone(host) && source.port === expectedPort;
    if (this.phase === 'ended' || !isFromPeer) return;

    const packet = parseSessionPacket(bytes);
    if (!packet) {
      if (channel === 'data') this.receiveData(bytes);
    } else if (packet.command === 'OK' || packet.command === 'NO') {
      if (packet.token !== this.token || this.phase !== `inviting-${channel}`) return;
      if (packet.command === 'NO') return this.end('rejected');
      this.peerSsrc = packet.ssrc;
      this.enterPhase(channel === 'control' ? 'inviting-data' : 'synchronizing');
    } else if (packet.ssrc === this.peerSsrc) {
      if (packet.command === 'CK') this.receiveClockSync(packet);
      else this.end('ended-by-peer');
    }
  }

  private enterPhase(phase: Phase): void {
    this.phase = phase;
    this.unansweredCount = 0;
    this.sendRequest();
  }

  /** Repeats the invitation or the clock sync of the current phase until too many go unanswered. */
  private sendRequest(): void {
    const isInviting = this.phase === 'inviting-control' || this.phase === 'inviting-data';
    if (this.unansweredCount >= (isInviting ? MAX_INVITATION_COUNT : MAX_CLOCK_SYNC_COUNT)) {
      return this.end('timeout');
    }
    this.unansweredCount += 1;
    clearTimeout(this.requestTimer);
    const intervalMs = isInviting ? INVITATION_INTERVAL_MS : CLOCK_SYNC_INTERVAL_MS;
    this.requestTimer = setTimeout(() => this.sendRequest(), intervalMs);

    if (!isInviting) return this.sendClockSync(0, []);
    const channel = this.phase === 'inviting-control' ? 'control' : 'data';
    this.sendPacket(channel, { command: 'IN', token: this.token, ssrc: this.ssrc });
  }

  private receiveClockSync({ count, timestampBytes }: ClockSyncPacket): void {
    // Answering a count of 2 would start an endless exchange.
    if (count >= 2) return;
    this.sendClockSync(count + 1, timestampBytes);
    if (count !== 1) return;
    if (this.phase === 'synchronizing') {
      this.phase = 'open';
      this.options.onOpen();
    }
    if (this.phase === 'open') this.unansweredCount = 0;
  }

  private receiveData(bytes: Datagram): void {
    const packet = parseDataPacket(bytes);
    if (this.phase !== 'open' || !packet || packet.ssrc !== this.peerSsrc) return;
    this.feedbackTimer ??= setTimeout(() => this.sendFeedback(), FEEDBACK_DELAY_MS);
    for (const message of this.receiver.receivePacket(packet)) this.options.onMessage(message);
  }

  /** Lets the peer shorten its recovery journal. */
  private sendFeedback(): void {
    this.feedbackTimer = undefined;
    const sequenceNumber = this.receiver.lastSequenceNumber ?? 0;
    this.sendPacket('control', { command: 'RS', ssrc: this.ssrc, sequenceNumber });
  }

  private sendClockSync(count: number, previousBytes: Datagram): void {
    const timestampBytes = buildTimestampBytes(previousBytes, count, this.getTicks(0));
    this.sendPacket('data', { command: 'CK', ssrc: this.ssrc, count, timestampBytes });
  }

  private sendPacket(channel: Channel, packet: SessionPacket): void {
    this.options.sendDatagram(channel, encodeSessionPacket(packet, SESSION_NAME));
  }

  private getTicks(offsetMs: number): number {
    return Math.round((performance.now() + offsetMs) * TICKS_PER_MS);
  }

  private end(reason: SessionEndReason): void {
    if (this.phase === 'ended') return;
    this.phase = 'ended';
    clearTimeout(this.requestTimer);
    clearTimeout(this.feedbackTimer);
    if (this.peerSsrc !== null && reason !== 'ended-by-peer') {
      this.sendPacket('control', { command: 'BY', token: this.token, ssrc: this.ssrc });
    }
    this.options.onEnd(reason);
  }
}
