import type { SqlConnection } from '@/src/db/connection';
import { SyncStoreError, type SyncStore } from '@/src/services/sync/sync-store';

const WRITE_STATEMENT = /^(insert|update|delete|commit|create)\b/i;

/** Counts the statements and requests of one device, and fails the chosen one. */
export class FaultInjector {
  hasFired = false;
  private fault: 'diskFull' | 'kill' | null = null;
  private remainingStepCount = 0;

  /** Fails the write statement with this index, counted from now. */
  failWriteAt(writeIndex: number): void {
    this.arm('diskFull', writeIndex);
  }

  /** From the step with this index on, no statement, request or response gets through. */
  killAt(stepIndex: number): void {
    this.arm('kill', stepIndex);
  }

  disarm(): void {
    this.fault = null;
  }

  wrapConnection(connection: SqlConnection): SqlConnection {
    return {
      executeSql: async (sql, params) => {
        if (this.isKilled()) throw new Error('the process was killed');
        if (this.fault === 'diskFull' && WRITE_STATEMENT.test(sql) && this.countStep()) {
          this.disarm();
          throw new Error('database or disk is full');
        }
        return connection.executeSql(sql, params);
      },
    };
  }

  wrapSyncStore(store: SyncStore): SyncStore {
    const sendRequest = async <Result>(request: () => Promise<Result>): Promise<Result> => {
      if (this.isKilled()) throw new SyncStoreError('unreachable');
      const result = await request();
      if (this.isKilled()) throw new SyncStoreError('unreachable');
      return result;
    };
    return {
      getAccountId: () => sendRequest(() => store.getAccountId()),
      onAccountChange: (listener) => store.onAccountChange(listener),
      createZone: () => sendRequest(() => store.createZone()),
      pull: (changeToken) => sendRequest(() => store.pull(changeToken)),
      push: (records) => sendRequest(() => store.push(records)),
    };
  }

  private arm(fault: 'diskFull' | 'kill', stepIndex: number): void {
    this.fault = fault;
    this.remainingStepCount = stepIndex;
    this.hasFired = false;
  }

  private isKilled(): boolean {
    return this.fault === 'kill' && this.countStep();
  }

  private countStep(): boolean {
    this.hasFired ||= this.remainingStepCount-- === 0;
    return this.hasFired;
  }
}
