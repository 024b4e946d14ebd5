import { parseDraft, type ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { parseJson } from '@/src/domain/sync/record-json';

import type { SettingsStorage } from '../persisted-store';

function getStorageKey(draftId: string): string {
  return `profile-draft:${draftId}`;
}

/** Null when no draft is stored under `draftId`, or the stored one is damaged. */
export async function loadDraft(
  storage: SettingsStorage,
  draftId: string,
): Promise<ProfileDraft | null> {
  return parseDraft(parseJson((await storage.getItem(getStorageKey(draftId))) ?? 'null'));
}

/** A `draft` of null clears the stored one. */
export function storeDraft(
  storage: SettingsStorage,
  draftId: string,
  draft: ProfileDraft | null,
): Promise<void> {
  return storage.setItem(getStorageKey(draftId), JSON.stringify(draft));
}
