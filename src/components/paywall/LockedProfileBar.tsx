import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Icon, Text } from '@/src/components/ui';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { useProfileAccess } from '@/src/hooks/entitlement/use-profile-access';
import { colors, spacing } from '@/src/theme';

import { showPaywall } from './show-paywall';

/** Explains the disabled buttons of a locked profile, and offers the Paywall. */
export function LockedProfileBar({ profile }: { profile: Profile }): ReactElement | null {
  if (useProfileAccess(profile) !== 'locked') return null;
  return (
    <View style={styles.bar}>
      <Icon name="lock-closed" size={16} />
      <Text variant="caption" style={styles.message}>
        {profile.model} is locked. Editing still works.
      </Text>
      <Button
        variant="text"
        label="Unlock"
        accessibilityLabel={`Unlock ${profile.model}`}
        onPress={() => showPaywall(profile.id)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    backgroundColor: colors.accentSurface,
  },
  message: { flex: 1, paddingVertical: spacing.xs },
});
