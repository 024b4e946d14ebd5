import { getMessageLength, isSysEx, STATUS } from './status';
import type { MidiBytes } from './types';

export const MAX_SYSEX_LENGTH = 64 * 1024;

/** Turns the byte stream of one source into complete messages. Malformed input is dropped. */
export class MidiStreamParser {
  private partialMessage: number[] = [];
  private runningStatus: number | null = null;

  parseChunk(chunk: MidiBytes): MidiBytes[] {
    const messages: MidiBytes[] = [];
    for (const byte of chunk) {
      const message = this.parseByte(byte);
      if (message) messages.push(message);
    }
    return messages;
  }

  private parseByte(byte: number): MidiBytes | null {
    // A real-time byte may appear inside any message and leaves it intact.
    if (byte >= STATUS.clock) return [byte];
    return byte >= STATUS.noteOff ? this.parseStatusByte(byte) : this.parseDataByte(byte);
  }

  private parseStatusByte(status: number): MidiBytes | null {
    const interruptedMessage = this.partialMessage;
    this.runningStatus = status < STATUS.sysExStart ? status : null;
    this.partialMessage = [];

    if (status === STATUS.sysExEnd) {
      return isSysEx(interruptedMessage) ? [...interruptedMessage, status] : null;
    }
    if (status === STATUS.sysExStart || getMessageLength(status) !== undefined) {
      this.partialMessage = [status];
    }
    return this.takeCompleteMessage();
  }

  private parseDataByte(byte: number): MidiBytes | null {
    if (this.partialMessage.length === 0) {
      if (this.runningStatus === null) return null;
      this.partialMessage = [this.runningStatus];
    }
    this.partialMessage.push(byte);
    if (this.partialMessage.length >= MAX_SYSEX_LENGTH) this.partialMessage = [];
    return this.takeCompleteMessage();
  }

  private takeCompleteMessage(): MidiBytes | null {
    const message = this.partialMessage;
    const [status] = message;
    if (status === undefined || message.length !== getMessageLength(status)) return null;
    this.partialMessage = [];
    return message;
  }
}
