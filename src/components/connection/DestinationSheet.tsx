import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Notice, SectionHeader, Sheet, showOverlay } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { Destination, Transport } from '@/src/domain/midi/types';
import { useConnections } from '@/src/hooks/use-connections';
import { usePedalTargets } from '@/src/hooks/use-pedals';
import { spacing } from '@/src/theme';

import { DestinationRow } from './DestinationRow';
import { HintRow } from './HintRow';
import { NetworkPeerSheet } from './NetworkPeerSheet';
import { TestConnectionButton } from './TestConnectionButton';
import { TRANSPORT_ICONS, TRANSPORT_LABELS } from './transports';
import { WirelessSection } from './WirelessSection';

interface DestinationSheetProps {
  title: string;
  /** Stays listed while it is absent. */
  selected: Destination | null;
  /** The caller keeps its choice connected, through `setAssignedDestinations`. */
  onSelect: (destination: Destination | null) => unknown;
  onClose: () => void;
  /** Limits "Used by" to the pedal's rig, and adds its setup notes to the connection test. */
  pedal?: PedalTarget;
  /** Shown above the links. */
  children?: ReactNode;
}

/** Lists the destinations of every link and lets the user choose one. */
export function DestinationSheet({
  title,
  selected,
  onSelect,
  onClose,
  pedal,
  children,
}: DestinationSheetProps): ReactElement {
  const { connections } = useRuntime();
  const destinations = useConnections((state) => state.destinations);
  const hasListError = useConnections((state) => state.hasListError);
  const otherPedals = usePedalTargets(pedal?.rigId).filter(
    ({ pedalId }) => pedalId !== pedal?.pedalId,
  );

  const isSelectionAbsent = selected && !destinations.some(({ id }) => id === selected.id);
  const renderRows = (transport: Transport): ReactElement[] =>
    (isSelectionAbsent ? [...destinations, selected] : destinations)
      .filter((destination) => destination.transport === transport)
      .sort((first, second) => first.name.localeCompare(second.name))
      .map((destination) => {
        const isSelected = destination.id === selected?.id;
        return (
          <DestinationRow
            key={destination.id}
            destination={destination}
            isSelected={isSelected}
            pedalNames={otherPedals
              .filter(({ destinationId }) => destinationId === destination.id)
              .map(({ profile }) => profile.model)}
            onPress={() =>
              isSelected ? connections.reconnect(destination.id) : onSelect(destination)
            }
          />
        );
      });
  const usbRows = renderRows('usb');

  const showPeerForm = (): boolean =>
    showOverlay('network-peer', (close) => (
      <NetworkPeerSheet
        onSubmit={(address) => onSelect(connections.addNetworkPeer(address))}
        onClose={close}
      />
    ));

  const footer = selected && (
    <View style={styles.footer}>
      <Button label="Disconnect" style={styles.footerButton} onPress={() => onSelect(null)} />
      <TestConnectionButton
        key={selected.id}
        destination={selected}
        pedal={pedal}
        style={styles.footerButton}
      />
    </View>
  );

  return (
    <Sheet title={title} onClose={onClose} footer={footer}>
      {children}
      {hasListError && (
        <Notice tone="error" title="Couldn’t list your MIDI devices">
          <Button label="Try again" onPress={() => connections.refresh()} />
        </Notice>
      )}
      <WirelessSection transport="ble" rows={renderRows('ble')} />
      <SectionHeader title={TRANSPORT_LABELS.usb} />
      {usbRows}
      {usbRows.length === 0 && (
        <HintRow icon={TRANSPORT_ICONS.usb} text="Plug in a pedal or a USB MIDI interface." />
      )}
      <WirelessSection transport="network" rows={renderRows('network')}>
        <Button variant="text" icon="add" label="Add by address" onPress={showPeerForm} />
      </WirelessSection>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  footer: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.gap },
  footerButton: { flexGrow: 1 },
});
