const MIN_SAMPLE_COUNT = 3;

export interface BankProgress {
  completedCount: number;
  totalCount: number;
  /** Null until enough slots have been timed. */
  remainingMs: number | null;
  /** The slot and name of the latest preset. */
  latest: { pedalSlot: number; name: string } | null;
}

/** Counts the slots of a bank transfer and estimates the time left from their pace. */
export class BankProgressMeter {
  progress: BankProgress;
  private readonly completionTimesMs: number[] = [];

  constructor(totalCount: number, completedCount = 0) {
    this.progress = { completedCount, totalCount, remainingMs: null, latest: null };
  }

  completeSlot(pedalSlot: number, name: string): BankProgress {
    const { totalCount } = this.progress;
    const completedCount = this.progress.completedCount + 1;
    const nowMs = performance.now();
    this.completionTimesMs.push(nowMs);
    // The second slot includes the probe of the compact read, so timing starts after it.
    const sampleCount = this.completionTimesMs.length - 2;
    const slotDurationMs = (nowMs - (this.completionTimesMs[1] ?? nowMs)) / sampleCount;
    const remainingMs =
      sampleCount < MIN_SAMPLE_COUNT ? null : slotDurationMs * (totalCount - completedCount);
    this.progress = { completedCount, totalCount, remainingMs, latest: { pedalSlot, name } };
    return this.progress;
  }
}
