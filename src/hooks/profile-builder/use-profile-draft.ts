import { useEffect, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { loadDraft, storeDraft } from '@/src/services/profile-builder/stored-drafts';

interface DraftEdit {
  draft: ProfileDraft;
  /** The edit began before the app was last closed. */
  isRestored: boolean;
}

interface ProfileDraftState extends DraftEdit {
  hasChanges: boolean;
  update(changes: Partial<ProfileDraft>): void;
  replace(draft: ProfileDraft): void;
  /** Returns to `initialDraft`. */
  revert(): void;
  /** Deletes the stored copy and keeps the draft on screen, for a screen that is about to close. */
  clearStored(): Promise<void>;
}

function showStorageFailure(): void {
  showToast('Unsaved changes can’t be kept if Stompbook closes. Check your storage.', 'warning');
}

/** The builder's draft. Every change is stored under `draftId`, so that it survives an app kill. */
export function useProfileDraft(draftId: string, initialDraft: ProfileDraft): ProfileDraftState {
  const storage = useRuntime().services.settingsStorage;
  const [edit, setEdit] = useState<DraftEdit | null>(null);

  useEffect(() => {
    loadDraft(storage, draftId).then((draft) => {
      if (draft) setEdit((current) => current ?? { draft, isRestored: true });
    }, showStorageFailure);
  }, [storage, draftId]);
  useEffect(() => {
    if (edit) storeDraft(storage, draftId, edit.draft).catch(showStorageFailure);
  }, [storage, draftId, edit]);

  const clearStored = (): Promise<void> =>
    storeDraft(storage, draftId, null).catch(showStorageFailure);
  const unedited = { draft: initialDraft, isRestored: false };
  return {
    ...(edit ?? unedited),
    hasChanges: edit !== null,
    update: (changes) =>
      setEdit((current) => {
        const { draft, isRestored } = current ?? unedited;
        return { draft: { ...draft, ...changes }, isRestored };
      }),
    replace: (draft) => setEdit({ draft, isRestored: false }),
    revert: () => {
      setEdit(null);
      void clearStored();
    },
    clearStored,
  };
}
