import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { IconButton, showMenu } from '@/src/components/ui';
import { showToast } from '@/src/context/toast-store';
import { isDraftEdited } from '@/src/domain/presets/draft';
import { getDraftContent } from '@/src/hooks/editor/editor-store';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { colors } from '@/src/theme';

import { AuditionSwitch } from './AuditionSwitch';
import { showDetailsSheet } from './DetailsSheet';

function showEditorMenu(editor: Editor): void {
  showMenu({
    title: getDraftContent(editor.store).name,
    subtitle: `${editor.pedal.profile.model} · ${editor.collection.name}`,
    items: [
      {
        label: 'Details',
        detail: 'Name, notes, tags and pedal slot',
        icon: 'create-outline',
        onPress: () => showDetailsSheet(editor),
      },
      { label: 'MIDI Monitor', icon: 'pulse', onPress: () => router.navigate('/monitor') },
      {
        label: 'Discard changes',
        icon: 'trash-outline',
        isDestructive: true,
        disabled: !isDraftEdited(editor.store.getState().draft),
        onPress: () => {
          editor.discardEdit();
          showToast('Back to the saved preset');
        },
      },
    ],
  });
}

/** Audition, undo, redo and the menu. */
export function EditorTools({ editor }: { editor: Editor }): ReactElement {
  const canUndo = useStore(editor.store, ({ draft }) => draft.history.past.length > 0);
  const canRedo = useStore(editor.store, ({ draft }) => draft.history.future.length > 0);
  return (
    <View style={styles.tools}>
      <AuditionSwitch isOn={editor.isAuditioning} onChange={editor.setIsAuditioning} />
      <IconButton
        icon="arrow-undo"
        label="Undo edit"
        color={canUndo ? colors.accent : colors.textSecondary}
        disabled={!canUndo}
        onPress={editor.undo}
      />
      <IconButton
        icon="arrow-redo"
        label="Redo edit"
        color={canRedo ? colors.accent : colors.textSecondary}
        disabled={!canRedo}
        onPress={editor.redo}
      />
      <IconButton
        icon="ellipsis-horizontal"
        label="Preset menu"
        onPress={() => showEditorMenu(editor)}
      />
    </View>
  );
}

const styles = StyleSheet.create({ tools: { flexDirection: 'row', alignItems: 'center' } });
