import { launchApp, runTimers, startSections } from './live-fixture';

const SOURCE_ID = 'widi-master';

async function playMessages({ port }, messages, intervalMs = 300) {
  for (const bytes of messages) {
    port.receive(SOURCE_ID, bytes);
    await runTimers(intervalMs);
  }
}

/** Learns Next from `messages`, and returns the array that collects later actions. */
async function learnNext(app, messages, changes = {}) {
  app.footswitch.learnTrigger((trigger) =>
    app.settings.update({ triggers: { next: { ...trigger, ...changes }, previous: null } }),
  );
  await playMessages(app, messages, 10);
  await runTimers();
  const actions = [];
  app.footswitch.onAction((action) => actions.push(action));
  return actions;
}

test.each([
  [
    'a momentary CC',
    [
      [0xbf, 80, 127],
      [0xbf, 80, 0],
    ],
  ],
  [
    'an inverted CC',
    [
      [0xbf, 80, 0],
      [0xbf, 80, 127],
    ],
  ],
  [
    'a lone bank select CC',
    [
      [0xbf, 32, 127],
      [0xbf, 32, 0],
    ],
  ],
  [
    'a note with note off',
    [
      [0x9f, 60, 90],
      [0x8f, 60, 64],
    ],
  ],
  [
    'a note with velocity 0',
    [
      [0x9f, 60, 90],
      [0x9f, 60, 0],
    ],
  ],
  ['a Program Change', [[0xcf, 7]]],
])('press and release of %s is one action', async (_, messages) => {
  const app = await launchApp();
  const actions = await learnNext(app, messages);
  await playMessages(app, [...messages, ...messages]);
  expect(actions).toEqual(['next', 'next']);
});

test('both values of a latching CC are presses', async () => {
  const app = await launchApp();
  const actions = await learnNext(app, [[0xbf, 80, 127]], { isLatching: true });
  await playMessages(app, [
    [0xbf, 80, 0],
    [0xbf, 80, 127],
  ]);
  expect(actions).toEqual(['next', 'next']);
});

test('contact bounce is one action', async () => {
  const app = await launchApp();
  const actions = await learnNext(app, [[0xcf, 7]]);
  await playMessages(
    app,
    [
      [0xcf, 7],
      [0xcf, 7],
      [0xcf, 7],
    ],
    15,
  );
  expect(actions).toEqual(['next']);
});

test('learning skips the bank select before a Program Change', async () => {
  const app = await launchApp();
  await learnNext(app, [
    [0xbf, 0, 0],
    [0xbf, 32, 0],
    [0xcf, 7],
  ]);
  expect(app.settings.getState().triggers.next).toMatchObject({ type: 'programChange', number: 7 });
});

test('the same message from another source is no action', async () => {
  const app = await launchApp();
  const actions = await learnNext(app, [[0xcf, 7]]);
  app.port.receive('widi-jack', [0xcf, 7]);
  expect(actions).toEqual([]);
});

test('an echo of our own output is no action', async () => {
  const app = await startSections([{}, { mood: 'glass-loop' }]);
  const actions = await learnNext(app, [[0xc1, 12]]);
  app.port.setEcho(SOURCE_ID, true);
  expect(await app.record(() => app.session.move('next'))).toContainEqual([0xc1, 12]);
  expect(actions).toEqual([]);
});

test("the footswitch's own link is connected after a relaunch", async () => {
  const { settings, port, device } = await launchApp();
  const footswitch = { id: 'footswitch', name: 'Footswitch', transport: 'ble' };
  port.addDestination(footswitch);
  await settings.update({ footswitch });
  expect((await launchApp(device)).connections.isConnected('footswitch')).toBe(true);
});
