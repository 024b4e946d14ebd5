import { encodeUmpWords, UmpDecoder } from '@/src/domain/midi/ump';
import type { Destination, MidiBytes } from '@/src/domain/midi/types';
import { FakeMidiPort } from '@/test/fakes/fake-midi-port';
import type { ScriptedMidiModule } from '@/test/fakes/scripted-midi-module';
import { buildDataPacket, buildExchangePacket } from '@/test/fakes/scripted-rtp-peer';

import type { MidiPort, PortState, WirelessTransport } from '../../midi-port';
import { createAndroidFixture, createIosFixture } from './native-fixtures';

const USB = { id: 'usb:1', name: 'Dream', transport: 'usb' } as const;
const BLUETOOTH = { id: 'ble:1', name: 'WIDI Jack', transport: 'ble' } as const;
const NETWORK = { id: 'network:service:mioXM', name: 'mioXM', transport: 'network' } as const;
const CONTROL_CHANGE = [0xb2, 0x4a, 0x40];
const PROGRAM_CHANGE = [0xc0, 0x05];
const DUMP = [0xf0, ...Array.from({ length: 648 }, (_, index) => index % 128), 0xf7];

interface Harness {
  port: MidiPort;
  setPlugged(isPlugged: boolean): void;
  receive(bytes: MidiBytes): void;
  getTransmissions(): { bytes: MidiBytes; timestampMs: number }[];
  denyPermission(transport: WirelessTransport): void;
}

function createFakeHarness(destination: Destination): Harness {
  const port = new FakeMidiPort([destination]);
  return {
    port,
    setPlugged: (isPlugged) =>
      isPlugged ? port.plug(destination.id) : port.unplug(destination.id),
    receive: (bytes) => port.receive(destination.id, bytes),
    getTransmissions: () => port.transmissions,
    denyPermission: (transport) => port.setLinkState(transport, 'permission-denied'),
  };
}

function setListed(nativeModule: ScriptedMidiModule, destination: Destination, isListed: boolean) {
  const { transport } = destination;
  if (transport === 'network') nativeModule.serviceNames = isListed ? [destination.name] : [];
  else nativeModule.endpoints = isListed ? [{ ...destination, transport }] : [];
  nativeModule.emit('onEndpointsChange');
}

function createIosHarness(destination: Destination): Harness {
  const { port, nativeModule } = createIosFixture();
  const { id } = destination;
  setListed(nativeModule, destination, true);
  return {
    port,
    setPlugged: (isPlugged) => {
      if (!isPlugged) nativeModule.emit('onEndpointClose', { id });
      setListed(nativeModule, destination, isPlugged);
    },
    receive: (bytes) => nativeModule.emit('onData', { id, data: encodeUmpWords(bytes) }),
    getTransmissions: () =>
      nativeModule.transmissions.map(({ packets, timestampMs }) => ({
        bytes: new UmpDecoder().decodeWords(packets.flat()).flat(),
        timestampMs,
      })),
    denyPermission: (transport) => (nativeModule.linkStates[transport] = 'permission-denied'),
  };
}

