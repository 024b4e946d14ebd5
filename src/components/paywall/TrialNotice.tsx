import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Icon, IconButton, type IconName, Text, Touchable } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { TRIAL_DAY_COUNT } from '@/src/domain/entitlement/entitlement';
import { formatCount } from '@/src/domain/text/counts';
import { useEntitlement } from '@/src/hooks/entitlement/use-entitlement';
import { reportFailure } from '@/src/hooks/use-action';
import { colors, radii, spacing } from '@/src/theme';

import { showKeptProfileSheet } from './KeptProfileSheet';
import { showPaywall } from './show-paywall';

/** The terms of the trial, and after it the prompt for the kept profile, each until dismissed. */
export function TrialNotice(): ReactElement | null {
  const { appSettings } = useRuntime();
  const { isTrialNoticeDismissed, isKeptProfileNoticeDismissed } = useStore(appSettings);
  const { lifetime, trialDaysLeft, canChooseKeptProfile } = useEntitlement();

  if (canChooseKeptProfile && !isKeptProfileNoticeDismissed) {
    return (
      <DismissibleNotice
        icon="gift"
        title="Your trial has ended"
        message="Your presets are safe, and one profile stays unlocked forever."
        actionLabel="Choose your free profile"
        onPress={showKeptProfileSheet}
        onDismiss={() => appSettings.update({ isKeptProfileNoticeDismissed: true })}
      />
    );
  }
  if (lifetime || trialDaysLeft === 0 || isTrialNoticeDismissed) return null;
  return (
    <DismissibleNotice
      icon="time"
      title={
        trialDaysLeft === TRIAL_DAY_COUNT
          ? `Everything is free for ${TRIAL_DAY_COUNT} days`
          : `${formatCount(trialDaysLeft, 'day')} left of your ${TRIAL_DAY_COUNT}-day trial`
      }
      message="Then one profile and Custom MIDI stay free, and sending to the rest locks."
      actionLabel="See prices"
      onPress={() => showPaywall()}
      onDismiss={() => appSettings.update({ isTrialNoticeDismissed: true })}
    />
  );
}

interface DismissibleNoticeProps {
  icon: IconName;
  title: string;
  message: string;
  actionLabel: string;
  onPress: () => void;
  onDismiss: () => Promise<void>;
}

function DismissibleNotice({
  icon,
  title,
  message,
  actionLabel,
  onPress,
  onDismiss,
}: DismissibleNoticeProps): ReactElement {
  return (
    <View style={styles.notice}>
      <Touchable onPress={onPress} style={styles.main}>
        <View style={styles.heading}>
          <Icon name={icon} size={18} />
          <Text variant="button" style={styles.title}>
            {title}
          </Text>
        </View>
        <Text variant="caption" color={colors.textSecondary}>
          {message}{' '}
          <Text variant="captionBold" color={colors.accent}>
            {actionLabel}
          </Text>
        </Text>
      </Touchable>
      <View style={styles.dismiss}>
        <IconButton
          icon="close"
          label="Dismiss notice"
          color={colors.textSecondary}
          onPress={() => reportFailure(onDismiss)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    marginHorizontal: spacing.lg,
    marginTop: spacing.md,
    borderRadius: radii.card,
    backgroundColor: colors.accentSurface,
  },
  main: { gap: spacing.xs, paddingHorizontal: 14, paddingVertical: spacing.md },
  heading: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm, marginRight: 30 },
  title: { flex: 1 },
  dismiss: { position: 'absolute', top: 0, right: 0 },
});
