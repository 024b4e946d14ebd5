import type { ReactElement } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/shallow';

import { Badge, Card, SectionHeader, Text } from '@/src/components/ui';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { colors, spacing } from '@/src/theme';

import { showDetailsSheet } from './DetailsSheet';

interface DetailsCardProps {
  editor: Editor;
  style?: StyleProp<ViewStyle>;
}

export function DetailsCard({ editor, style }: DetailsCardProps): ReactElement {
  const [notes, tags, pedalSlot] = useStore(
    editor.store,
    useShallow(({ draft: { history } }) => {
      const { present } = history;
      return [present.notes, present.tags, present.pedalSlot] as const;
    }),
  );
  return (
    <Card style={[styles.card, style]}>
      <SectionHeader
        title="Notes"
        action={{
          label: 'Edit',
          accessibilityLabel: 'Edit details',
          onPress: () => showDetailsSheet(editor),
        }}
      />
      <Text color={notes ? colors.text : colors.textSecondary}>{notes || 'No notes yet.'}</Text>
      {(pedalSlot !== null || tags.length > 0) && (
        <View style={styles.badges}>
          {pedalSlot !== null && (
            <Badge
              tone="accent"
              icon="hardware-chip-outline"
              label={`Slot ${formatSlotLabel(editor.pedal.profile, pedalSlot)}`}
            />
          )}
          {tags.map((tag) => (
            <Badge key={tag} icon="pricetag" label={tag} />
          ))}
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingTop: spacing.sm },
  badges: { flexDirection: 'row', flexWrap: 'wrap', gap: 6, marginTop: spacing.xs },
});
