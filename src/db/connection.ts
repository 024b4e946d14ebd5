export type SqlValue = string | number | Uint8Array | null;

export interface SqlConnection {
  /** Runs one statement and returns its rows, each as an array of column values. */
  executeSql(sql: string, params: SqlValue[]): Promise<SqlValue[][]>;
}

export async function runInTransaction<Result>(
  connection: SqlConnection,
  operation: () => Promise<Result>,
): Promise<Result> {
  await connection.executeSql('begin', []);
  try {
    const result = await operation();
    await connection.executeSql('commit', []);
    return result;
  } catch (error) {
    // After a full disk or an I/O error SQLite has already rolled back, and `rollback` fails.
    // The caller needs the original error either way.
    await Promise.allSettled([connection.executeSql('rollback', [])]);
    throw error;
  }
}
