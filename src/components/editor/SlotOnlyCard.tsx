import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';

import { Button, Card, Text } from '@/src/components/ui';
import { createDefaultValues } from '@/src/domain/presets/preset-values';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { colors, fonts, radii, spacing } from '@/src/theme';

/** Replaces the faceplate of a preset that has no values. */
export function SlotOnlyCard({ editor }: { editor: Editor }): ReactElement {
  const { profile } = editor.pedal;
  const pedalSlot = useStore(editor.store, ({ draft }) => draft.history.present.pedalSlot);
  return (
    <Card style={styles.card}>
      <Text color={colors.accent} maxFontSizeMultiplier={1.3} style={styles.display}>
        {pedalSlot === null ? '--' : formatSlotLabel(profile, pedalSlot)}
      </Text>
      <Text role="heading" variant="title" style={styles.text}>
        {pedalSlot === null ? 'Nothing to send yet' : `This sound lives on ${profile.model}`}
      </Text>
      <Text color={colors.textSecondary} style={styles.text}>
        {pedalSlot === null
          ? 'Choose its pedal slot in Details, or add settings to edit it here.'
          : 'Send and Live call up this slot and leave its settings as they are.'}
      </Text>
      <Button
        variant="tinted"
        icon="options-outline"
        label="Add settings"
        onPress={() => editor.changeContent({ values: createDefaultValues(profile) })}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    alignItems: 'center',
    gap: spacing.md,
    padding: spacing.xl,
    borderRadius: radii.faceplate,
  },
  display: {
    paddingHorizontal: spacing.xl,
    paddingVertical: spacing.md,
    borderRadius: radii.card,
    overflow: 'hidden',
    backgroundColor: colors.stage,
    fontFamily: fonts.monoBold,
    fontSize: 44,
    lineHeight: 56,
    textAlign: 'center',
  },
  text: { textAlign: 'center' },
});
