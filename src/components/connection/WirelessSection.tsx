import { type ReactElement, type ReactNode, useEffect } from 'react';

import { SectionHeader } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { useConnections } from '@/src/hooks/use-connections';
import type { WirelessTransport } from '@/src/services/midi/midi-port';

import { BlockedLinkNotice } from './BlockedLinkNotice';
import { SEARCH_TEXTS } from './connection-texts';
import { HintRow } from './HintRow';
import { TRANSPORT_ICONS, TRANSPORT_LABELS } from './transports';

const SEARCH_LABELS = { ble: 'Pair a device', network: 'Find devices' };

interface WirelessSectionProps {
  transport: WirelessTransport;
  rows: ReactElement[];
  /** Shown at the end while the link is available. */
  children?: ReactNode;
}

/** A search starts only from its button, since it can show a permission prompt. */
export function WirelessSection({ transport, rows, children }: WirelessSectionProps): ReactElement {
  const { connections } = useRuntime();
  const linkState = useConnections(({ linkStates }) => linkStates[transport]);
  const status = useConnections(({ discoveryStatuses }) => discoveryStatuses[transport]);
  useEffect(() => () => connections.stopDiscovery(transport), [connections, transport]);

  const isAvailable = linkState === 'available';
  const isScanning = status === 'scanning';
  const hasHint = isAvailable && (rows.length === 0 || isScanning || status === 'failed');
  const action = isScanning
    ? { label: 'Stop', onPress: () => connections.stopDiscovery(transport) }
    : { label: SEARCH_LABELS[transport], onPress: () => connections.startDiscovery(transport) };

  return (
    <>
      <SectionHeader
        title={TRANSPORT_LABELS[transport]}
        action={isAvailable ? action : undefined}
      />
      {rows}
      {hasHint && (
        <HintRow
          text={SEARCH_TEXTS[transport][status]}
          icon={TRANSPORT_ICONS[transport]}
          isBusy={isScanning}
        />
      )}
      {isAvailable ? children : <BlockedLinkNotice transport={transport} state={linkState} />}
    </>
  );
}
