import type { Clock } from '@/src/services/clock';

/** The system time, shifted by `offsetMs`. */
export class FakeClock implements Clock {
  offsetMs = 0;

  now(): number {
    return Date.now() + this.offsetMs;
  }
}
