import { createStore, type StoreApi } from 'zustand';

import type { DraftRepository } from '@/src/db/repositories/drafts';
import type { Preset } from '@/src/domain/library/records';
import { createDraft, type Draft, isDraftEdited } from '@/src/domain/presets/draft';
import {
  getPresetContent,
  type PresetContent,
  storedDraftSchema,
} from '@/src/domain/presets/preset-content';
import type { ParamValues } from '@/src/domain/profiles/param-schema';

export interface EditorState {
  draft: Draft;
  /** The last sent or received values of `action` and `global` parameters. Never stored. */
  transientValues: Partial<ParamValues>;
}

export type EditorStore = StoreApi<EditorState>;

export function updateDraft(store: EditorStore, update: (draft: Draft) => Draft): void {
  store.setState(({ draft }) => ({ draft: update(draft) }));
}

export function setTransientValue(
  store: EditorStore,
  key: string,
  value: number | undefined,
): void {
  store.setState(({ transientValues }) => ({
    transientValues: { ...transientValues, [key]: value },
  }));
}

export function getDraftContent(store: EditorStore): PresetContent {
  return store.getState().draft.history.present;
}

/** Restores the preset's stored draft, and stores the draft again after each complete edit. */
export async function openEditorStore(
  drafts: DraftRepository,
  preset: Preset,
  onWriteError: (error: unknown) => void,
): Promise<EditorStore> {
  const saved = getPresetContent(preset);
  const stored = storedDraftSchema.safeParse((await drafts.get(preset.id))?.content).data;
  const store = createStore<EditorState>(() => ({
    draft: createDraft(stored?.base ?? saved, stored?.content),
    transientValues: {},
  }));

  store.subscribe(({ draft }, { draft: previousDraft }) => {
    const { base, history } = draft;
    if (base === previousDraft.base && history.committed === previousDraft.history.committed)
      return;
    if (isDraftEdited(draft)) {
      const content = { base, content: history.committed };
      drafts
        .save({ presetId: preset.id, baseUpdatedAt: preset.updatedAt, content })
        .catch(onWriteError);
    } else if (isDraftEdited(previousDraft)) {
      drafts.delete(preset.id).catch(onWriteError);
    }
  });
  return store;
}
