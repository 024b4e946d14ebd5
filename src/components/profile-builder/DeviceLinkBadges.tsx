import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { ConnectionBadge } from '@/src/components/connection/ConnectionBadge';
import { DestinationSheet } from '@/src/components/connection/DestinationSheet';
import { Badge, ChannelPicker, Sheet } from '@/src/components/ui';
import type { DeviceLink } from '@/src/hooks/profile-builder/use-device-link';
import { useConnections } from '@/src/hooks/use-connections';
import { spacing } from '@/src/theme';

/** Shows the connection and channel of `link`, and opens a sheet to change each. */
export function DeviceLinkBadges({ link }: { link: DeviceLink }): ReactElement {
  const { destinationId, midiChannel } = link;
  const [openSheet, setOpenSheet] = useState<'destination' | 'channel' | null>(null);
  const destination = useConnections((state) => state.knownDestinations[destinationId ?? '']);
  const closeSheet = (): void => setOpenSheet(null);
  const openDestinations = (): void => setOpenSheet('destination');
  return (
    <View style={styles.badges}>
      {destinationId === null ? (
        <Badge tone="accent" icon="link" label="Connect" onPress={openDestinations} />
      ) : (
        <ConnectionBadge
          destinationId={destinationId}
          showsDestinationName
          onPress={openDestinations}
        />
      )}
      <Badge
        icon="chevron-down"
        label={`Ch ${midiChannel}`}
        accessibilityLabel={`Change channel, now ${midiChannel}`}
        onPress={() => setOpenSheet('channel')}
      />
      {openSheet === 'destination' && (
        <DestinationSheet
          title="Connect your pedal"
          selected={destination ?? null}
          onSelect={(choice) => link.update({ destinationId: choice?.id ?? null })}
          onClose={closeSheet}
        />
      )}
      {openSheet === 'channel' && (
        <Sheet title="Your pedal’s channel" onClose={closeSheet}>
          <ChannelPicker
            value={midiChannel}
            onChange={(choice) => {
              link.update({ midiChannel: choice });
              closeSheet();
            }}
          />
        </Sheet>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  badges: { flexDirection: 'row', flexWrap: 'wrap', columnGap: spacing.sm },
});
