import { runInTransaction, type SqlConnection } from './connection';
import { LibraryOpenError } from './errors';

/** `migrations[n]` holds the statements that take `user_version` from n to n + 1. */
export async function migrateDatabase(
  connection: SqlConnection,
  migrations: string[][],
): Promise<void> {
  try {
    const [row] = await connection.executeSql('pragma user_version', []);
    const version = Number(row?.[0]);
    if (version === migrations.length) return;
    if (version > migrations.length) {
      const message = `user_version must be at most ${migrations.length}, received ${version}`;
      throw new LibraryOpenError('newerVersion', message);
    }
    await runInTransaction(connection, async () => {
      for (const statement of migrations.slice(version).flat()) {
        await connection.executeSql(statement, []);
      }
      await connection.executeSql(`pragma user_version = ${migrations.length}`, []);
    });
  } catch (cause) {
    if (cause instanceof LibraryOpenError) throw cause;
    const message = `migration to user_version ${migrations.length} failed`;
    throw new LibraryOpenError('migrationFailed', message, { cause });
  }
}
