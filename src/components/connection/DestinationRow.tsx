import type { ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';

import { Icon, ListRow } from '@/src/components/ui';
import type { Destination } from '@/src/domain/midi/types';
import { formatList } from '@/src/domain/text/counts';
import { useConnections, useConnectionStatus } from '@/src/hooks/use-connections';
import type { ConnectionStatus } from '@/src/services/midi/connection-manager';
import { colors } from '@/src/theme';

import { describeFailure } from './connection-texts';
import { TRANSPORT_ICONS } from './transports';

const INDICATOR_SIZE = 26;

interface DestinationRowProps {
  destination: Destination;
  isSelected: boolean;
  /** The other pedals that use the destination. */
  pedalNames: readonly string[];
  onPress: () => void;
}

export function DestinationRow({
  destination: { id, name, transport },
  isSelected,
  pedalNames,
  onPress,
}: DestinationRowProps): ReactElement {
  const status = useConnectionStatus(id);
  const failure = useConnections(({ failures }) => failures[id]);
  const usage = formatList(pedalNames);

  const getSubtitle = (): string | undefined => {
    if (!isSelected) return usage ? `Used by ${usage}` : undefined;
    if (status === 'connected') return usage ? `Connected · also used by ${usage}` : 'Connected';
    if (status === 'connecting') return 'Connecting…';
    return status === 'failed' ? describeFailure(failure, transport) : 'Not connected';
  };

  return (
    <ListRow
      role="radio"
      aria-checked={isSelected}
      icon={TRANSPORT_ICONS[transport]}
      title={name}
      subtitle={getSubtitle()}
      trailing={<Indicator status={isSelected ? status : null} />}
      onPress={onPress}
    />
  );
}

function Indicator({ status }: { status: ConnectionStatus | null }): ReactElement {
  switch (status) {
    case null:
      return <Icon name="ellipse-outline" size={INDICATOR_SIZE} color={colors.outline} />;
    case 'connecting':
      return <ActivityIndicator color={colors.accent} aria-hidden />;
    case 'connected':
      return <Icon name="checkmark-circle" size={INDICATOR_SIZE} color={colors.success} />;
    default:
      return <Icon name="alert-circle" size={INDICATOR_SIZE} color={colors.error} />;
  }
}
