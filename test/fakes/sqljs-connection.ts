import initSqlJs from 'sql.js';

import type { SqlConnection, SqlValue } from '@/src/db/connection';

export interface SqlJsConnection extends SqlConnection {
  exportFile(): Uint8Array;
  close(): Promise<void>;
}

/** Real SQLite in memory, empty or opened from the bytes of `file`. */
export async function openSqlJsConnection(file?: Uint8Array): Promise<SqlJsConnection> {
  const { Database } = await initSqlJs();
  const database = new Database(file?.slice());
  return {
    async executeSql(sql, params) {
      const statement = database.prepare(sql);
      try {
        statement.bind(params);
        const rows: SqlValue[][] = [];
        while (statement.step()) rows.push(statement.get());
        return rows;
      } finally {
        statement.free();
      }
    },
    exportFile: () => database.export(),
    close: async () => database.close(),
  };
}
