import type { Profile } from '../profiles/profile-schema';
import { commitHistory, createHistory, type EditHistory } from './edit-history';
import { isContentEqual, type PresetContent, rebaseContent } from './preset-content';
import { setParamValue } from './preset-values';

export interface Draft {
  /** The saved content that the edit started from. */
  base: PresetContent;
  /** The saved content when it changed under the edit, until the user chooses one of the two. */
  conflictingContent: PresetContent | null;
  history: EditHistory<PresetContent>;
}

export function createDraft(base: PresetContent, content = base): Draft {
  return { base, conflictingContent: null, history: createHistory(content) };
}

/** Ignores a gesture in progress. */
export function isDraftEdited({ base, history }: Draft): boolean {
  return !isContentEqual(base, history.committed);
}

function setPresent(draft: Draft, changes: Partial<PresetContent>): Draft {
  const present = { ...draft.history.present, ...changes };
  return { ...draft, history: { ...draft.history, present } };
}

/** One step of a gesture. It becomes an undo step with `commitDraft`. */
export function setDraftValue(draft: Draft, profile: Profile, key: string, value: number): Draft {
  const { committed, present } = draft.history;
  const values = setParamValue(profile, present.values, key, value);
  if (key !== profile.categorySelectorKey) return setPresent(draft, { values });

  // A selector that is dragged away and back restores its category's values.
  const isRestored = committed.values[key] === value && present.values[key] !== value;
  return setPresent(draft, { values: isRestored ? committed.values : values });
}

export function commitDraft(draft: Draft): Draft {
  return { ...draft, history: commitHistory(draft.history, isContentEqual) };
}

/** Applies `changes` as one undo step. */
export function changeDraft(draft: Draft, changes: Partial<PresetContent>): Draft {
  return commitDraft(setPresent(commitDraft(draft), changes));
}

export function markDraftSaved(draft: Draft, saved: PresetContent): Draft {
  return { ...draft, base: saved, conflictingContent: null };
}

/** Takes in the library's content. An edit that it would overwrite becomes a conflict instead. */
export function receiveSavedContent(draft: Draft, saved: PresetContent): Draft {
  const { base, history } = draft;
  if (isContentEqual(base, saved)) return { ...draft, conflictingContent: null };
  if (isContentEqual(history.present, saved)) return markDraftSaved(draft, saved);
  if (isContentEqual(rebaseContent(base, history.present, saved), saved)) return createDraft(saved);
  return { ...draft, conflictingContent: saved };
}

/** Resolves a conflict in favor of the edit. Fields that the user left alone take the saved value. */
export function keepDraftEdit(draft: Draft): Draft {
  const { base, conflictingContent, history } = draft;
  if (!conflictingContent) return draft;
  return createDraft(conflictingContent, rebaseContent(base, history.present, conflictingContent));
}

/** Returns to the newest saved content, as a step that can be undone. */
export function discardDraftEdit(draft: Draft): Draft {
  const saved = draft.conflictingContent ?? draft.base;
  return markDraftSaved(changeDraft(draft, saved), saved);
}
