import { useStore } from 'zustand';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { ConnectionState, ConnectionStatus } from '@/src/services/midi/connection-manager';

export function useConnections<Value>(select: (state: ConnectionState) => Value): Value {
  return useStore(useRuntime().connections.store, select);
}

export function useConnectionStatus(destinationId: string | null): ConnectionStatus {
  return useConnections(
    ({ statuses }) => (destinationId === null ? null : statuses[destinationId]) ?? 'disconnected',
  );
}
