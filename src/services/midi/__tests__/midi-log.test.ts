import { MidiLog } from '../midi-log';

function addMessages(log, bytes, count) {
  for (let ts = 0; ts < count; ts++) {
    log.addEntry({ ts, dir: 'in', destinationId: 'usb', bytes, description: '', status: 'ok' });
  }
}

it('keeps the last 2,000 entries', () => {
  const log = new MidiLog();
  addMessages(log, [0xc0, 1], 2500);
  const { entries } = log.getSnapshot();
  expect([entries.length, entries[0].ts]).toEqual([2000, 500]);
});

it('counts clock and active sensing without listing them', () => {
  const log = new MidiLog();
  addMessages(log, [0xf8], 24);
  addMessages(log, [0xfe], 3);
  expect(log.getSnapshot()).toMatchObject({ entries: [], clockCount: 24, activeSensingCount: 3 });
});

it('lists clock messages on request', () => {
  const log = new MidiLog();
  log.setListsRealTime(true);
  addMessages(log, [0xf8], 24);
  expect(log.getSnapshot().entries).toHaveLength(24);
});
