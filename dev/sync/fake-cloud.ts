import mitt from 'mitt';

import type { ServerRecord, SyncRecord } from '@/src/domain/sync/sync-records';
import {
  SyncStoreError,
  type ChangePage,
  type PushResult,
  type SyncErrorCode,
  type SyncStore,
} from '@/src/services/sync/sync-store';
import type { Unsubscribe } from '@/src/services/unsubscribe';

const DEFAULT_LIMITS = {
  pageSize: 200,
  batchRecordCount: 400,
  batchBytes: 2_000_000,
  recordBytes: 1_000_000,
};

interface Zone {
  /** Part of every token, so that the tokens of an earlier zone expire. */
  epoch: number;
  records: Map<string, { record: ServerRecord; logIndex: number }>;
  /** The name of each changed record, in the order of the changes. */
  changeLog: string[];
}

/** An iCloud account in memory, with CloudKit's paging, conditional saves and limits. */
export class FakeCloudAccount {
  readonly limits = { ...DEFAULT_LIMITS };
  isQuotaExceeded = false;
  private zone: Zone | null = null;
  private missingZoneCode: SyncErrorCode = 'zoneNotFound';
  private serialNumber = 0;

  constructor(readonly id = 'account-1') {}

  setQuotaExceeded(isQuotaExceeded: boolean): void {
    this.isQuotaExceeded = isQuotaExceeded;
  }

  createZone(): void {
    this.zone ??= { epoch: ++this.serialNumber, records: new Map(), changeLog: [] };
  }

  deleteZone({ isByUser }: { isByUser: boolean }): void {
    this.zone = null;
    this.missingZoneCode = isByUser ? 'zoneDeletedByUser' : 'zoneNotFound';
  }

  expireTokens(): void {
    if (this.zone) this.zone.epoch = ++this.serialNumber;
  }

  listRecords(): ServerRecord[] {
    return [...(this.zone?.records.values() ?? [])].map(({ record }) => record);
  }

  /** Saves unconditionally, like another client. Returns the new tag. */
  putRecord(record: Omit<SyncRecord, 'serverTag'>): string {
    const { records, changeLog } = this.requireZone();
    const serverTag = `tag-${++this.serialNumber}`;
    records.set(record.recordName, {
      record: { ...record, serverTag },
      logIndex: changeLog.length,
    });
    changeLog.push(record.recordName);
    return serverTag;
  }

  removeAllRecords(): void {
    const { records, changeLog } = this.requireZone();
    changeLog.push(...records.keys());
    records.clear();
  }

  pull(changeToken: string | null): ChangePage {
    const { epoch, records, changeLog } = this.requireZone();
    const [tokenEpoch, startIndex = 0] = changeToken?.split(':').map(Number) ?? [epoch];
    if (tokenEpoch !== epoch) throw new SyncStoreError('tokenExpired');

    const changedRecords: ServerRecord[] = [];
    const removedNames = new Set<string>();
    let logIndex = startIndex;
    for (; logIndex < changeLog.length; logIndex++) {
      if (changedRecords.length + removedNames.size === this.limits.pageSize) break;
      const recordName = changeLog[logIndex] ?? '';
      const entry = records.get(recordName);
      if (!entry) removedNames.add(recordName);
      else if (entry.logIndex === logIndex) changedRecords.push(entry.record);
    }
    return {
      // CloudKit returns a page as a dictionary, in no particular order.
      records: changedRecords.reverse(),
      removedRecordNames: [...removedNames],
      changeToken: `${epoch}:${logIndex}`,
      hasMore: logIndex < changeLog.length,
    };
  }

  push(records: SyncRecord[]): PushResult[] {
    const byteCount = records.reduce((sum, record) => sum + record.payload.length, 0);
    if (records.length > this.limits.batchRecordCount || byteCount > this.limits.batchBytes) {
      throw new SyncStoreError('limitExceeded');
    }
    return records.map((record) => this.saveRecord(record));
  }

  private saveRecord(record: SyncRecord): PushResult {
    const fail = (code: SyncErrorCode): PushResult => ({
      status: 'failed',
      error: new SyncStoreError(code),
    });
    if (!this.zone) return fail(this.missingZoneCode);
    if (record.payload.length > this.limits.recordBytes) return fail('limitExceeded');
    const serverRecord = this.zone.records.get(record.recordName)?.record;
    if (!serverRecord && record.serverTag !== null) return fail('recordNotFound');
    if (serverRecord && serverRecord.serverTag !== record.serverTag) {
      return { status: 'conflict', serverRecord };
    }
    if (this.isQuotaExceeded) return fail('quotaExceeded');
    return { status: 'saved', serverTag: this.putRecord(record) };
  }

  private requireZone(): Zone {
    if (!this.zone) throw new SyncStoreError(this.missingZoneCode);
    return this.zone;
  }
}

/** One device's connection to a `FakeCloudAccount`. */
export class FakeSyncStore implements SyncStore {
  isOffline = false;
  isSignedIn = true;
  /** Fails the next request, once. */
  nextError: SyncStoreError | null = null;
  pushedRecordCount = 0;
  private readonly events = mitt<{ accountChange: undefined }>();

  constructor(public account = new FakeCloudAccount()) {}

  setOffline(isOffline: boolean): void {
    this.isOffline = isOffline;
  }

  setSignedIn(isSignedIn: boolean): void {
    this.isSignedIn = isSignedIn;
    this.events.emit('accountChange');
  }

  setAccount(account: FakeCloudAccount): void {
    this.account = account;
    this.events.emit('accountChange');
  }

  onAccountChange(listener: () => void): Unsubscribe {
    this.events.on('accountChange', listener);
    return () => this.events.off('accountChange', listener);
  }

  async getAccountId(): Promise<string> {
    return this.startRequest().id;
  }

  async createZone(): Promise<void> {
    this.startRequest().createZone();
  }

  async pull(changeToken: string | null): Promise<ChangePage> {
    return this.startRequest().pull(changeToken);
  }

  async push(records: SyncRecord[]): Promise<PushResult[]> {
    const results = this.startRequest().push(records);
    this.pushedRecordCount += records.length;
    return results;
  }

  private startRequest(): FakeCloudAccount {
    if (!this.isSignedIn) throw new SyncStoreError('signedOut');
    if (this.isOffline) throw new SyncStoreError('unreachable');
    const error = this.nextError;
    this.nextError = null;
    if (error) throw error;
    return this.account;
  }
}
