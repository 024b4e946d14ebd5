import { openDatabaseAsync } from 'expo-sqlite';

import type { SqlConnection, SqlValue } from '@/src/db/connection';

export interface SqliteConnection extends SqlConnection {
  close(): Promise<void>;
}

/** Uses the async API only: the sync API blocks the JavaScript thread. */
export async function openSqliteConnection(fileName = 'stompbook.db'): Promise<SqliteConnection> {
  const database = await openDatabaseAsync(fileName);
  return {
    async executeSql(sql, params) {
      const statement = await database.prepareAsync(sql);
      try {
        const result = await statement.executeForRawResultAsync<Record<string, SqlValue>>(params);
        return await result.getAllAsync();
      } finally {
        // Finalizing a failed statement rejects too, which would replace the original error.
        await Promise.allSettled([statement.finalizeAsync()]);
      }
    },
    close: () => database.closeAsync(),
  };
}
