import type { SqlValue } from '@/src/db/connection';
import {
  openSqliteConnection as openConnection,
  type SqliteConnection,
} from '@/src/services/sqlite-connection';

const BLOB_PREFIX = '\u0001blob:';

function encodeBlob(value: SqlValue): SqlValue {
  return value instanceof Uint8Array ? BLOB_PREFIX + JSON.stringify([...value]) : value;
}

function decodeBlob(value: SqlValue): SqlValue {
  const isBlob = typeof value === 'string' && value.startsWith(BLOB_PREFIX);
  return isBlob ? Uint8Array.from(JSON.parse(value.slice(BLOB_PREFIX.length))) : value;
}

/**
 * In a browser, expo-sqlite returns a blob as a view of memory that the next row overwrites, which
 * corrupts preset dumps. The preview therefore stores blobs as text.
 */
export async function openSqliteConnection(fileName: string): Promise<SqliteConnection> {
  const connection = await openConnection(fileName);
  // File access is slow in a browser, where only one tab can open the database anyway.
  await connection.executeSql('pragma locking_mode = exclusive', []);
  await connection.executeSql('pragma synchronous = off', []);
  return {
    ...connection,
    async executeSql(sql, params) {
      const rows = await connection.executeSql(sql, params.map(encodeBlob));
      return rows.map((row) => row.map(decodeBlob));
    },
  };
}
