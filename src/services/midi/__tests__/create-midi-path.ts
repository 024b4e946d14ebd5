import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';
import { FakeClock } from '@/test/fakes/fake-clock';
import { FakeMidiPort } from '@/test/fakes/fake-midi-port';

import { MidiInput } from '../midi-input';
import { MidiLog } from '../midi-log';
import { MidiOutput } from '../midi-output';

/** The output and input over a fake port with the connected destinations "usb" and "ble". */
export async function createMidiPath() {
  jest.useFakeTimers();
  const port = new FakeMidiPort([
    { id: 'usb', name: 'USB', transport: 'usb' },
    { id: 'ble', name: 'BLE', transport: 'ble' },
  ]);
  const states = new Map();
  port.onStateChange((destinationId, state) => states.set(destinationId, state));
  await Promise.all([port.connect('usb'), port.connect('ble')]);

  const log = new MidiLog();
  const shared = { port, log, clock: new FakeClock(), getPedals: () => [] };
  const output = new MidiOutput({ ...shared, isConnected: (id) => states.get(id) === 'connected' });
  const input = new MidiInput({ ...shared, output });

  // Fake timers run a zero timeout 1 ms late, so times are taken when the port gets the batch.
  const startMs = performance.now();
  const sendTimes = [];
  const send = port.send.bind(port);
  port.send = (destinationId, batch) => {
    sendTimes.push(...batch.map(({ offsetMs }) => performance.now() - startMs + offsetMs));
    return send(destinationId, batch);
  };

  return {
    port,
    log,
    output,
    input,
    sendBytes: (byteLists, options = {}, destinationId = 'usb') =>
      output.send(
        destinationId,
        buildMessageSchedule(byteLists.map((bytes) => ({ bytes }))),
        options,
      ),
    getSendTimes: () => sendTimes,
    getLogStatuses: () => log.getSnapshot().entries.map(({ status }) => status),
  };
}
