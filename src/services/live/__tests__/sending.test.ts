import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';

import {
  filterChannel,
  filterProgramChanges,
  launchApp,
  runTimers,
  startSections,
} from './live-fixture';

const HOUR_MS = 60 * 60 * 1000;
const TRIAL_MS = 14 * 24 * HOUR_MS;
const STRYMON_PAIR = { timeline: 'worn-tape-slap', bigsky: 'tight-plate' };

async function sendFirstSection(app, presetIds) {
  const setlist = await app.createSetlist([presetIds]);
  return app.record(() => app.session.start(setlist));
}

describe('messages', () => {
  test('all recalls of a destination precede its parameters', async () => {
    const { startMessages } = await startSections([STRYMON_PAIR]);
    expect(filterChannel(startMessages.slice(0, 4), 1)).toEqual([
      [0xb0, 0, 0],
      [0xc0, 5],
    ]);
    expect(filterChannel(startMessages.slice(0, 4), 3)).toEqual([
      [0xb2, 0, 0],
      [0xc2, 1],
    ]);
  });

  test('a pedal gets 50 ms after its Program Change', async () => {
    const { port } = await startSections([{ dream: 'glassy-clean' }]);
    const [first, second, third] = port.transmissions.map(({ timestampMs }) => timestampMs);
    expect([second - first, third - second]).toEqual([50, 5]);
  });

  test('destinations start at the same time', async () => {
    const { port } = await startSections([{ dream: 'glassy-clean', mood: 'glass-loop' }]);
    const [first, second] = port.transmissions;
    expect([first.destinationId, second.destinationId]).toEqual(['dream-usb', 'widi-master']);
    expect(second.timestampMs).toBe(first.timestampMs);
  });

  test('Off sends only the bypass', async () => {
    expect((await startSections([{ timeline: 'off' }])).startMessages).toEqual([[0xb0, 102, 0]]);
  });

  test('a preset without values sends only its Program Change', async () => {
    const app = await launchApp();
    await app.library.presets.update('cranked-solo', { values: {} });
    expect(await sendFirstSection(app, { dream: 'cranked-solo' })).toEqual([[0xc3, 2]]);
  });

  test('a deleted preset sends nothing and reads as missing', async () => {
    const app = await launchApp();
    await app.library.presets.delete('cranked-solo');
    expect(await sendFirstSection(app, { dream: 'cranked-solo' })).toEqual([]);
    expect(app.getStates().dream).toBe('missing');
  });

  test('a dump without pedalSlot is loaded after all Program Changes', async () => {
    const app = await launchApp();
    await app.library.presets.update('studio-slap', { dump: app.pedals.timeline.getDump(7) });
    const messages = await sendFirstSection(app, { timeline: 'studio-slap', bigsky: 'wide-hall' });
    expect(messages.slice(0, 3).map(([status]) => status)).toEqual([0xb2, 0xc2, 0xf0]);
    expect(app.pedals.timeline.storedSlots).toEqual([]);
  });

  test('a dump with pedalSlot is not loaded', async () => {
    const app = await launchApp();
    await app.library.presets.update('worn-tape-slap', { dump: app.pedals.timeline.getDump(5) });
    const messages = await sendFirstSection(app, { timeline: 'worn-tape-slap' });
    expect(messages.filter(([status]) => status === 0xf0)).toEqual([]);
  });

  test('an unedited coarse value is left to the recalled slot', async () => {
    const app = await launchApp();
    await app.storePreset('timeline', 'worn-tape-slap');
    const messages = await sendFirstSection(app, { timeline: 'worn-tape-slap' });
    expect(messages).toContainEqual([0xb0, 14, 61]);
    expect(messages).not.toContainEqual([0xb0, 3, 74]);
  });
});

describe('interruption', () => {
  const SECTIONS = [
    {},
    STRYMON_PAIR,
    { timeline: 'dotted-eighth-lead' },
    { dream: 'glassy-clean' },
  ];

  async function interruptWith(stepIndex) {
    const app = await startSections(SECTIONS);
    app.session.goToStep(1);
    await runTimers(70);
    return { ...app, messages: await app.record(() => app.session.goToStep(stepIndex)) };
  }

  test('a newer move cancels the unsent messages', async () => {
    expect((await interruptWith(2)).messages).not.toContainEqual([0xb0, 14, 61]);
  });

  test('an interrupted pedal that the new section leaves alone is sent again in full', async () => {
    const { messages } = await interruptWith(2);
    const { startMessages } = await startSections([{ bigsky: 'tight-plate' }]);
    expect(filterChannel(messages, 3)).toEqual(startMessages);
  });

  test('a destination that the new section does not use finishes undisturbed', async () => {
    const { messages } = await interruptWith(3);
    expect(filterProgramChanges(messages)).toEqual([[0xc3, 0]]);
    expect(messages).toContainEqual([0xb0, 14, 61]);
  });
});

