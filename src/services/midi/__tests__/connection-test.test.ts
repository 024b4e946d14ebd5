import { FakeMidiPort } from '@/test/fakes/fake-midi-port';

import { systemClock as clock } from '../../clock';
import { runConnectionTest } from '../connection-test';
import { MidiInput } from '../midi-input';
import { MidiLog } from '../midi-log';
import { MidiOutput } from '../midi-output';

const ID = 'usb:1';
const OTHER_ID = 'usb:2';

const buildReply = (model: number) => [0xf0, 0x7e, 0, 6, 2, 0x7d, 0, 0, model, 0, 0, 0, 0, 0, 0xf7];

let port: FakeMidiPort;

async function runTest({ isConnected = true } = {}) {
  const shared = { port, log: new MidiLog(), clock, getPedals: () => [] };
  const midiOutput = new MidiOutput({ ...shared, isConnected: () => isConnected });
  const midiInput = new MidiInput({ ...shared, output: midiOutput });
  const result = runConnectionTest({ midiInput, midiOutput }, ID);
  await jest.advanceTimersByTimeAsync(2000);
  return result;
}

beforeEach(async () => {
  jest.useFakeTimers();
  port = new FakeMidiPort([ID, OTHER_ID].map((id) => ({ id, name: id, transport: 'usb' })));
  await Promise.all([port.connect(ID), port.connect(OTHER_ID)]);
});

afterEach(() => jest.useRealTimers());

it('sends one Identity Request and nothing else', async () => {
  await runTest();
  expect(port.getTransmittedBytes()).toEqual([[0xf0, 0x7e, 0x7f, 0x06, 0x01, 0xf7]]);
});

it('reports silence as sent', async () => {
  expect(await runTest()).toEqual({ status: 'sent', identities: [], hasEcho: false });
});

it('collects the replies of chained devices', async () => {
  setTimeout(() => port.receive(ID, buildReply(1)), 20);
  setTimeout(() => port.receive(ID, buildReply(2)), 900);
  expect((await runTest()).identities.map(({ model }) => model)).toEqual([1, 2]);
});

it('ignores a reply from another destination', async () => {
  port.onTransmit(() => port.receive(OTHER_ID, buildReply(1)));
  expect((await runTest()).identities).toEqual([]);
});

it('reports an echo, and does not count it as a reply', async () => {
  port.setEcho(ID, true);
  expect(await runTest()).toEqual({ status: 'sent', identities: [], hasEcho: true });
});

it('reports a disconnected destination', async () => {
  expect((await runTest({ isConnected: false })).status).toBe('disconnected');
});
