import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { Badge, Button, Sheet, Text } from '@/src/components/ui';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { colors, spacing } from '@/src/theme';

import { PedalFan } from './PedalFan';

interface UnlockedSheetProps {
  /** Undefined for Lifetime. */
  summary: ProfileSummary | undefined;
  onClose: () => void;
}

export function UnlockedSheet({ summary, onClose }: UnlockedSheetProps): ReactElement {
  return (
    <Sheet
      title={summary ? `${summary.model} is unlocked` : 'Every profile is unlocked'}
      closeLabel={null}
      onClose={onClose}
      footer={<Button variant="primary" label="Done" onPress={onClose} />}
    >
      <View aria-live="polite" style={styles.row}>
        {summary ? <PedalThumbnail summary={summary} width={64} /> : <PedalFan />}
        <View style={styles.texts}>
          <Badge tone="success" label="Yours forever" />
          <Text color={colors.textSecondary}>
            {summary
              ? 'Send its presets, save them on the pedal and play them live.'
              : 'Thank you. New profiles unlock on the day they’re released.'}
          </Text>
        </View>
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.lg, paddingBottom: spacing.sm },
  texts: { flex: 1, alignItems: 'flex-start', gap: spacing.sm },
});
