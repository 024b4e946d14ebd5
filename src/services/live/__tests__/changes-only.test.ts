import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';

import { filterProgramChanges, launchApp, runTimers, startSections } from './live-fixture';

const SAME_TWICE = [{ timeline: 'worn-tape-slap' }, { timeline: 'worn-tape-slap' }];
const OTHER_THEN_STORED = [{ timeline: 'octave-ice-swell' }, { timeline: 'worn-tape-slap' }];
const CHANGES_ONLY = { sendsChangesOnly: true };
const RECALL = [
  [0xb0, 0, 0],
  [0xc0, 5],
];
const ENGAGE = [0xb0, 102, 127];

async function startWithStoredPreset(sections, editedValues = {}) {
  const app = await launchApp();
  await app.storePreset('timeline', 'worn-tape-slap');
  const { values } = await app.library.presets.get('worn-tape-slap');
  await app.library.presets.update('worn-tape-slap', { values: { ...values, ...editedValues } });
  await app.settings.update(CHANGES_ONLY);
  const setlist = await app.createSetlist(sections);
  return { ...app, startMessages: await app.record(() => app.session.start(setlist)) };
}

test('is off by default', async () => {
  const { session, record, startMessages } = await startSections(SAME_TWICE);
  expect(await record(() => session.move('next'))).toEqual(startMessages);
});

test('skips a pedal whose preset is in place', async () => {
  const { session, record, getStates } = await startSections(SAME_TWICE, CHANGES_ONLY);
  expect(await record(() => session.move('next'))).toEqual([]);
  expect(getStates().timeline).toBe('sent');
});

test('sends only the recall of a preset that is unedited since its store', async () => {
  const { session, record } = await startWithStoredPreset(OTHER_THEN_STORED);
  expect(await record(() => session.move('next'))).toEqual(RECALL);
});

test('sends the values of a preset that was edited after its store', async () => {
  const { startMessages } = await startWithStoredPreset(SAME_TWICE, { mix: 9 });
  expect(startMessages).toContainEqual([0xb0, 14, 9]);
});

test('sends the values of a preset whose pedalSlot was only typed in', async () => {
  const { startMessages } = await startSections(SAME_TWICE, CHANGES_ONLY);
  expect(startMessages).toContainEqual([0xb0, 14, 61]);
});

test('engages the pedal when a recall follows Off', async () => {
  const { session, record } = await startWithStoredPreset([{ timeline: 'off' }, ...SAME_TWICE]);
  expect(await record(() => session.move('next'))).toEqual([...RECALL, ENGAGE]);
});

test('engages the pedal with the first recall of a set', async () => {
  expect((await startWithStoredPreset(SAME_TWICE)).startMessages).toEqual([...RECALL, ENGAGE]);
});

test('engages the pedal when a recall follows a bypassed preset', async () => {
  const { library, session, record } = await startWithStoredPreset(OTHER_THEN_STORED);
  await record(() => library.presets.update('octave-ice-swell', { values: { bypass: 0 } }));
  await record(() => session.goToStep(0));
  expect(await record(() => session.move('next'))).toEqual([...RECALL, ENGAGE]);
});

test('engages the pedal when a recall follows a message from the pedal', async () => {
  const { port, session, record } = await startWithStoredPreset(OTHER_THEN_STORED);
  port.receive('widi-jack', [0xb0, 102, 0]);
  expect(await record(() => session.move('next'))).toEqual([...RECALL, ENGAGE]);
});

test('going to the current section sends everything', async () => {
  const { session, record } = await startWithStoredPreset(SAME_TWICE);
  expect(await record(() => session.goToStep(0))).toContainEqual([0xb0, 14, 61]);
});

test.each([
  [
    'a reconnect',
    ({ port }) => {
      port.unplug('widi-jack');
      port.plug('widi-jack');
    },
  ],
  ['a message from the pedal', ({ port }) => port.receive('widi-jack', [0xb0, 14, 3])],
  [
    'a message to the pedal',
    ({ midiOutput }) =>
      midiOutput.send('widi-jack', buildMessageSchedule([{ bytes: [0xb0, 14, 3] }])),
  ],
  [
    'an edit of the preset',
    ({ library }) => library.presets.update('worn-tape-slap', { values: { mix: 3 } }),
  ],
])('%s invalidates the known preset', async (_, invalidate) => {
  const app = await startSections(SAME_TWICE, CHANGES_ONLY);
  void invalidate(app);
  await runTimers();
  expect(filterProgramChanges(await app.record(() => app.session.move('next')))).toEqual([
    [0xc0, 5],
  ]);
});

test.each([
  ['MIDI clock', [0xf8]],
  ['a message on another channel', [0xb2, 14, 3]],
])('%s keeps the known preset', async (_, bytes) => {
  const { port, session, record } = await startSections(SAME_TWICE, CHANGES_ONLY);
  port.receive('widi-jack', bytes);
  expect(await record(() => session.move('next'))).toEqual([]);
});

test('a cancelled move invalidates the known preset', async () => {
  const { session, record, startMessages } = await startSections(SAME_TWICE, CHANGES_ONLY);
  session.goToStep(0);
  await runTimers(60);
  expect(await record(() => session.move('next'))).toEqual(startMessages);
});
