import { launchApp, runTimers, startSections } from './live-fixture';

const TWO_SECTIONS = [{ dream: 'glassy-clean' }, { dream: 'cranked-solo' }];

async function startDemoSet() {
  const app = await launchApp();
  app.session.start(await app.library.setlists.getResolved('friday-at-the-anchor'));
  await runTimers();
  return app;
}

test('start shows and sends the first section', async () => {
  const { getPosition, startMessages } = await startSections(TWO_SECTIONS);
  expect(getPosition()).toEqual(['Song', 'Section 0']);
  expect(startMessages[0]).toEqual([0xc3, 0]);
});

test('previous at the first step sends nothing', async () => {
  const { session, record } = await startSections(TWO_SECTIONS);
  expect(await record(() => session.move('previous'))).toEqual([]);
});

test('next at the last step does not wrap', async () => {
  const { session, record, getPosition } = await startSections(TWO_SECTIONS);
  await record(() => session.move('next'));
  expect(await record(() => session.move('next'))).toEqual([]);
  expect(getPosition()).toEqual(['Song', 'Section 1']);
});

test('a song without sections is a step that sends nothing', async () => {
  const { getPosition, startMessages } = await startSections([]);
  expect(getPosition()).toEqual(['Song', undefined]);
  expect(startMessages).toEqual([]);
});

test('a move hands its messages to the port synchronously', async () => {
  const { session, port } = await startSections(TWO_SECTIONS);
  const send = jest.spyOn(port, 'send');
  session.move('next');
  expect(send).toHaveBeenCalledTimes(1);
});

test('a relaunch restores the position and sends nothing', async () => {
  const { session, device, port } = await startDemoSet();
  session.goToStep(4);
  await runTimers();
  port.clearTransmissions();

  const { getPosition, getStates } = await launchApp(device);

  expect(getPosition()).toEqual(['Paper Moon Motel', 'Chorus']);
  expect(getStates()).toMatchObject({ timeline: 'pending', dream: 'unchanged' });
  expect(port.transmissions).toEqual([]);
});

test('a relaunch restores the second occurrence of a repeated song', async () => {
  const { library, session, device, getRunningSet } = await startDemoSet();
  await library.setlists.addSongs('friday-at-the-anchor', ['low-tide']);
  await runTimers();
  session.goToStep(getRunningSet().plan.steps.length - 1);

  expect((await launchApp(device)).getRunningSet().step.songIndex).toBe(6);
});

test('a reorder keeps the current section and sends nothing', async () => {
  const { library, session, record, getPosition } = await startDemoSet();
  await record(() => session.move('next'));
  expect(await record(() => library.setlists.moveSong('friday-at-the-anchor', 0, 3))).toEqual([]);
  expect(getPosition()).toEqual(['Low Tide', 'Verse']);
});

test('deleting the current song moves to the song that took its index', async () => {
  const { library, record, getPosition } = await startDemoSet();
  await record(() => library.songs.delete('low-tide'));
  expect(getPosition()).toEqual(['Paper Moon Motel', 'Verse']);
});

test('deleting the setlist ends the set', async () => {
  const { library, record, getRunningSet } = await startDemoSet();
  await record(() => library.setlists.delete('friday-at-the-anchor'));
  expect(getRunningSet()).toBeNull();
});

test('an ended set does not resume', async () => {
  const { session, device } = await startDemoSet();
  session.end();
  expect((await launchApp(device)).getRunningSet()).toBeNull();
});

test('a failed position write is reported and does not stop the move', async () => {
  const { session, services, record } = await startSections(TWO_SECTIONS);
  jest.spyOn(services.settingsStorage, 'setItem').mockRejectedValue(new Error('disk full'));
  expect((await record(() => session.move('next')))[0]).toEqual([0xc3, 2]);
  expect(session.store.getState().hasSaveError).toBe(true);
});

test('a failed reload is reported and keeps the loaded plan', async () => {
  const { session, library, getPosition } = await startSections(TWO_SECTIONS);
  jest.spyOn(library.setlists, 'getResolved').mockRejectedValue(new Error('disk I/O error'));
  await session.reload();
  expect(session.store.getState().hasLoadError).toBe(true);
  expect(getPosition()).toEqual(['Song', 'Section 0']);
});
