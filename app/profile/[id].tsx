import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { MissingProfile } from '@/src/components/catalog/MissingProfile';
import { ProfileDetail } from '@/src/components/catalog/ProfileDetail';
import { Screen } from '@/src/components/ui';
import { useProfile } from '@/src/hooks/use-pedals';

export default function ProfileScreen(): ReactElement {
  const { id, rigId } = useLocalSearchParams<{ id: string; rigId?: string }>();
  const profile = useProfile(id);
  return (
    <Screen>
      {profile ? <ProfileDetail profile={profile} rigId={rigId} /> : <MissingProfile />}
    </Screen>
  );
}
