import { STATUS } from './status';
import { MAX_SYSEX_LENGTH } from './stream-parser';
import type { MidiBytes } from './types';

/** Joins the segments of one SysEx. Segments that follow no `start` are dropped. */
export class SysExBuffer {
  private bytes: number[] | null = null;

  start(): void {
    this.bytes = [STATUS.sysExStart];
  }

  append(dataBytes: MidiBytes): void {
    if (this.bytes && this.bytes.length + dataBytes.length >= MAX_SYSEX_LENGTH) this.discard();
    this.bytes?.push(...dataBytes);
  }

  /** Returns the complete message, or null when its start is missing or was discarded. */
  finish(): MidiBytes | null {
    const message = this.bytes && [...this.bytes, STATUS.sysExEnd];
    this.discard();
    return message;
  }

  discard(): void {
    this.bytes = null;
  }
}
