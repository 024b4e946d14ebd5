import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Button, Notice } from '@/src/components/ui';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { spacing } from '@/src/theme';

/** Asks which version to keep when the saved preset changed under an unsaved edit. */
export function ConflictNotice({ editor }: { editor: Editor }): ReactElement | null {
  const hasConflict = useStore(editor.store, ({ draft }) => draft.conflictingContent !== null);
  if (!hasConflict) return null;
  return (
    <Notice
      title="This preset changed while you were editing"
      message="The controls show your unsaved edit. The library has a newer version."
    >
      <View style={styles.choices}>
        <Button label="Keep my edit" onPress={editor.keepEdit} style={styles.choice} />
        <Button label="Use newer" onPress={editor.discardEdit} style={styles.choice} />
      </View>
    </Notice>
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', gap: spacing.sm, marginTop: spacing.xs },
  choice: { flex: 1 },
});
