import type { Transport } from '@/src/domain/midi/types';
import type { ConnectFailure } from '@/src/services/midi/connect-error';
import type { DiscoveryStatus } from '@/src/services/midi/connection-manager';
import type { LinkState, WirelessTransport } from '@/src/services/midi/midi-port';

export type BlockedLinkState = Exclude<LinkState, 'available'>;

interface LinkHelp {
  title: string;
  message: string;
}

const NOT_FOUND_TEXTS: Record<Transport, string> = {
  ble: 'Not found. Check that it is on and in range.',
  usb: 'Not found. Check its cable and power.',
  network: 'Not found. Check that it is on the same Wi-Fi.',
};

export function describeFailure(failure: ConnectFailure | undefined, transport: Transport): string {
  switch (failure) {
    case undefined:
    case 'not-found':
    case 'timeout':
      return NOT_FOUND_TEXTS[transport];
    case 'link-blocked':
      return 'Not connected';
    case 'rejected':
      return 'It refused the connection. Allow this device in its network MIDI settings.';
    case 'session-busy':
      return 'iPhone and iPad reach one network device at a time. Disconnect the other one.';
    case 'open-failed':
      return 'Couldn’t connect. Close other MIDI apps, then try again.';
  }
}

export const SEARCH_TEXTS: Record<WirelessTransport, Record<DiscoveryStatus, string>> = {
  ble: {
    idle: 'Power on your Bluetooth MIDI adapter, then tap Pair a device.',
    scanning: 'Looking for Bluetooth devices…',
    finished: 'Nothing found. Check that the adapter is on and not connected to another phone.',
    failed: 'The search didn’t start. Wait a moment, then try again.',
  },
  network: {
    idle: 'Join the same Wi-Fi as your MIDI interface or computer, then tap Find devices.',
    scanning: 'Looking on your Wi-Fi…',
    finished: 'Nothing found. Check that both are on the same Wi-Fi, or add it by address.',
    failed: 'The search didn’t start. Wait a moment, then try again.',
  },
};

const BLUETOOTH_HELP: Record<BlockedLinkState, LinkHelp> = {
  'permission-denied': {
    title: 'Bluetooth access is off',
    message: 'Turn it on in Settings to reach Bluetooth MIDI devices. USB works without it.',
  },
  'powered-off': {
    title: 'Bluetooth is off',
    message: 'Turn on Bluetooth, and your pedals reconnect by themselves.',
  },
  'location-off': {
    title: 'Location is off',
    message:
      'This version of Android finds Bluetooth devices only while Location is on. Stompbook never reads your location.',
  },
  unsupported: {
    title: 'Bluetooth MIDI isn’t available',
    message: 'This device doesn’t support it. Connect over USB or Wi-Fi instead.',
  },
};

/** A permission is the only thing that blocks the network link. */
const NETWORK_HELP: LinkHelp = {
  title: 'Local Network access is off',
  message: 'Turn it on in Settings to find MIDI devices on your Wi-Fi. USB works without it.',
};

/** `androidApiLevel` is null on iOS. Android lists the Bluetooth permission under other names. */
export function getLinkHelp(
  transport: WirelessTransport,
  state: BlockedLinkState,
  androidApiLevel: number | null,
): LinkHelp {
  if (transport === 'network') return NETWORK_HELP;
  if (state !== 'permission-denied' || androidApiLevel === null) return BLUETOOTH_HELP[state];
  const permissionName = androidApiLevel >= 31 ? 'Nearby devices' : 'Location';
  return {
    title: BLUETOOTH_HELP[state].title,
    message: `In Settings, open Permissions and allow ${permissionName}. USB works without it.`,
  };
}
