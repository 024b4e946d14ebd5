import type { ControlHandlers, ControlSource } from '@/src/components/controls/control-source';
import { showConfirmation } from '@/src/components/ui';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { getParamName } from '@/src/domain/profiles/params';
import type { Editor } from '@/src/hooks/editor/use-editor';

import { showParamSheet } from './ParamSheet';

export interface EditorControls {
  source: ControlSource;
  handlers: ControlHandlers;
}

async function triggerParam(editor: Editor, param: ProfileParam, value: number): Promise<void> {
  if (param.role !== 'destructive') return editor.triggerParam(param, value);

  const name = getParamName(param);
  const isConfirmed = await showConfirmation({
    title: `${name}?`,
    message: `This can erase sounds or settings on ${editor.pedal.profile.model} itself, and Undo can’t bring them back. Your library is not affected.`,
    confirmLabel: `Send ${name}`,
    isDestructive: true,
  });
  if (!isConfirmed) return;
  editor.triggerParam(param, value);
  if (param.releaseValue !== undefined) editor.triggerParam(param, param.releaseValue);
}

/** Connects control panels to `editor`. */
export function createEditorControls(editor: Editor): EditorControls {
  return {
    source: { getValue: editor.getValue, subscribe: editor.store.subscribe },
    handlers: {
      onChange: editor.changeValue,
      onCommit: editor.commitGesture,
      onOpen: (param) => showParamSheet(editor, param.key),
      onTrigger: (param, value) => void triggerParam(editor, param, value),
    },
  };
}
