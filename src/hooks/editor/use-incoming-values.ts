import { useIsFocused } from 'expo-router';
import { useEffect } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { commitDraft, setDraftValue } from '@/src/domain/presets/draft';
import { findIncomingSetting } from '@/src/domain/presets/incoming-setting';
import { isSlotOnly } from '@/src/domain/presets/preset-content';

import { type EditorStore, getDraftContent, setTransientValue, updateDraft } from './editor-store';

/** A knob turned on the pedal has no end event, so this much silence ends the gesture. */
const GESTURE_TIMEOUT_MS = 600;

/** Moves the controls of the Editor in front as the pedal's CCs arrive. Sends nothing. */
export function useIncomingValues(store: EditorStore, pedal: PedalTarget): void {
  const { midiInput } = useRuntime();
  const isFocused = useIsFocused();

  useEffect(() => {
    if (!isFocused) return;
    let commitTimer: ReturnType<typeof setTimeout> | undefined;
    const endGesture = (): void => {
      clearTimeout(commitTimer);
      commitTimer = undefined;
      updateDraft(store, commitDraft);
    };

    const unsubscribe = midiInput.onMessage(({ destinationId, bytes }) => {
      if (destinationId !== pedal.destinationId) return;
      const content = getDraftContent(store);
      const setting = findIncomingSetting(pedal, content.values, bytes);
      if (!setting) return;

      const { param, value } = setting;
      if (param.role !== 'state') {
        setTransientValue(store, param.key, value);
      } else if (!isSlotOnly(content)) {
        updateDraft(store, (draft) => setDraftValue(draft, pedal.profile, param.key, value));
        clearTimeout(commitTimer);
        commitTimer = setTimeout(endGesture, GESTURE_TIMEOUT_MS);
      }
    });
    return () => {
      unsubscribe();
      if (commitTimer !== undefined) endGesture();
    };
  }, [midiInput, store, pedal, isFocused]);
}
