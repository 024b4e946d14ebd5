import type { ReactElement } from 'react';

import { CardGroup, SectionHeader, SwitchRow } from '@/src/components/ui';
import type { LinkState, WirelessTransport } from '@/src/services/midi/midi-port';
import type { FakeMidiPort } from '@/test/fakes/fake-midi-port';

import { usePolledValue } from '../panel/use-polled-value';

const SLOW_CONNECT_DELAY_MS = 3000;

const LINK_FAULTS: { title: string; transport: WirelessTransport; state: LinkState }[] = [
  { title: 'Deny Bluetooth permission', transport: 'ble', state: 'permission-denied' },
  { title: 'Turn Bluetooth off', transport: 'ble', state: 'powered-off' },
  { title: 'Deny Local Network permission', transport: 'network', state: 'permission-denied' },
];

export function LinksSection({ port }: { port: FakeMidiPort }): ReactElement {
  const linkStates = usePolledValue(() => ({ ...port.linkStates }));
  const endpoints = usePolledValue(() => port.listEndpoints());
  const isSlow = usePolledValue(() => port.connectDelayMs > 0);
  return (
    <>
      <SectionHeader title="Links" />
      <CardGroup>
        {LINK_FAULTS.map(({ title, transport, state }) => (
          <SwitchRow
            key={title}
            title={title}
            value={linkStates[transport] === state}
            onValueChange={(isOn) => port.setLinkState(transport, isOn ? state : 'available')}
          />
        ))}
        <SwitchRow
          title="Connect slowly"
          value={isSlow}
          onValueChange={(isOn) => port.setConnectDelay(isOn ? SLOW_CONNECT_DELAY_MS : 0)}
        />
      </CardGroup>
      {endpoints.map(({ destination: { id, name }, isPlugged, hasEcho }) => (
        <CardGroup key={id}>
          <SwitchRow
            title={`Drop ${name}`}
            value={!isPlugged}
            onValueChange={(isDropped) => (isDropped ? port.unplug(id) : port.plug(id))}
          />
          <SwitchRow
            title={`Echo on ${name}`}
            value={hasEcho}
            onValueChange={(isOn) => port.setEcho(id, isOn)}
          />
        </CardGroup>
      ))}
    </>
  );
}
