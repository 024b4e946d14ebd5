import { ConnectionManager } from '../../connection-manager';
import { createAndroidFixture, createIosFixture } from './native-fixtures';

const HOST_ID = 'network:host:192.0.2.7:5004';
const USB = { id: 'usb:1', name: 'Dream', transport: 'usb' } as const;
const CONTROL_CHANGE = [0xb2, 0x4a, 0x40];

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

describe('on both platforms', () => {
  it.each([createIosFixture, createAndroidFixture])(
    'starts no search while only USB is in use (%#)',
    async (createFixture) => {
      const { port, nativeModule } = createFixture();
      nativeModule.endpoints = [USB];
      new ConnectionManager(port).setAssignedDestinations('rig', [USB.id]);
      await jest.advanceTimersByTimeAsync(1000);
      expect(nativeModule).toMatchObject({
        isBrowsing: false,
        isScanning: false,
        pairingScreenCount: 0,
      });
    },
  );

  it('connects a manual peer from its id alone, as after a restart', async () => {
    const { port } = createAndroidFixture();
    await port.connect(HOST_ID);
    expect(await port.listDestinations()).toEqual([
      { id: HOST_ID, name: '192.0.2.7:5004', transport: 'network' },
    ]);
  });

  it('waits for a service that the browser has not reported yet', async () => {
    const { port, nativeModule } = createIosFixture();
    const attempt = port.connect('network:service:Stage: left');
    await jest.advanceTimersByTimeAsync(1000);
    nativeModule.serviceNames = ['Stage: left'];
    await jest.advanceTimersByTimeAsync(250);
    await expect(attempt).resolves.toBeUndefined();
  });

  it('keeps the browser running until the last network destination is released', async () => {
    const { port, nativeModule } = createIosFixture();
    await port.connect(HOST_ID);
    port.stopDiscovery('network');
    expect(nativeModule.isBrowsing).toBe(true);
    port.disconnect(HOST_ID);
    expect(nativeModule.isBrowsing).toBe(false);
  });

  it('closes a connection that was released while it was opening', async () => {
    const { port, nativeModule } = createIosFixture();
    nativeModule.endpoints = [USB];
    const attempt = port.connect(USB.id);
    port.disconnect(USB.id);
    await attempt;
    expect([...nativeModule.openIds]).toEqual([]);
  });

  it('keeps an endpoint open that was released and requested again while it was opening', async () => {
    const { port, nativeModule } = createIosFixture();
    let resolveOpen!: (result: 'opened') => void;
    jest.spyOn(nativeModule, 'openEndpoint').mockImplementation((id) => {
      nativeModule.openIds.add(id);
      return new Promise((resolve) => (resolveOpen = resolve));
    });
    void port.connect(USB.id);
    await jest.advanceTimersByTimeAsync(0);
    port.disconnect(USB.id);
    const attempt = port.connect(USB.id);
    resolveOpen('opened');
    await attempt;
    expect([...nativeModule.openIds]).toEqual([USB.id]);
  });

  it('calls closeEndpoint after the failure of an attempt that was released', async () => {
    const { port, nativeModule } = createIosFixture();
    const openEndpoint = jest.spyOn(nativeModule, 'openEndpoint');
    const closeEndpoint = jest.spyOn(nativeModule, 'closeEndpoint');
    const attempt = port.connect('ble:1');
    port.disconnect('ble:1');
    await expect(attempt).rejects.toMatchObject({ failure: 'not-found' });
    expect(closeEndpoint.mock.invocationCallOrder.at(-1)).toBeGreaterThan(
      openEndpoint.mock.invocationCallOrder[0]!,
    );
  });

  it('reports "disconnected" when the native send throws', async () => {
    const { port, nativeModule } = createIosFixture();
    const listener = jest.fn();
    nativeModule.endpoints = [USB];
    await port.connect(USB.id);
    port.onStateChange(listener);
    nativeModule.openIds.clear();
    await expect(port.send(USB.id, [{ bytes: CONTROL_CHANGE, offsetMs: 0 }])).rejects.toThrow();
    expect(listener.mock.calls).toEqual([[USB.id, 'disconnected']]);
  });
});

