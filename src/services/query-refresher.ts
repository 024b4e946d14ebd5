import type { QueryClient } from '@tanstack/react-query';

/** Refetches the visible queries after a write, or once after a whole series of writes. */
export class QueryRefresher {
  private pauseCount = 0;

  constructor(private readonly queryClient: QueryClient) {}

  refresh(): void {
    // Invalidation does not restart a first fetch, whose earlier reads may predate the write.
    if (this.pauseCount === 0) void this.queryClient.cancelQueries();
    void this.queryClient.invalidateQueries({
      refetchType: this.pauseCount > 0 ? 'none' : 'active',
    });
  }

  /** Keeps refetches from queueing in the database between the writes of `operation`. */
  async runPaused<Result>(operation: () => Promise<Result>): Promise<Result> {
    this.pauseCount++;
    try {
      return await operation();
    } finally {
      this.pauseCount--;
      this.refresh();
    }
  }
}
