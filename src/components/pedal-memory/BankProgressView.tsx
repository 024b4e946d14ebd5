import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ProgressBar, Text } from '@/src/components/ui';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import type { BankProgress } from '@/src/services/pedal-memory/bank-progress';
import { colors, spacing } from '@/src/theme';

import { SlotDisplay } from './SlotDisplay';

interface BankProgressViewProps {
  profile: Profile;
  /** What the count counts, such as "captured". */
  label: string;
  /** Null before the slots are counted. */
  progress: BankProgress | null;
}

function formatTimeLeft(remainingMs: number): string {
  const seconds = Math.max(1, Math.ceil(remainingMs / 1000));
  return seconds < 90 ? `${seconds} s left` : `${Math.round(seconds / 60)} min left`;
}

export function BankProgressView({
  profile,
  label,
  progress,
}: BankProgressViewProps): ReactElement {
  const { completedCount = 0, totalCount = 0, remainingMs = null, latest = null } = progress ?? {};
  return (
    <>
      <SlotDisplay
        profile={profile}
        pedalSlot={latest?.pedalSlot ?? null}
        name={latest?.name ?? `Waiting for ${profile.model}`}
      />
      <View style={styles.counts}>
        <Text variant="mono">{`${completedCount} of ${totalCount} ${label}`}</Text>
        <Text variant="mono" color={colors.textSecondary}>
          {remainingMs === null ? '' : formatTimeLeft(remainingMs)}
        </Text>
      </View>
      <ProgressBar label={`Presets ${label}`} value={completedCount} max={totalCount} />
      <Text variant="caption" color={colors.textSecondary}>
        Keep Stompbook open and the pedal connected.
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  counts: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: spacing.md,
    marginTop: spacing.xs,
  },
});
