import { FakeMidiPort } from '@/test/fakes/fake-midi-port';

import { ConnectionManager } from '../connection-manager';

const BLUETOOTH = { id: 'ble:1', name: 'WIDI Jack', transport: 'ble' } as const;
const { id } = BLUETOOTH;

let port: FakeMidiPort;
let manager: ConnectionManager;

const getStatus = () => manager.store.getState().statuses[id];

async function assignDestinations(owner: string, destinationIds: string[]) {
  manager.setAssignedDestinations(owner, destinationIds);
  await jest.advanceTimersByTimeAsync(0);
}

beforeEach(async () => {
  jest.useFakeTimers();
  port = new FakeMidiPort([BLUETOOTH]);
  manager = new ConnectionManager(port);
  await manager.refresh();
});

afterEach(() => jest.useRealTimers());

it('does not connect an unassigned destination', () => {
  expect(manager.isConnected(id)).toBe(false);
});

it('reports "connecting" and then "connected" for an assigned destination', async () => {
  port.connectDelayMs = 100;
  await assignDestinations('rig', [id]);
  expect(getStatus()).toBe('connecting');
  await jest.advanceTimersByTimeAsync(100);
  expect(getStatus()).toBe('connected');
});

it('disconnects only when the last owner releases the destination', async () => {
  await assignDestinations('rig', [id]);
  await assignDestinations('custom-midi', [id]);
  await assignDestinations('rig', []);
  expect(getStatus()).toBe('connected');
  await assignDestinations('custom-midi', []);
  expect(getStatus()).toBe('disconnected');
});

it('closes a connection that opens after its release', async () => {
  port.connectDelayMs = 100;
  await assignDestinations('rig', [id]);
  await assignDestinations('rig', []);
  await jest.advanceTimersByTimeAsync(100);
  expect(getStatus()).toBe('disconnected');
});

it('doubles the retry delay from 500 ms to 8 s', async () => {
  const attemptTimesMs: number[] = [];
  const startMs = performance.now();
  jest.spyOn(port, 'connect').mockImplementation(async () => {
    attemptTimesMs.push(performance.now() - startMs);
    throw new Error('busy');
  });
  await assignDestinations('rig', [id]);
  await jest.advanceTimersByTimeAsync(24_000);
  expect(attemptTimesMs).toEqual([0, 500, 1500, 3500, 7500, 15_500, 23_500]);
});

it('reconnects without delay when the destination is listed again', async () => {
  await assignDestinations('rig', [id]);
  port.unplug(id);
  await jest.advanceTimersByTimeAsync(60_000);
  port.plug(id);
  await jest.advanceTimersByTimeAsync(0);
  expect(getStatus()).toBe('connected');
});

it('reconnects after a drop that does not change the list', async () => {
  await assignDestinations('rig', [id]);
  port.disconnect(id);
  await jest.advanceTimersByTimeAsync(500);
  expect(getStatus()).toBe('connected');
});

it('retries without delay on refresh', async () => {
  jest.spyOn(port, 'connect').mockRejectedValueOnce(new Error('busy'));
  await assignDestinations('rig', [id]);
  await manager.refresh();
  expect(getStatus()).toBe('connected');
});

it('records the cause of a failed attempt', async () => {
  port.unplug(id);
  await assignDestinations('rig', [id]);
  expect(manager.store.getState()).toMatchObject({
    statuses: { [id]: 'failed' },
    failures: { [id]: 'not-found' },
  });
});

it('keeps "permission-denied" until the permission is granted', async () => {
  port.setLinkState('ble', 'permission-denied');
  await assignDestinations('rig', [id]);
  await jest.advanceTimersByTimeAsync(5000);
  expect(getStatus()).toBe('permission-denied');
  port.setLinkState('ble', 'available');
  await jest.advanceTimersByTimeAsync(0);
  expect(getStatus()).toBe('connected');
});

it('keeps the name of an unplugged destination', async () => {
  port.unplug(id);
  await manager.refresh();
  expect(manager.store.getState()).toMatchObject({
    destinations: [],
    knownDestinations: { [id]: BLUETOOTH },
  });
});

it('prompts only for the link whose discovery was started', async () => {
  await assignDestinations('rig', [id]);
  await manager.startDiscovery('network');
  expect([...port.promptedTransports]).toEqual(['network']);
});

it('ends a discovery after 10 s', async () => {
  await manager.startDiscovery('ble');
  expect(manager.store.getState().discoveryStatuses.ble).toBe('scanning');
  await jest.advanceTimersByTimeAsync(10_000);
  expect(manager.store.getState().discoveryStatuses.ble).toBe('finished');
});

it('reports a discovery that fails to start', async () => {
  jest.spyOn(port, 'startDiscovery').mockRejectedValue(new Error('no scanner'));
  await manager.startDiscovery('ble');
  expect(manager.store.getState().discoveryStatuses.ble).toBe('failed');
});

it('reports a failed enumeration', async () => {
  jest.spyOn(port, 'listDestinations').mockRejectedValue(new Error('no client'));
  await manager.refresh();
  expect(manager.store.getState().hasListError).toBe(true);
});

it('leaves no timer after dispose', async () => {
  await assignDestinations('rig', ['usb:absent']);
  await manager.startDiscovery('ble');
  manager.dispose();
  expect(jest.getTimerCount()).toBe(0);
});