describe('missed sends', () => {
  async function missMood() {
    const app = await startSections([{}, { mood: 'glass-loop', dream: 'glassy-clean' }, {}]);
    app.port.unplug('widi-master');
    await app.record(() => app.session.move('next'));
    return app;
  }

  test('a disconnected pedal is skipped and logged as not sent', async () => {
    const { getStates, midiLog } = await missMood();
    const entries = midiLog
      .getSnapshot()
      .entries.filter(({ destinationId }) => destinationId === 'widi-master');
    expect(getStates()).toMatchObject({ mood: 'missed', dream: 'sent' });
    expect(new Set(entries.map(({ status }) => status))).toEqual(new Set(['not-sent']));
  });

  test('a reconnect replays nothing and keeps the mark', async () => {
    const { port, record, getStates } = await missMood();
    expect(await record(() => port.plug('widi-master'))).toEqual([]);
    expect(getStates().mood).toBe('missed');
  });

  test('resendPedal sends to that pedal alone', async () => {
    const { port, record, session, listStatuses, getStates } = await missMood();
    await record(() => port.plug('widi-master'));
    const { pedal } = listStatuses().find(({ state }) => state === 'missed');
    expect(filterProgramChanges(await record(() => session.resendPedal(pedal)))).toEqual([
      [0xc1, 12],
    ]);
    expect(getStates().mood).toBe('sent');
  });

  test('the mark outlasts a section that leaves the pedal alone, until a resend', async () => {
    const { port, record, session, getStates } = await missMood();
    await record(() => port.plug('widi-master'));
    await record(() => session.move('next'));
    expect(getStates().mood).toBe('missed');
    expect(filterProgramChanges(await record(() => session.goToStep(2)))).toEqual([[0xc1, 12]]);
  });

  test('a send that ended just before a disconnect counts as missed', async () => {
    const { port, session, getStates } = await startSections([{}, { dream: 'glassy-clean' }]);
    session.move('next');
    await runTimers(500);
    port.unplug('dream-usb');
    expect(getStates().dream).toBe('missed');
  });

  test('a send from another screen withdraws the sent state', async () => {
    const { midiOutput, record, getStates } = await startSections([STRYMON_PAIR]);
    await record(
      () => void midiOutput.send('widi-jack', buildMessageSchedule([{ bytes: [0xb0, 14, 1] }])),
    );
    expect(getStates()).toMatchObject({ timeline: 'pending', bigsky: 'sent' });
  });

  test('a pedal in save mode does not hold back its neighbor', async () => {
    const app = await launchApp();
    await app.saveModeMarks.add('timeline');
    expect(filterChannel(await sendFirstSection(app, STRYMON_PAIR), 1)).toEqual([]);
    expect(app.getStates()).toMatchObject({ timeline: 'missed', bigsky: 'sent' });
  });

  test('a pedal in save mode raises no prompt', async () => {
    const app = await launchApp();
    await app.saveModeMarks.add('timeline');
    await sendFirstSection(app, STRYMON_PAIR);
    expect(app.saveModeMarks.store.getState().isPromptDue).toBe(false);
  });
});

describe('entitlement', () => {
  async function startBeforeTrialEnd() {
    const app = await launchApp();
    app.services.clock.offsetMs = TRIAL_MS - HOUR_MS;
    await sendFirstSection(app, STRYMON_PAIR);
    return app;
  }

  test('a locked pedal does not hold back a usable one on its destination', async () => {
    const app = await launchApp();
    app.services.clock.offsetMs = TRIAL_MS;
    await app.entitlements.chooseKeptProfile('strymon-bigsky');
    expect(filterChannel(await sendFirstSection(app, STRYMON_PAIR), 1)).toEqual([]);
    expect(app.getStates()).toMatchObject({ timeline: 'locked', bigsky: 'sent' });
  });

  test('a set keeps its entitlement past the trial end and a relaunch', async () => {
    const { services, device } = await startBeforeTrialEnd();
    services.clock.offsetMs += 11 * HOUR_MS;
    const { session, record, getStates } = await launchApp(device);
    await record(() => session.goToStep(0));
    expect(getStates().timeline).toBe('sent');
  });

  test('a set loses its entitlement after 12 hours', async () => {
    const { services, session, record, getStates } = await startBeforeTrialEnd();
    services.clock.offsetMs += 12 * HOUR_MS;
    await record(() => session.goToStep(0));
    expect(getStates().timeline).toBe('locked');
  });
});
