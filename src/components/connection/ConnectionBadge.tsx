import type { ReactElement } from 'react';

import { Badge } from '@/src/components/ui';
import { useConnections, useConnectionStatus } from '@/src/hooks/use-connections';

import { TRANSPORT_ICONS, TRANSPORT_LABELS } from './transports';

interface ConnectionBadgeProps {
  destinationId: string | null;
  /** The pedal's name, for screen readers. */
  deviceName?: string;
  /** Shows "WIDI Jack" in place of "Bluetooth" while connected. */
  showsDestinationName?: boolean;
  onPress?: () => unknown;
}

export function ConnectionBadge({
  destinationId,
  deviceName,
  showsDestinationName = false,
  onPress,
}: ConnectionBadgeProps): ReactElement {
  const status = useConnectionStatus(destinationId);
  const destination = useConnections(({ knownDestinations }) =>
    destinationId === null ? undefined : knownDestinations[destinationId],
  );
  const subject = deviceName ? `${deviceName} connection` : 'Connection';
  const getProps = (label: string) => ({
    label,
    accessibilityLabel: `${subject}: ${label}`,
    onPress,
  });

  if (status === 'connecting') return <Badge {...getProps('Connecting')} icon="sync" />;
  if (status !== 'connected') return <Badge {...getProps('Not connected')} tone="error" />;
  if (!destination) return <Badge {...getProps('Connected')} tone="success" />;
  const { name, transport } = destination;
  const label = showsDestinationName ? name : TRANSPORT_LABELS[transport];
  return <Badge {...getProps(label)} tone="success" icon={TRANSPORT_ICONS[transport]} />;
}
