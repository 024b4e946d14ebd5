import { assignTrigger, findTriggerAction, parseTrigger } from '../triggers';

const parse = (bytes) => parseTrigger('ble', bytes);

test('two values of one CC can be two switches', () => {
  const triggers = { next: parse([0xb0, 80, 2]), previous: parse([0xb0, 80, 1]) };
  expect(findTriggerAction(triggers, parse([0xb0, 80, 1]))).toBe('previous');
});

test('a note matches at any velocity', () => {
  const triggers = { next: parse([0x90, 60, 100]), previous: null };
  expect(findTriggerAction(triggers, parse([0x90, 60, 1]))).toBe('next');
});

test('assigning a switch takes it from the other action', () => {
  const trigger = parse([0xc0, 3]);
  expect(assignTrigger({ next: trigger, previous: null }, 'previous', trigger)).toEqual({
    next: null,
    previous: trigger,
  });
});

test('clock and pitch bend are not presses', () => {
  expect([parse([0xf8]), parse([0xe0, 0, 64])]).toEqual([null, null]);
});
