import { eq } from 'drizzle-orm';

import type { Database, Orm } from '../database';
import { drafts } from '../schema';

export interface StoredDraft {
  presetId: string;
  /** The preset's `updatedAt` when the edit began. */
  baseUpdatedAt: number;
  /** Any JSON value except null. The reader validates it. */
  content: unknown;
}

/** Drafts stay on the device, and writing one does not fire `onChange`. */
export interface DraftRepository {
  get(presetId: string): Promise<StoredDraft | null>;
  listPresetIds(): Promise<string[]>;
  save(draft: StoredDraft): Promise<void>;
  delete(presetId: string): Promise<void>;
}

export async function deleteDraft(orm: Orm, presetId: string): Promise<void> {
  await orm.delete(drafts).where(eq(drafts.presetId, presetId));
}

export function createDraftRepository(database: Database): DraftRepository {
  return {
    get: (presetId) =>
      database.read(async (orm) => {
        const [draft] = await orm.select().from(drafts).where(eq(drafts.presetId, presetId));
        return draft ?? null;
      }),
    listPresetIds: () =>
      database.read(async (orm) => {
        const rows = await orm.select({ presetId: drafts.presetId }).from(drafts);
        return rows.map((row) => row.presetId);
      }),
    save: (draft) =>
      database.write(async ({ orm }) => {
        await orm
          .insert(drafts)
          .values(draft)
          .onConflictDoUpdate({ target: drafts.presetId, set: draft });
      }),
    delete: (presetId) => database.write(({ orm }) => deleteDraft(orm, presetId)),
  };
}
