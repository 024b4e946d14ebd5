/** The bytes of one complete MIDI message, unless a name or comment says otherwise. */
export type MidiBytes = readonly number[];

export const TRANSPORTS = ['ble', 'usb', 'network'] as const;

export type Transport = (typeof TRANSPORTS)[number];

/** One MIDI endpoint. Several pedals can share it. */
export interface Destination {
  /** Stable on this device across replugs and restarts. Meaningless on another device. */
  id: string;
  name: string;
  transport: Transport;
}

export interface TimedMessage {
  bytes: MidiBytes;
  /** Time from the start of the batch. Offsets never decrease within a batch. */
  offsetMs: number;
}
