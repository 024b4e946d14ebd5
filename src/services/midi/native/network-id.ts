import type { Destination } from '@/src/domain/midi/types';
import type { PeerAddress } from '@/src/domain/rtp-midi/peer-address';

export type NetworkPeer = { serviceName: string } | PeerAddress;

/** The id holds all that a connection needs, so a peer is reached again after a restart. */
export function createNetworkDestination(peer: NetworkPeer): Destination {
  const isService = 'serviceName' in peer;
  const name = isService ? peer.serviceName : `${peer.host}:${peer.port}`;
  return { id: `network:${isService ? 'service' : 'host'}:${name}`, name, transport: 'network' };
}

/** Returns null for the id of a USB or Bluetooth destination. */
export function parseNetworkId(destinationId: string): NetworkPeer | null {
  const [, serviceName] = /^network:service:(.+)$/.exec(destinationId) ?? [];
  if (serviceName) return { serviceName };
  const [, host, port] = /^network:host:(.+):(\d+)$/.exec(destinationId) ?? [];
  return host ? { host, port: Number(port) } : null;
}
