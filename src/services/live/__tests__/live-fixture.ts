import { listPedalStatuses } from '@/src/domain/live/pedal-status';
import { launchLive } from '@/test/fakes/live-device';

const SETTLE_MS = 3000;

let runningApp = null;

beforeEach(() => jest.useFakeTimers());
afterEach(() => {
  runningApp?.dispose();
  runningApp = null;
});

/** Outlasts a move, the echo window and the latency of a disconnect. */
export const runTimers = (durationMs = SETTLE_MS) => jest.advanceTimersByTimeAsync(durationMs);

/** The demo library: TimeLine (channel 1) and BigSky (3) on widi-jack, MOOD (2) and Dream (4). */
export async function launchApp(device = null) {
  runningApp?.dispose();
  const app = await launchLive(device);
  runningApp = app;
  await runTimers();
  const getRunningSet = () => app.session.store.getState().runningSet;
  const listStatuses = () =>
    listPedalStatuses(getRunningSet().plan, getRunningSet().step, app.dispatcher.store.getState());
  return {
    ...app,
    getRunningSet,
    listStatuses,
    getStates: () =>
      Object.fromEntries(listStatuses().map(({ pedal, state }) => [pedal.pedalId, state])),
    getPosition: () => [getRunningSet().step.song.name, getRunningSet().step.section?.name],

    /** Each section maps pedal ids to a preset id or 'off'. */
    async createSetlist(sections) {
      const song = await app.library.songs.create({
        rigId: 'touring-board',
        name: 'Song',
        sections: sections.map((presetIds, index) => ({
          id: `section-${index}`,
          name: `Section ${index}`,
          entries: Object.entries(presetIds).map(([rigPedalId, presetId]) =>
            presetId === 'off'
              ? { kind: 'off', rigPedalId }
              : { kind: 'preset', rigPedalId, presetId },
          ),
        })),
      });
      const input = { rigId: 'touring-board', name: 'Set', songIds: [song.id] };
      return app.library.setlists.getResolved((await app.library.setlists.create(input)).id);
    },

    /** The messages that `operation` causes. */
    async record(operation) {
      app.port.clearTransmissions();
      await operation();
      await runTimers();
      return app.port.getTransmittedBytes();
    },

    /** Makes the preset's slot hold its values, in the library and in the simulator. */
    async storePreset(pedalId, presetId) {
      const { values, pedalSlot } = await app.library.presets.get(presetId);
      app.session.start(await this.createSetlist([{ [pedalId]: presetId }]));
      await runTimers();
      app.session.end();
      app.pedals[pedalId].storeSlot(pedalSlot);
      await app.library.presets.update(presetId, { slotValues: values });
    },
  };
}

export async function startSections(sections, settings = {}) {
  const app = await launchApp();
  await app.settings.update(settings);
  const setlist = await app.createSetlist(sections);
  const startMessages = await app.record(() => app.session.start(setlist));
  return { ...app, setlist, startMessages };
}

export const filterChannel = (messages, midiChannel) =>
  messages.filter(([status]) => status < 0xf0 && (status & 0x0f) === midiChannel - 1);

export const filterProgramChanges = (messages) =>
  messages.filter(([status]) => status >> 4 === 0xc);
