import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ProfileAccessBadge } from '@/src/components/paywall/ProfileAccessBadge';
import {
  Button,
  Columns,
  Notice,
  ScreenHeader,
  ScreenScrollView,
  SectionHeader,
} from '@/src/components/ui';
import { formatReleaseDate } from '@/src/domain/catalog/release';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { useReleaseFilter } from '@/src/hooks/catalog/use-catalog';
import { colors, spacing } from '@/src/theme';

import { AddToRigButton } from './AddToRigButton';
import { CapabilityCard } from './CapabilityCard';
import { FaceplatePreview } from './FaceplatePreview';
import { ProfileMenuButton } from './ProfileMenuButton';
import { ProfileNotes } from './ProfileNotes';
import { RelatedPedals } from './RelatedPedals';

interface ProfileDetailProps {
  profile: Profile;
  /** The rig for which the user is choosing a pedal. */
  rigId?: string;
}

function describeProfile({ builtIn, maker, kind, sourceProfileId }: Profile): string {
  if (builtIn) return `${maker} · ${kind}`;
  return `${maker} · ${sourceProfileId === undefined ? 'Your profile' : 'Your copy'}`;
}

export function ProfileDetail({ profile, rigId }: ProfileDetailProps): ReactElement {
  const { id, builtIn, releaseDate } = profile;
  const isReleased = useReleaseFilter()(profile);
  const openCopy = (): void =>
    router.navigate({ pathname: '/profile-builder', params: { copyId: id, rigId } });
  const openEditor = (): void =>
    router.navigate({ pathname: '/profile-builder', params: { editId: id, rigId } });

  return (
    <>
      <ScreenHeader
        title={profile.model}
        subtitle={describeProfile(profile)}
        actions={
          <>
            {isReleased && <ProfileAccessBadge profile={profile} />}
            {!builtIn && <ProfileMenuButton profile={profile} onCopy={openCopy} />}
          </>
        }
      />
      <ScreenScrollView>
        {!isReleased && releaseDate !== undefined && (
          <Notice
            tone="accent"
            icon="calendar"
            title={`Coming ${formatReleaseDate(releaseDate)}`}
            message="You can add it to a rig from that day. Lifetime includes it."
          />
        )}
        <Columns
          first={
            <>
              <FaceplatePreview profile={profile} />
              <RelatedPedals profile={profile} />
            </>
          }
          second={
            <>
              <SectionHeader title="What works" />
              <CapabilityCard profile={profile} />
              <ProfileNotes profile={profile} />
            </>
          }
        />
      </ScreenScrollView>
      {isReleased && (
        <View style={styles.actionBar}>
          <Button
            label={builtIn ? 'Make a copy' : 'Edit'}
            onPress={builtIn ? openCopy : openEditor}
            style={styles.action}
          />
          <AddToRigButton profile={profile} rigId={rigId} style={styles.action} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  actionBar: {
    flexDirection: 'row',
    justifyContent: 'flex-end',
    gap: spacing.gap,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.gap,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  action: { flex: 1, maxWidth: 240 },
});
