import { useStore } from 'zustand';
import { useShallow } from 'zustand/shallow';

import { buildEditorLayout, type EditorLayout } from '@/src/domain/profiles/layout';
import { getLayoutKeys } from '@/src/domain/profiles/params';

import type { Editor } from './use-editor';

/** Re-renders only when a value that decides the layout changes, and not for any other control. */
export function useEditorLayout({ store, pedal: { profile } }: Editor): EditorLayout {
  const layoutKeys = getLayoutKeys(profile);
  const layoutValues = useStore(
    store,
    useShallow(({ draft }) =>
      Object.fromEntries(
        Object.entries(draft.history.present.values).filter(([key]) => layoutKeys.has(key)),
      ),
    ),
  );
  return buildEditorLayout(profile, layoutValues);
}
