import { showConfirmation } from '@/src/components/ui';
import type { Editor } from '@/src/hooks/editor/use-editor';

/** Saves to the library, asking first if that replaces a newer version. False when cancelled. */
export async function saveDraft(editor: Editor): Promise<boolean> {
  if (editor.store.getState().draft.conflictingContent) {
    const isConfirmed = await showConfirmation({
      title: 'Replace the newer version?',
      message: 'This preset changed in your library while you were editing it.',
      confirmLabel: 'Save my edit',
    });
    if (!isConfirmed) return false;
  }
  await editor.save();
  return true;
}
