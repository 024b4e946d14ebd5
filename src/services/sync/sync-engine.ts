import pLimit from 'p-limit';
import { createStore } from 'zustand/vanilla';

import type { Database } from '@/src/db/database';
import { getSyncSummary, type SyncSummary } from '@/src/db/sync/sync-states';

import type { Unsubscribe } from '../unsubscribe';
import { adoptCurrentAccount, runSyncCycle, type SyncCycleResult } from './sync-cycle';
import { SyncStoreError, type SyncErrorCode, type SyncStore } from './sync-store';

const EDIT_DELAY_MS = 2000;
const POLL_INTERVAL_MS = 60_000;

export type SyncState =
  | 'unsupported'
  | 'syncing'
  | 'upToDate'
  /** The last cycle did not fail, but left work for the next one. */
  | 'waiting'
  | 'offline'
  | 'signedOut'
  | 'quotaExceeded'
  | 'accountChanged'
  | 'zoneDeletedByUser'
  | 'storageFailed';

export interface SyncStatus extends SyncSummary {
  state: SyncState;
}

const RESULT_STATES: Record<SyncCycleResult, SyncState> = {
  complete: 'upToDate',
  incomplete: 'waiting',
  accountChanged: 'accountChanged',
};

const ERROR_STATES: Partial<Record<SyncErrorCode, SyncState>> = {
  signedOut: 'signedOut',
  quotaExceeded: 'quotaExceeded',
  zoneDeletedByUser: 'zoneDeletedByUser',
};

/** Decides when to sync, and reports the status. */
export class SyncEngine {
  readonly store = createStore<SyncStatus>(() => ({
    state: 'unsupported',
    pendingCount: 0,
    invalidCount: 0,
    lastSyncedAt: null,
  }));

  private readonly holds = new Set<object>();
  private subscriptions: Unsubscribe[] = [];
  private readonly enqueue = pLimit(1);
  /** The cycle that is queued and has not started. */
  private nextCycle: Promise<void> | null = null;
  private isCycleCancelled = false;
  private isStarted = false;
  private editTimer?: ReturnType<typeof setTimeout>;
  private pollTimer?: ReturnType<typeof setInterval>;
  /** Set while the server has asked for a pause. */
  private retryTimer?: ReturnType<typeof setTimeout>;

  /** `syncStore` is null on a platform without iCloud. */
  constructor(
    private readonly database: Database,
    private readonly syncStore: SyncStore | null,
  ) {}

  start(): void {
    if (!this.syncStore) return;
    this.isStarted = true;
    this.store.setState({ state: 'syncing' });
    this.subscriptions = [
      this.database.onChange(() => void this.handleLibraryChange()),
      this.syncStore.onAccountChange(() => {
        this.isCycleCancelled = true;
        void this.syncNow();
      }),
    ];
    this.setAppActive(true);
  }

  dispose(): void {
    this.isStarted = false;
    this.isCycleCancelled = true;
    for (const unsubscribe of this.subscriptions) unsubscribe();
    clearTimeout(this.editTimer);
    clearTimeout(this.retryTimer);
    clearInterval(this.pollTimer);
  }

  /** Syncs on entering the foreground, and sends waiting edits before the app is suspended. */
  setAppActive(isActive: boolean): void {
    if (!this.isStarted) return;
    clearInterval(this.pollTimer);
    if (isActive) this.pollTimer = setInterval(() => void this.syncNow(), POLL_INTERVAL_MS);
    if (isActive || this.store.getState().pendingCount > 0) void this.syncNow();
  }

  /** Until the returned function is called, no change from another device is applied. */
  holdIncoming(): Unsubscribe {
    const hold = {};
    this.holds.add(hold);
    return () => {
      if (this.holds.delete(hold) && this.holds.size === 0) void this.syncNow();
    };
  }

  /** Never rejects: the outcome is in `store`. Calls made during a cycle share one more cycle. */
  async syncNow(): Promise<void> {
    const { syncStore } = this;
    if (!syncStore) return;
    this.nextCycle ??= this.enqueue(() => {
      this.nextCycle = null;
      return this.runCycle(syncStore);
    });
    await this.nextCycle;
  }

  /** The user's consent to merge with a changed account, or to refill a zone that they deleted. */
  async confirmUpload(): Promise<void> {
    const { syncStore } = this;
    if (!syncStore) return;
    await this.enqueue(() =>
      adoptCurrentAccount(this.database, syncStore).then(
        () => this.runCycle(syncStore),
        (error: unknown) => this.updateStatus({ state: this.handleError(error) }),
      ),
    );
  }

  private async runCycle(store: SyncStore): Promise<void> {
    if (!this.isStarted || this.retryTimer !== undefined) return;
    this.isCycleCancelled = false;
    this.store.setState({ state: 'syncing' });
    const state = await runSyncCycle({
      database: this.database,
      store,
      isIncomingHeld: () => this.holds.size > 0,
      isCancelled: () => this.isCycleCancelled,
    }).then(
      (result) => RESULT_STATES[result],
      (error: unknown) => this.handleError(error),
    );
    await this.updateStatus({ state });
  }

  private handleError(error: unknown): SyncState {
    if (!(error instanceof SyncStoreError)) return 'storageFailed';
    if (error.retryAfterMs !== null && this.isStarted) {
      clearTimeout(this.retryTimer);
      this.retryTimer = setTimeout(() => {
        this.retryTimer = undefined;
        void this.syncNow();
      }, error.retryAfterMs);
    }
    return ERROR_STATES[error.code] ?? 'offline';
  }

  private async handleLibraryChange(): Promise<void> {
    await this.updateStatus({});
    if (!this.isStarted || this.store.getState().pendingCount === 0) return;
    clearTimeout(this.editTimer);
    this.editTimer = setTimeout(() => void this.syncNow(), EDIT_DELAY_MS);
  }

  private async updateStatus(changes: Partial<SyncStatus>): Promise<void> {
    try {
      this.store.setState({ ...(await this.database.read(getSyncSummary)), ...changes });
    } catch {
      this.store.setState({ state: 'storageFailed' });
    }
  }
}
