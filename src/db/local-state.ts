import { eq } from 'drizzle-orm';
import type { SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';

import { localState } from './schema';

type LocalStateKey = 'changeToken' | 'accountId' | 'lastSyncedAt' | 'saveModePedalIds';

export async function getLocalState(
  orm: SqliteRemoteDatabase,
  key: LocalStateKey,
): Promise<string | null> {
  const [row] = await orm.select().from(localState).where(eq(localState.key, key));
  return row?.value ?? null;
}

export async function setLocalState(
  orm: SqliteRemoteDatabase,
  key: LocalStateKey,
  value: string | null,
): Promise<void> {
  if (value === null) {
    await orm.delete(localState).where(eq(localState.key, key));
    return;
  }
  await orm
    .insert(localState)
    .values({ key, value })
    .onConflictDoUpdate({ target: localState.key, set: { value } });
}
