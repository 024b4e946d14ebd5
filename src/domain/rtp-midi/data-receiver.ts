import { getMessageLength, STATUS } from '../midi/status';
import { SysExBuffer } from '../midi/sysex-buffer';
import type { MidiBytes } from '../midi/types';
import type { DataPacket } from './data-packet';

/** Turns the data packets of one peer into complete messages. */
export class DataReceiver {
  lastSequenceNumber: number | null = null;
  private readonly sysExBuffer = new SysExBuffer();

  receivePacket({ sequenceNumber, commands }: DataPacket): MidiBytes[] {
    if (this.lastSequenceNumber !== null) {
      const distance = (sequenceNumber - this.lastSequenceNumber) & 0xffff;
      // A duplicate or a late packet would replace newer values with older ones.
      if (distance === 0 || distance >= 0x8000) return [];
      if (distance > 1) this.sysExBuffer.discard();
    }
    this.lastSequenceNumber = sequenceNumber;
    return commands
      .map((command) => this.receiveCommand(command))
      .filter((message) => message !== null);
  }

  private receiveCommand(command: MidiBytes): MidiBytes | null {
    const [status = 0] = command;
    if (status === STATUS.sysExStart || status === STATUS.sysExEnd) {
      return this.receiveSegment(command);
    }
    if (status < STATUS.clock) this.sysExBuffer.discard();
    return getMessageLength(status) === undefined ? null : command;
  }

  private receiveSegment(segment: MidiBytes): MidiBytes | null {
    if (segment[0] === STATUS.sysExStart) this.sysExBuffer.start();
    this.sysExBuffer.append(segment.slice(1, -1));
    const closingStatus = segment[segment.length - 1];
    if (closingStatus === STATUS.sysExEnd) return this.sysExBuffer.finish();
    // F0 announces another segment. F4 cancels, and F5 marks a SysEx that its source cut off.
    if (closingStatus !== STATUS.sysExStart) this.sysExBuffer.discard();
    return null;
  }
}
