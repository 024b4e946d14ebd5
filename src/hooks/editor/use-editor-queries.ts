import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { showToast } from '@/src/context/toast-store';
import type { PresetContext } from '@/src/db/repositories/preset-queries';
import type { PresetSummary } from '@/src/domain/library/records';
import { receiveSavedContent } from '@/src/domain/presets/draft';
import { getPresetContent } from '@/src/domain/presets/preset-content';

import { useLibraryQuery } from '../use-library-query';
import { type EditorStore, openEditorStore, updateDraft } from './editor-store';

export interface EditorSession extends PresetContext {
  store: EditorStore;
}

function reportDraftWriteError(): void {
  showToast('This edit will be lost if Stompbook closes. Check your free storage.', 'error');
}

/** A preset with its draft. While `presetId` changes, the previous session stays on screen. */
export function useEditorSession(presetId: string): UseQueryResult<EditorSession | null> {
  const { library, queryClient } = useRuntime();
  return useQuery({
    queryKey: ['editor-session', presetId],
    queryFn: async () => {
      const context = await library.presets.getContext(presetId);
      if (!context) return null;
      // One store per preset, so that two open Editors share a draft and A/B/C keeps each history.
      const store = await queryClient.fetchQuery({
        queryKey: ['editor-store', presetId],
        queryFn: () => openEditorStore(library.drafts, context.preset, reportDraftWriteError),
        staleTime: 'static',
        gcTime: Infinity,
      });
      updateDraft(store, (draft) => receiveSavedContent(draft, getPresetContent(context.preset)));
      return { ...context, store };
    },
    placeholderData: keepPreviousData,
    // Audition sends a session as soon as it shows, so a cached one must not be shown.
    gcTime: 0,
  });
}

export function useAncestors(presetId: string): UseQueryResult<PresetSummary[]> {
  return useLibraryQuery(['preset-ancestors', presetId], ({ presets }) =>
    presets.listAncestors(presetId),
  );
}

export function usePedalPresets(pedalId: string): UseQueryResult<PresetSummary[]> {
  return useLibraryQuery(['pedal-presets', pedalId], ({ presets }) => presets.listByPedal(pedalId));
}
