import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { useAction } from '@/src/hooks/use-action';
import { spacing } from '@/src/theme';

import { Button, Sheet, showNamePrompt } from '../ui';

const COMMON_NAMES = [
  'Intro',
  'Verse',
  'Pre-chorus',
  'Chorus',
  'Bridge',
  'Solo',
  'Riff',
  'Break',
  'Outro',
];

interface AddSectionSheetProps {
  songId: string;
  onClose: () => void;
}

export function AddSectionSheet({ songId, onClose }: AddSectionSheetProps): ReactElement {
  const { songs } = useRuntime().library;
  const addSection = useAction(async (name: string) => {
    await songs.addSection(songId, name);
    onClose();
  });
  const promptName = (): void => {
    onClose();
    showNamePrompt({
      title: 'New section',
      submitLabel: 'Create section',
      onSubmit: (name) => songs.addSection(songId, name),
    });
  };
  return (
    <Sheet
      title="New section"
      closeLabel="Cancel"
      onClose={onClose}
      footer={<Button variant="tinted" icon="pencil" label="Another name" onPress={promptName} />}
    >
      <View style={styles.grid}>
        {COMMON_NAMES.map((name) => (
          <Button
            key={name}
            label={name}
            style={styles.name}
            onPress={() => addSection.run(name)}
          />
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  name: { flexBasis: '30%', flexGrow: 1, paddingHorizontal: spacing.xs },
});
