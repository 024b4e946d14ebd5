import { getWireDurationMs, type MessageSchedule } from '@/src/domain/midi/message-schedule';
import { isSysEx } from '@/src/domain/midi/status';
import type { MidiBytes } from '@/src/domain/midi/types';

const ECHO_WINDOW_MS = 1000;

interface SentMessage {
  destinationId: string;
  bytes: MidiBytes;
  expiresAtMs: number;
}

/** Recognizes our own output when a MIDI thru or merge returns it, on any source. */
export class EchoDetector {
  private sentMessages: SentMessage[] = [];

  recordSchedule(destinationId: string, schedule: MessageSchedule): void {
    const nowMs = performance.now();
    // A slot that is read back equals the write before it. The read request therefore ends the
    // window of earlier SysEx, or the reply would count as an echo.
    const replacesSysEx = schedule.some(({ bytes }) => isSysEx(bytes));
    const isReplaced = (sent: SentMessage): boolean =>
      replacesSysEx && sent.destinationId === destinationId && isSysEx(sent.bytes);

    this.sentMessages = [
      ...this.sentMessages.filter((sent) => sent.expiresAtMs > nowMs && !isReplaced(sent)),
      ...schedule.map((message) => ({
        destinationId,
        bytes: message.bytes,
        expiresAtMs: nowMs + message.offsetMs + getWireDurationMs(message) + ECHO_WINDOW_MS,
      })),
    ];
  }

  isEcho(bytes: MidiBytes): boolean {
    const nowMs = performance.now();
    return this.sentMessages.some(
      (sent) =>
        sent.expiresAtMs > nowMs &&
        sent.bytes.length === bytes.length &&
        sent.bytes.every((byte, index) => byte === bytes[index]),
    );
  }
}
