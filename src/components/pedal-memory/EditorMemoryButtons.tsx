import type { ReactElement } from 'react';

import { showConfirmation } from '@/src/components/ui';
import { showToast } from '@/src/context/toast-store';
import { createDumpSound } from '@/src/domain/pedal-memory/dump-presets';
import { isSlotOnly } from '@/src/domain/presets/preset-content';
import { listWritableSlots } from '@/src/domain/profiles/slots';
import type { PresetDump } from '@/src/domain/sysex/preset-dump';
import { getDraftContent } from '@/src/hooks/editor/editor-store';
import type { Editor } from '@/src/hooks/editor/use-editor';

import { ActionBarButton } from '../editor/ActionBarButton';
import { saveDraft } from '../editor/save-draft';
import { ReadFromPedalSheet } from './ReadFromPedalSheet';
import { SaveOnPedalSheet } from './SaveOnPedalSheet';
import { showPedalSheet } from './show-pedal-sheet';

interface EditorMemoryButtonsProps {
  editor: Editor;
  disabled?: boolean;
  /** The Editor's Send, which is all that a device without slots can be given. */
  onSend: () => unknown;
}

/** Save on Pedal, and Read from Pedal where the profile supports it. */
export function EditorMemoryButtons({
  editor,
  disabled,
  onSend,
}: EditorMemoryButtonsProps): ReactElement {
  const { pedalId, profile } = editor.pedal;

  const openSaveOnPedal = async (): Promise<void> => {
    const content = getDraftContent(editor.store);
    if (isSlotOnly(content)) {
      showToast('This preset only names a slot, so it has no sound to store', 'warning');
    } else if (listWritableSlots(profile).length > 0) {
      const preset = { id: editor.presetId, name: content.name, pedalSlot: content.pedalSlot };
      showPedalSheet(pedalId, (props) => (
        <SaveOnPedalSheet {...props} preset={preset} saveToLibrary={() => saveDraft(editor)} />
      ));
    } else if (await confirmSendOnly(profile.model)) {
      onSend();
    }
  };

  const receiveDump = (dump: PresetDump): void => {
    editor.replaceSound(createDumpSound(profile, dump));
    const subject = dump.name ? `“${dump.name}”` : 'the current sound';
    showToast(`Read ${subject} from ${profile.model}`);
  };

  return (
    <>
      <ActionBarButton
        label="Save on Pedal"
        icon="download-outline"
        disabled={disabled}
        onPress={openSaveOnPedal}
      />
      {profile.supportsRead && (
        <ActionBarButton
          label="Read from Pedal"
          icon="push-outline"
          disabled={disabled}
          onPress={() =>
            showPedalSheet(pedalId, (props) => (
              <ReadFromPedalSheet {...props} onRead={receiveDump} />
            ))
          }
        />
      )}
    </>
  );
}

function confirmSendOnly(model: string): Promise<boolean> {
  return showConfirmation({
    title: `Save it on ${model} itself`,
    message: `Stompbook knows no slots on ${model}. Send the sound, then save it with the device’s own controls.`,
    confirmLabel: 'Send the sound',
  });
}
