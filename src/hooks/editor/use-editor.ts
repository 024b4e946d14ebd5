import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { Collection, RigPedal } from '@/src/domain/library/records';
import { createPedalTarget, type PedalTarget } from '@/src/domain/midi/pedal-target';
import { isSendFailure } from '@/src/domain/midi/send-outcome';
import {
  changeDraft,
  commitDraft,
  discardDraftEdit,
  type Draft,
  keepDraftEdit,
  markDraftSaved,
  setDraftValue,
} from '@/src/domain/presets/draft';
import { redoHistory, undoHistory } from '@/src/domain/presets/edit-history';
import {
  getContentCategoryKey,
  getPresetContent,
  type PresetContent,
  type PresetSound,
} from '@/src/domain/presets/preset-content';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import type { Profile } from '@/src/domain/profiles/profile-schema';

import { createEditorOutput, type EditorOutput } from './editor-output';
import { type EditorStore, getDraftContent, setTransientValue, updateDraft } from './editor-store';
import type { EditorSession } from './use-editor-queries';
import { useIncomingValues } from './use-incoming-values';

/** The operations on one open preset. Components select its changing state from `store`. */
export interface Editor {
  presetId: string;
  collection: Collection;
  rigPedal: RigPedal;
  pedal: PedalTarget;
  store: EditorStore;
  isAuditioning: boolean;
  setIsAuditioning: (isAuditioning: boolean) => void;

  getValue: (param: ProfileParam) => number | undefined;
  /** One step of a gesture. Nothing is stored until `commitGesture`. */
  changeValue: (param: ProfileParam, value: number) => void;
  commitGesture: () => void;
  /** Sends the value of a button. */
  triggerParam: (param: ProfileParam, value: number) => void;
  /** Replaces any fields of the draft as one undo step. */
  changeContent: (changes: Partial<PresetContent>) => void;
  /** Replaces the values and the dump with what the pedal reported: one undo step, no output. */
  replaceSound: (sound: PresetSound) => void;
  undo: () => void;
  redo: () => void;
  discardEdit: () => void;
  keepEdit: () => void;

  /** Writes the draft to the library, also over a conflicting version. Sends nothing. */
  save: () => Promise<void>;
  send: () => ReturnType<EditorOutput['sendContent']>;
}

export function useEditor(session: EditorSession, profile: Profile): Editor {
  const runtime = useRuntime();
  const { preset, collection, store } = session;
  const [isAuditioning, setIsAuditioning] = useState(false);
  const isFocused = useIsFocused();
  const pedal = createPedalTarget(session.pedal, profile);
  const output = createEditorOutput(runtime, pedal);
  const send: Editor['send'] = () => output.sendContent(getDraftContent(store));

  useIncomingValues(store, pedal);

  // Audition starts from the whole sound, also for each preset that is opened while it is on.
  const startAudition = useEffectEvent(() => {
    // Sync can change the preset of a pane that is behind another screen.
    if (isFocused) void send();
  });
  useEffect(() => {
    if (isAuditioning) startAudition();
  }, [isAuditioning, store]);

  // The pedal can change while no Editor listens.
  useEffect(() => () => store.setState({ transientValues: {} }), [store]);

  const applyEdit = (update: (draft: Draft) => Draft): void => {
    const previous = getDraftContent(store);
    updateDraft(store, update);
    if (isAuditioning) output.sendChanges(previous, getDraftContent(store));
  };

  const sendTransientValue = async (param: ProfileParam, value: number): Promise<void> => {
    setTransientValue(store, param.key, value);
    const status = await output.sendParam(param, value);
    if (isSendFailure(status)) setTransientValue(store, param.key, undefined);
  };

  return {
    presetId: preset.id,
    collection,
    rigPedal: session.pedal,
    pedal,
    store,
    isAuditioning,
    setIsAuditioning,

    getValue: ({ key, role }) =>
      role === 'state' ? getDraftContent(store).values[key] : store.getState().transientValues[key],
    changeValue: (param, value) => {
      if (param.role !== 'state') void sendTransientValue(param, value);
      else applyEdit((draft) => setDraftValue(draft, profile, param.key, value));
    },
    commitGesture: () => updateDraft(store, commitDraft),
    triggerParam: (param, value) => void output.sendParam(param, value),
    changeContent: (changes) => applyEdit((draft) => changeDraft(draft, changes)),
    replaceSound: (sound) => updateDraft(store, (draft) => changeDraft(draft, sound)),
    undo: () =>
      applyEdit((draft) => ({ ...draft, history: undoHistory(commitDraft(draft).history) })),
    redo: () =>
      applyEdit((draft) => ({ ...draft, history: redoHistory(commitDraft(draft).history) })),
    discardEdit: () => applyEdit(discardDraftEdit),
    keepEdit: () => applyEdit(keepDraftEdit),

    save: async () => {
      updateDraft(store, (draft) => keepDraftEdit(commitDraft(draft)));
      const content = getDraftContent(store);
      const category = getContentCategoryKey(profile, content);
      const saved = await runtime.library.presets.save(preset.id, { ...content, category });
      updateDraft(store, (draft) => markDraftSaved(draft, getPresetContent(saved)));
    },
    send,
  };
}
