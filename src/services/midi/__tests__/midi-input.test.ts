import { createMidiPath } from './create-midi-path';

let path;
let receivedMessages;
beforeEach(async () => {
  path = await createMidiPath();
  receivedMessages = [];
  path.input.onMessage(({ bytes }) => receivedMessages.push(bytes));
});

it('parses each source separately', () => {
  path.port.receive('usb', [0xb0, 14]);
  path.port.receive('ble', [0xc1, 5]);
  path.port.receive('usb', [61]);
  expect(receivedMessages).toEqual([
    [0xc1, 5],
    [0xb0, 14, 61],
  ]);
});

it('drops half a message when its link drops', async () => {
  path.port.receive('usb', [0xb0, 14]);
  path.port.disconnect('usb');
  await path.port.connect('usb');
  path.port.receive('usb', [61]);
  expect(receivedMessages).toEqual([]);
});

it('logs an echo without passing it to listeners', async () => {
  path.port.setEcho('usb', true);
  path.sendBytes([[0xc0, 5]]);
  await jest.runAllTimersAsync();
  expect([receivedMessages, path.getLogStatuses()]).toEqual([[], ['ok', 'echo']]);
});

it('recognizes an echo that returns on another source', async () => {
  path.sendBytes([[0xc0, 5]]);
  await jest.advanceTimersByTimeAsync(20);
  path.port.receive('ble', [0xc0, 5]);
  expect(receivedMessages).toEqual([]);
});

it('passes on the same bytes after the echo window', async () => {
  path.sendBytes([[0xc0, 5]]);
  await jest.advanceTimersByTimeAsync(1100);
  path.port.receive('usb', [0xc0, 5]);
  expect(receivedMessages).toEqual([[0xc0, 5]]);
});

it('passes on a read-back that equals the write before its request', async () => {
  const write = [0xf0, 0x62, 0xf7];
  path.sendBytes([write]);
  path.sendBytes([[0xf0, 0x63, 0xf7]]);
  await jest.advanceTimersByTimeAsync(20);
  path.port.receive('usb', write);
  expect(receivedMessages).toEqual([write]);
});