describe('on iOS', () => {
  it('presents the pairing screen for Bluetooth discovery', async () => {
    const { port, nativeModule } = createIosFixture();
    await port.startDiscovery('ble');
    expect(nativeModule.pairingScreenCount).toBe(1);
  });

  it('splits a SysEx into event packets of at most 64 words', async () => {
    const { port, nativeModule } = createIosFixture();
    await port.connect(HOST_ID);
    await port.send(HOST_ID, [{ bytes: [0xf0, ...Array(648).fill(1), 0xf7], offsetMs: 0 }]);
    await jest.advanceTimersByTimeAsync(1);
    const wordCounts = nativeModule.transmissions[0]!.packets.map((words) => words.length);
    expect(wordCounts).toEqual([64, 64, 64, 24]);
  });

  it('rejects a second network peer with "session-busy"', async () => {
    const { port } = createIosFixture();
    await port.connect(HOST_ID);
    await expect(port.connect('network:host:192.0.2.8:5004')).rejects.toMatchObject({
      failure: 'session-busy',
    });
  });

  it('accepts another network peer after the first is released', async () => {
    const { port } = createIosFixture();
    await port.connect(HOST_ID);
    port.disconnect(HOST_ID);
    await expect(port.connect('network:host:192.0.2.8:5004')).resolves.toBeUndefined();
  });
});

describe('on Android', () => {
  it.each([
    [30, ['android.permission.ACCESS_FINE_LOCATION']],
    [31, ['android.permission.BLUETOOTH_SCAN', 'android.permission.BLUETOOTH_CONNECT']],
  ])('requests the Bluetooth permissions of API level %i', async (apiLevel, expected) => {
    const { port, permissions } = createAndroidFixture(apiLevel);
    await port.startDiscovery('ble');
    expect(permissions.requested).toEqual(expected);
  });

  it('reports "available" without a prompt before the first request', async () => {
    const { port, permissions } = createAndroidFixture();
    permissions.isGranted = false;
    expect(await port.getLinkState('ble')).toBe('available');
    expect(permissions.requested).toEqual([]);
  });

  it('does not scan after a denied request', async () => {
    const { port, permissions, nativeModule } = createAndroidFixture();
    permissions.isGranted = false;
    await port.startDiscovery('ble');
    expect(await port.getLinkState('ble')).toBe('permission-denied');
    expect(nativeModule.isScanning).toBe(false);
  });

  it('connects a known peripheral while location services are off', async () => {
    const { port, nativeModule } = createAndroidFixture(30);
    nativeModule.endpoints = [{ id: 'ble:1', name: 'WIDI Jack', transport: 'ble' }];
    nativeModule.linkStates.ble = 'location-off';
    await expect(port.connect('ble:1')).resolves.toBeUndefined();
  });

  it('closes the sockets when the peer rejects the invitation', async () => {
    const { port, nativeModule } = createAndroidFixture();
    nativeModule.peer.answer = 'NO';
    await expect(port.connect(HOST_ID)).rejects.toMatchObject({ failure: 'rejected' });
    expect([...nativeModule.openIds]).toEqual([]);
  });

  it('sends BY before it closes the sockets', async () => {
    const { port, nativeModule } = createAndroidFixture();
    await port.connect(HOST_ID);
    port.disconnect(HOST_ID);
    expect(nativeModule.peer.getPackets('BY')).toHaveLength(1);
  });

  it('leaves no gap in the sequence numbers after a cancel', async () => {
    const { port, nativeModule } = createAndroidFixture();
    const batch = [0, 50, 100].map((offsetMs) => ({ bytes: CONTROL_CHANGE, offsetMs }));
    await port.connect(HOST_ID);
    await port.send(HOST_ID, batch);
    await jest.advanceTimersByTimeAsync(10);
    port.cancel(HOST_ID);
    await port.send(HOST_ID, batch);
    await jest.advanceTimersByTimeAsync(10);
    const [first, second] = nativeModule.transmissions.map(({ packets }) =>
      Buffer.from(packets[0]!).readUInt16BE(2),
    );
    expect((second! - first!) & 0xffff).toBe(1);
  });

  it('reconnects by itself after the peer was powered off and on', async () => {
    const { port, nativeModule } = createAndroidFixture();
    const manager = new ConnectionManager(port);
    manager.setAssignedDestinations('rig', [HOST_ID]);
    await jest.advanceTimersByTimeAsync(100);
    nativeModule.peer.answer = 'silence';
    await jest.advanceTimersByTimeAsync(15_000);
    expect(manager.isConnected(HOST_ID)).toBe(false);
    nativeModule.peer.answer = 'OK';
    await jest.advanceTimersByTimeAsync(2000);
    expect(manager.isConnected(HOST_ID)).toBe(true);
  });
});
