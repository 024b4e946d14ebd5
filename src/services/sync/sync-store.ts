import type { ServerRecord, SyncRecord } from '@/src/domain/sync/sync-records';

import type { Unsubscribe } from '../unsubscribe';

export type SyncErrorCode =
  | 'unreachable'
  | 'signedOut'
  | 'rateLimited'
  | 'limitExceeded'
  | 'quotaExceeded'
  | 'tokenExpired'
  | 'zoneNotFound'
  | 'zoneDeletedByUser'
  | 'recordNotFound'
  | 'refused';

export class SyncStoreError extends Error {
  override readonly name = 'SyncStoreError';

  constructor(
    readonly code: SyncErrorCode,
    /** How long the server asks the client to wait before its next request. */
    readonly retryAfterMs: number | null = null,
    detail = '',
  ) {
    super(`sync request failed with ${code} ${detail}`.trim());
  }
}

export interface ChangePage {
  records: ServerRecord[];
  /** Records that were removed from the zone. The app itself never removes one. */
  removedRecordNames: string[];
  changeToken: string;
  hasMore: boolean;
}

export type PushResult =
  | { status: 'saved'; serverTag: string }
  | { status: 'conflict'; serverRecord: ServerRecord }
  | { status: 'failed'; error: SyncStoreError };

/** One zone of the user's private iCloud database. Every method rejects with `SyncStoreError`. */
export interface SyncStore {
  /** Identifies the iCloud account that is signed in. */
  getAccountId(): Promise<string>;
  onAccountChange(listener: () => void): Unsubscribe;
  /** Does nothing when the zone exists. */
  createZone(): Promise<void>;
  /** The changes after `changeToken`, or from the beginning for null. */
  pull(changeToken: string | null): Promise<ChangePage>;
  /** Not atomic. Returns one result per record, in the same order. */
  push(records: SyncRecord[]): Promise<PushResult[]>;
}
