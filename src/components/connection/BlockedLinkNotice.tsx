import type { ReactElement } from 'react';
import { Linking, Platform } from 'react-native';

import { Button, Notice } from '@/src/components/ui';
import { showToast } from '@/src/context/toast-store';
import type { WirelessTransport } from '@/src/services/midi/midi-port';

import { type BlockedLinkState, getLinkHelp } from './connection-texts';

interface BlockedLinkNoticeProps {
  transport: WirelessTransport;
  state: BlockedLinkState;
}

async function openSettings(): Promise<void> {
  try {
    await Linking.openSettings();
  } catch {
    showToast('Open the Settings app and choose Stompbook', 'warning');
  }
}

export function BlockedLinkNotice({ transport, state }: BlockedLinkNoticeProps): ReactElement {
  const help = getLinkHelp(transport, state, Platform.OS === 'android' ? Platform.Version : null);
  return (
    <Notice {...help} tone={state === 'unsupported' ? 'neutral' : 'warning'}>
      {state === 'permission-denied' && <Button label="Open Settings" onPress={openSettings} />}
    </Notice>
  );
}
