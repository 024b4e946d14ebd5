import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { showToast } from '@/src/context/toast-store';
import { canUseSysEx } from '@/src/domain/pedal-memory/preset-messages';
import { getDraftContent } from '@/src/hooks/editor/editor-store';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { useProfileAccess } from '@/src/hooks/entitlement/use-profile-access';
import { useAction } from '@/src/hooks/use-action';
import { usePedalTargets } from '@/src/hooks/use-pedals';
import { colors, spacing } from '@/src/theme';

import { EditorMemoryButtons } from '../pedal-memory/EditorMemoryButtons';
import { ActionBarButton } from './ActionBarButton';
import { saveDraft } from './save-draft';

export function EditorActionBar({ editor }: { editor: Editor }): ReactElement {
  const isLocked = useProfileAccess(editor.pedal.profile) === 'locked';
  const pedals = usePedalTargets();
  const save = useAction(async () => {
    if (await saveDraft(editor)) showToast('Saved to your library');
  });
  const send = useAction(async () => {
    const status = await editor.send();
    const { model } = editor.pedal.profile;
    const isDumpOmitted = getDraftContent(editor.store).dump && !canUseSysEx(editor.pedal, pedals);
    if (status === 'sent' && isDumpOmitted) {
      showToast(
        `Sent without its exact values: another ${model} shares this connection`,
        'warning',
      );
    } else if (status === 'sent') showToast(`Sent to ${model}`);
    if (status === null) showToast('This preset has nothing to send yet', 'warning');
  });

  return (
    <View style={styles.bar}>
      <ActionBarButton label="Save" icon="checkmark" onPress={save.run} />
      <ActionBarButton
        label="Send"
        icon="paper-plane"
        isPrimary={!isLocked}
        disabled={isLocked}
        isBusy={send.isPending}
        onPress={send.run}
      />
      <EditorMemoryButtons editor={editor} disabled={isLocked} onSend={send.run} />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    gap: 6,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.gap,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
});
