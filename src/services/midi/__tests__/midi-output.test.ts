import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';
import { buildRecallMessages, buildValueMessages } from '@/src/domain/midi/pedal-messages';
import { createTarget } from '@/test/create-target';

import { createMidiPath } from './create-midi-path';

const createCc = (value) => [0xb0, 14, value];
const THREE_CCS = [createCc(1), createCc(2), createCc(3)];
const SYSEX = [0xf0, ...Array(648).fill(0), 0xf7];

let path;
beforeEach(async () => {
  path = await createMidiPath();
});

describe('pacing', () => {
  it('keeps the gap between the messages of two senders', async () => {
    path.sendBytes([createCc(1), createCc(2)]);
    path.sendBytes([createCc(3)]);
    await jest.runAllTimersAsync();
    expect(path.getSendTimes()).toEqual([0, 5, 10]);
  });

  it('runs destinations in parallel', async () => {
    path.sendBytes([createCc(1)], {}, 'usb');
    path.sendBytes([createCc(2)], {}, 'ble');
    await jest.runAllTimersAsync();
    expect(path.getSendTimes()).toEqual([0, 0]);
  });

  it('keeps the Program Change delay across two requests', async () => {
    const mood = createTarget('chase-bliss-mood-mkii');
    path.output.send('usb', buildMessageSchedule(buildRecallMessages(mood, 1)));
    path.output.send('usb', buildMessageSchedule(buildValueMessages(mood, { mix: 3 })));
    await jest.runAllTimersAsync();
    expect(path.getSendTimes()).toEqual([0, 50]);
  });

  it('sends the first and the final value of a drag that outruns the gap', async () => {
    for (const value of [1, 2, 3, 4]) path.sendBytes([createCc(value)], { coalesceKey: 'mix' });
    await jest.runAllTimersAsync();
    expect(path.port.getTransmittedBytes()).toEqual([createCc(1), createCc(4)]);
  });
});

describe('a disconnected destination', () => {
  it('logs the messages as not sent', async () => {
    path.port.unplug('usb');
    const outcome = await path.sendBytes([createCc(1)]);
    expect([outcome.status, path.getLogStatuses()]).toEqual(['disconnected', ['not-sent']]);
  });

  it('marks the rest of a running schedule as not sent', async () => {
    path.sendBytes(THREE_CCS);
    await jest.advanceTimersByTimeAsync(7);
    path.port.unplug('usb');
    expect(path.getLogStatuses()).toEqual(['ok', 'ok', 'not-sent']);
  });

  it('replays nothing after it reconnects', async () => {
    path.port.unplug('usb');
    path.sendBytes(THREE_CCS);
    path.port.plug('usb');
    await path.port.connect('usb');
    await jest.runAllTimersAsync();
    expect(path.port.getTransmittedBytes()).toEqual([]);
  });
});

describe('cancel', () => {
  it('discards the unsent messages', async () => {
    path.sendBytes(THREE_CCS);
    await jest.advanceTimersByTimeAsync(7);
    path.output.cancel('usb');
    await jest.runAllTimersAsync();
    expect(path.port.getTransmittedBytes()).toEqual([createCc(1), createCc(2)]);
  });

  it('holds the next request until a SysEx has left the wire', async () => {
    path.sendBytes([SYSEX]);
    await jest.advanceTimersByTimeAsync(50);
    path.output.cancel('usb');
    path.sendBytes([createCc(9)]);
    await jest.runAllTimersAsync();
    expect(path.getSendTimes()).toEqual([0, 208]);
  });
});

describe('a reservation', () => {
  it('refuses other senders', async () => {
    path.output.reserve('usb', 'store');
    expect((await path.sendBytes([createCc(1)])).status).toBe('busy');
  });

  it('cannot be cancelled by other senders', async () => {
    path.sendBytes(THREE_CCS, { reservation: path.output.reserve('usb', 'store') });
    path.output.cancel('usb');
    await jest.runAllTimersAsync();
    expect(path.port.getTransmittedBytes()).toEqual(THREE_CCS);
  });

  it('refuses its holder after the release', async () => {
    const reservation = path.output.reserve('usb', 'store');
    reservation.release();
    expect((await path.sendBytes([createCc(1)], { reservation })).status).toBe('busy');
  });
});

it('sends nothing of a schedule when a guard refuses one message', async () => {
  path.output.addGuard(({ bytes }) => (bytes[2] === 3 ? 'locked' : null));
  path.sendBytes(THREE_CCS);
  await jest.runAllTimersAsync();
  expect(path.port.getTransmittedBytes()).toEqual([]);
});
