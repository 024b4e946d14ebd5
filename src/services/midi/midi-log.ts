import mitt from 'mitt';

import { STATUS } from '@/src/domain/midi/status';
import type { MidiBytes } from '@/src/domain/midi/types';

import type { Unsubscribe } from '../unsubscribe';

const MAX_LOG_ENTRY_COUNT = 2000;

export interface MidiLogEntry {
  id: number;
  /** Milliseconds since the Unix epoch. */
  ts: number;
  dir: 'in' | 'out';
  /** Null for a message to a pedal that has no destination. */
  destinationId: string | null;
  bytes: MidiBytes;
  description: string;
  status: 'ok' | 'echo' | 'not-sent';
}

export interface MidiLogSnapshot {
  /** Oldest first. */
  entries: readonly MidiLogEntry[];
  clockCount: number;
  activeSensingCount: number;
  listsRealTime: boolean;
}

/** The Monitor's content: the latest messages of all destinations, in memory. */
export class MidiLog {
  /** A Map iterates in insertion order, so its first key is the oldest entry. */
  private readonly entries = new Map<number, MidiLogEntry>();
  private readonly events = mitt<{ change: undefined }>();
  private nextId = 0;
  private clockCount = 0;
  private activeSensingCount = 0;
  private listsRealTime = false;

  /** Returns the id of the entry. */
  addEntry(entry: Omit<MidiLogEntry, 'id'>): number {
    const id = this.nextId++;
    const isClock = entry.bytes[0] === STATUS.clock;
    const isActiveSensing = entry.bytes[0] === STATUS.activeSensing;
    if (isClock) this.clockCount++;
    if (isActiveSensing) this.activeSensingCount++;

    if (this.listsRealTime || !(isClock || isActiveSensing)) {
      this.entries.set(id, { ...entry, id });
      const [oldestId = id] = this.entries.keys();
      if (this.entries.size > MAX_LOG_ENTRY_COUNT) this.entries.delete(oldestId);
    }
    this.events.emit('change');
    return id;
  }

  markNotSent(entryIds: readonly number[]): void {
    for (const id of entryIds) {
      const entry = this.entries.get(id);
      if (entry) this.entries.set(id, { ...entry, status: 'not-sent' });
    }
    this.events.emit('change');
  }

  /** Whether clock and active sensing get an entry each, instead of only being counted. */
  setListsRealTime(listsRealTime: boolean): void {
    this.listsRealTime = listsRealTime;
    this.events.emit('change');
  }

  clear(): void {
    this.entries.clear();
    this.clockCount = 0;
    this.activeSensingCount = 0;
    this.events.emit('change');
  }

  getSnapshot(): MidiLogSnapshot {
    const { clockCount, activeSensingCount, listsRealTime } = this;
    // A batch is logged when it is handed over, with the times at which its messages are due.
    const entries = [...this.entries.values()].sort(
      (first, second) => first.ts - second.ts || first.id - second.id,
    );
    return { entries, clockCount, activeSensingCount, listsRealTime };
  }

  onChange(listener: () => void): Unsubscribe {
    this.events.on('change', listener);
    return () => this.events.off('change', listener);
  }
}
