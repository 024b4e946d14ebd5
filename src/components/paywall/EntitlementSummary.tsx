import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { Text } from '@/src/components/ui';
import { TRIAL_DAY_COUNT } from '@/src/domain/entitlement/entitlement';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { formatCount } from '@/src/domain/text/counts';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';
import { colors, radii, spacing } from '@/src/theme';

import { PedalFan } from './PedalFan';

export function describeTrial(trialDaysLeft: number): string {
  if (trialDaysLeft === 0) return 'Your trial has ended';
  return `${formatCount(trialDaysLeft, 'trial day')} left`;
}

function describeAccess(lifetime: boolean, trialDaysLeft: number): string {
  if (lifetime) return 'Every profile is yours, and each new one on its release.';
  if (trialDaysLeft === 0) return 'Your presets are safe. Only sending is locked.';
  return 'Full access until then.';
}

/** The state of the trial or of Lifetime, beside one pedal or a few that stand for the catalog. */
export function EntitlementSummary({ summary }: { summary?: ProfileSummary }): ReactElement {
  const { lifetime, trialDaysLeft } = useEntitlement();
  return (
    <View style={styles.row}>
      {summary ? <PedalThumbnail summary={summary} width={64} /> : <PedalFan />}
      <View style={styles.texts}>
        <Text variant="headline">{lifetime ? 'Lifetime' : describeTrial(trialDaysLeft)}</Text>
        {!lifetime && trialDaysLeft > 0 && <TrialMeter daysLeft={trialDaysLeft} />}
        <Text variant="caption" color={colors.textSecondary}>
          {describeAccess(lifetime, trialDaysLeft)}
        </Text>
      </View>
    </View>
  );
}

/** One LED for each day of the trial, lit while that day is left. */
function TrialMeter({ daysLeft }: { daysLeft: number }): ReactElement {
  return (
    <View aria-hidden style={styles.meter}>
      {Array.from({ length: TRIAL_DAY_COUNT }, (_, index) => (
        <View key={index} style={[styles.led, index < daysLeft && styles.litLed]} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.lg },
  texts: { flex: 1, gap: spacing.xs },
  meter: { flexDirection: 'row', gap: 3, marginVertical: 3 },
  led: { flex: 1, height: 6, borderRadius: radii.pill, backgroundColor: colors.selected },
  litLed: { backgroundColor: colors.accent },
});
