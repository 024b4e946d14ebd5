import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { RigPedal } from '@/src/domain/library/records';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { useCreatePreset } from '@/src/hooks/library/use-create-preset';
import { reportFailure } from '@/src/hooks/use-action';
import { useConnectionStatus } from '@/src/hooks/use-connections';
import { useProfile } from '@/src/hooks/use-pedals';
import { spacing } from '@/src/theme';

import { ConnectionBadge } from '../connection/ConnectionBadge';
import { ConnectionSheet } from '../connection/ConnectionSheet';
import { TRANSPORT_LABELS } from '../connection/transports';
import { useMemoryMenuItems } from '../pedal-memory/use-memory-menu-items';
import { PedalThumbnail } from '../pedal/PedalThumbnail';
import { ListRow, type MenuItem, showMenu } from '../ui';
import { getPedalName } from './pedal-name';
import { PedalSettingsSheet } from './PedalSettingsSheet';
import { createDeleteItem } from './record-actions';

export function PedalRow({ pedal }: { pedal: RigPedal }): ReactElement {
  const { library } = useRuntime();
  const profile = useProfile(pedal.profileId);
  const memoryItems = useMemoryMenuItems(pedal.id);
  const [openSheet, setOpenSheet] = useState<'connection' | 'settings' | null>(null);
  const createPreset = useCreatePreset((presetId) => router.navigate(`/preset/${presetId}`));
  const name = getPedalName(profile);
  // The badge names the transport only while the pedal is connected.
  const isOffline = useConnectionStatus(pedal.destinationId) !== 'connected';
  const detail =
    isOffline && pedal.destinationId ? TRANSPORT_LABELS[pedal.transport] : profile?.maker;
  const subtitle = `Ch ${pedal.midiChannel} · ${detail ?? 'Profile missing'}`;
  const closeSheet = (): void => setOpenSheet(null);

  const openMenu = async (): Promise<void> => {
    const collections = await library.collections.listByPedal(pedal.id);
    const collectionItems = collections.map((collection): MenuItem => ({
      label: collection.name,
      detail: collection.projectName,
      icon: 'albums-outline',
      onPress: () => router.navigate(`/collection/${collection.id}`),
    }));
    showMenu({
      title: name,
      subtitle,
      items: [
        { label: 'New preset', icon: 'add', onPress: () => createPreset.run(pedal) },
        ...collectionItems,
        ...memoryItems.listItems(),
        { label: 'Connection', icon: 'link-outline', onPress: () => setOpenSheet('connection') },
        {
          label: 'Channel and timing',
          icon: 'options-outline',
          onPress: () => setOpenSheet('settings'),
        },
        {
          label: 'About this profile',
          icon: 'information-circle-outline',
          disabled: !profile,
          onPress: () => router.navigate(`/profile/${pedal.profileId}`),
        },
        createDeleteItem('Remove pedal', library.pedals, { id: pedal.id, name }),
      ],
    });
  };

  return (
    <>
      <ListRow
        title={name}
        subtitle={subtitle}
        leading={<PedalThumbnail summary={profile && summarizeProfile(profile)} />}
        onPress={() => reportFailure(openMenu)}
        controls={
          <View style={styles.badge}>
            <ConnectionBadge
              destinationId={pedal.destinationId}
              deviceName={name}
              onPress={() => setOpenSheet('connection')}
            />
          </View>
        }
      />
      {openSheet === 'connection' && <ConnectionSheet pedal={pedal} onClose={closeSheet} />}
      {openSheet === 'settings' && <PedalSettingsSheet pedal={pedal} onClose={closeSheet} />}
    </>
  );
}

const styles = StyleSheet.create({ badge: { paddingRight: spacing.sm } });
