import type { MidiBytes } from './types';

export function formatHex(bytes: MidiBytes): string {
  return bytes.map((byte) => byte.toString(16).toUpperCase().padStart(2, '0')).join(' ');
}
