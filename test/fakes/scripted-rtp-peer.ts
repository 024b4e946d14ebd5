type Channel = 'control' | 'data';

const PEER_SSRC = [0x0a, 0x0b, 0x0c, 0x0d];

export function getCommandName(datagram: readonly number[]): string {
  return datagram[0] === 0xff ? String.fromCharCode(...datagram.slice(2, 4)) : 'RTP';
}

export function buildExchangePacket(command: string, token: readonly number[], ssrc = PEER_SSRC) {
  return [0xff, 0xff, ...Buffer.from(command), 0, 0, 0, 2, ...token, ...ssrc];
}

export function buildClockSyncPacket(count: number, timestamps: readonly number[]) {
  return [0xff, 0xff, ...Buffer.from('CK'), ...PEER_SSRC, count, 0, 0, 0, ...timestamps];
}

/** A data packet with a 12-bit length field. */
export function buildDataPacket(sequenceNumber: number, list: readonly number[], ssrc = PEER_SSRC) {
  const header = [0x80, 0x61, sequenceNumber >> 8, sequenceNumber & 0xff, 0, 0, 0, 0, ...ssrc];
  return [...header, 0x80 | (list.length >> 8), list.length & 0xff, ...list];
}

/** An AppleMIDI responder, written from the packet layouts and not with the app's codec. */
export class ScriptedRtpPeer {
  readonly received: { channel: Channel; bytes: readonly number[] }[] = [];
  answer: 'OK' | 'NO' | 'silence' = 'OK';

  constructor(readonly send: (channel: Channel, bytes: number[]) => void) {}

  receive(channel: Channel, bytes: readonly number[]): void {
    this.received.push({ channel, bytes });
    if (this.answer === 'silence') return;
    const command = getCommandName(bytes);
    if (command === 'IN') this.send(channel, buildExchangePacket(this.answer, bytes.slice(8, 12)));
    if (command === 'CK' && bytes[8] === 0) {
      this.send(channel, buildClockSyncPacket(1, bytes.slice(12)));
    }
  }

  getPackets(command: string): (readonly number[])[] {
    return this.received.map(({ bytes }) => bytes).filter((b) => getCommandName(b) === command);
  }
}