function createAndroidHarness(destination: Destination): Harness {
  const { port, nativeModule, permissions } = createAndroidFixture();
  const { id } = destination;
  const isNetwork = destination.transport === 'network';
  const getRtpCommand = (packet: MidiBytes) => packet.slice(packet[12]! & 0x80 ? 14 : 13);
  setListed(nativeModule, destination, true);
  return {
    port,
    setPlugged: (isPlugged) => {
      if (!isPlugged && !isNetwork) nativeModule.emit('onEndpointClose', { id });
      if (!isPlugged && isNetwork) {
        nativeModule.peer.send('control', buildExchangePacket('BY', [0, 0, 0, 0]));
      }
      setListed(nativeModule, destination, isPlugged);
    },
    receive: (bytes) =>
      isNetwork
        ? nativeModule.peer.send('data', buildDataPacket(1, bytes))
        : nativeModule.emit('onData', { id, data: bytes }),
    getTransmissions: () =>
      nativeModule.transmissions.map(({ packets, timestampMs }) => ({
        bytes: isNetwork ? packets.flatMap(getRtpCommand) : packets.flat(),
        timestampMs,
      })),
    denyPermission: () => (permissions.isGranted = false),
  };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

describe.each([
  ['FakeMidiPort', createFakeHarness],
  ['NativeMidiPort on iOS', createIosHarness],
  ['NativeMidiPort on Android', createAndroidHarness],
])('%s', (_, createHarness) => {
  describe.each([USB, BLUETOOTH, NETWORK])('over $transport', (destination) => {
    const { id } = destination;
    let harness: Harness;
    let port: MidiPort;
    let states: PortState[];

    const getSentBytes = () => harness.getTransmissions().map(({ bytes }) => bytes);
    const sendTwoMessages = () =>
      port.send(id, [
        { bytes: PROGRAM_CHANGE, offsetMs: 0 },
        { bytes: CONTROL_CHANGE, offsetMs: 50 },
      ]);

    beforeEach(() => {
      harness = createHarness(destination);
      port = harness.port;
      states = [];
      port.onStateChange((_id, state) => states.push(state));
    });

    it('lists the destination', async () => {
      expect(await port.listDestinations()).toEqual([destination]);
    });

    it('reports a change of the destinations', () => {
      const listener = jest.fn();
      port.onDestinationsChange(listener);
      harness.setPlugged(false);
      expect(listener).toHaveBeenCalled();
    });

    it('reports "connected" once for concurrent connect calls', async () => {
      await Promise.all([port.connect(id), port.connect(id)]);
      expect(states).toEqual(['connected']);
    });

    it('rejects connect with "not-found" for an absent destination', async () => {
      harness.setPlugged(false);
      const result = port.connect(id).catch((error) => error.failure);
      await jest.advanceTimersByTimeAsync(5000);
      expect(await result).toBe('not-found');
    });

    it('rejects send before connect', async () => {
      await expect(sendTwoMessages()).rejects.toThrow('is not connected');
    });

    it('transmits each message at its offset', async () => {
      await port.connect(id);
      const startMs = performance.now();
      await sendTwoMessages();
      await jest.advanceTimersByTimeAsync(100);
      expect(harness.getTransmissions()).toMatchObject([
        { bytes: PROGRAM_CHANGE, timestampMs: startMs },
        { bytes: CONTROL_CHANGE, timestampMs: startMs + 50 },
      ]);
    });

    it('transmits a 650-byte SysEx', async () => {
      await port.connect(id);
      await port.send(id, [{ bytes: DUMP, offsetMs: 0 }]);
      await jest.advanceTimersByTimeAsync(1);
      expect(getSentBytes()).toEqual([DUMP]);
    });

    it.each(['cancel', 'disconnect'] as const)('discards unsent messages on %s', async (method) => {
      await port.connect(id);
      await sendTwoMessages();
      await jest.advanceTimersByTimeAsync(10);
      port[method](id);
      await jest.advanceTimersByTimeAsync(100);
      expect(getSentBytes()).toEqual([PROGRAM_CHANGE]);
    });

    it('delivers received bytes with the destination id', async () => {
      const listener = jest.fn();
      port.onMessage(listener);
      await port.connect(id);
      harness.receive(DUMP);
      await jest.advanceTimersByTimeAsync(1);
      expect(listener.mock.calls).toEqual([[id, DUMP]]);
    });

    it('delivers nothing after disconnect', async () => {
      const listener = jest.fn();
      port.onMessage(listener);
      await port.connect(id);
      port.disconnect(id);
      harness.receive(CONTROL_CHANGE);
      await jest.advanceTimersByTimeAsync(1);
      expect(listener).not.toHaveBeenCalled();
    });

    it('connects again under the same id after a replug', async () => {
      await port.connect(id);
      harness.setPlugged(false);
      await jest.advanceTimersByTimeAsync(1);
      harness.setPlugged(true);
      await port.connect(id);
      expect(states).toEqual(['connected', 'disconnected', 'connected']);
    });

    it('replays no backlog after a replug', async () => {
      await port.connect(id);
      await port.send(id, [{ bytes: CONTROL_CHANGE, offsetMs: 50 }]);
      harness.setPlugged(false);
      await jest.advanceTimersByTimeAsync(1);
      harness.setPlugged(true);
      await port.connect(id);
      await jest.advanceTimersByTimeAsync(100);
      expect(getSentBytes()).toEqual([]);
    });
  });

  it('reports "permission-denied" for a Bluetooth destination without the permission', async () => {
    const { port, denyPermission } = createHarness(BLUETOOTH);
    const listener = jest.fn();
    port.onStateChange(listener);
    denyPermission('ble');
    await expect(port.connect(BLUETOOTH.id)).rejects.toMatchObject({ failure: 'link-blocked' });
    expect(listener.mock.calls).toEqual([[BLUETOOTH.id, 'permission-denied']]);
  });

  it('connects USB with both permissions denied', async () => {
    const { port, denyPermission } = createHarness(USB);
    denyPermission('ble');
    denyPermission('network');
    await expect(port.connect(USB.id)).resolves.toBeUndefined();
  });

  it('lists a peer added by host and port', async () => {
    const { port } = createHarness(USB);
    const peer = port.addNetworkPeer({ host: '192.0.2.7', port: 5004 });
    expect(await port.listDestinations()).toEqual([
      USB,
      { id: peer.id, name: '192.0.2.7:5004', transport: 'network' },
    ]);
  });
});
