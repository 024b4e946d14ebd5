import * as fc from 'fast-check';

import { listSendableSettings } from '@/src/domain/presets/preset-values';

import { launchApp, runTimers } from './live-fixture';

const STEP_COUNT = 22;
const STORED_PRESETS = [
  ['timeline', 'worn-tape-slap'],
  ['timeline', 'octave-ice-swell'],
  ['bigsky', 'wide-hall'],
  ['mood', 'glass-loop'],
  ['dream', 'edge-of-breakup'],
];

const destinationId = fc.constantFrom('widi-jack', 'widi-master', 'dream-usb');
const command = fc.oneof(
  {
    weight: 4,
    arbitrary: fc.record({
      type: fc.constant('move'),
      action: fc.constantFrom('next', 'previous'),
    }),
  },
  {
    weight: 2,
    arbitrary: fc.record({ type: fc.constant('jump'), stepIndex: fc.nat(STEP_COUNT - 1) }),
  },
  { weight: 1, arbitrary: fc.record({ type: fc.constant('resend'), pedalIndex: fc.nat(3) }) },
  { weight: 1, arbitrary: fc.record({ type: fc.constant('unplug'), destinationId }) },
  { weight: 2, arbitrary: fc.record({ type: fc.constant('plug'), destinationId }) },
);
// Multiples of the 5 ms gap land exactly on a message.
const delayMs = fc.oneof(
  fc.nat(120).map((gapCount) => gapCount * 5),
  fc.nat(80),
  fc.constant(2500),
);

function runCommand({ session, port, getRunningSet }, { type, ...args }) {
  if (type === 'move') session.move(args.action);
  if (type === 'jump') session.goToStep(args.stepIndex);
  if (type === 'resend') session.resendPedal(getRunningSet().plan.pedals[args.pedalIndex]);
  if (type === 'unplug') port.unplug(args.destinationId);
  if (type === 'plug') port.plug(args.destinationId);
}

/** The CC values that the entry asks for, beside those that the simulator holds. */
function comparePedal(simulator, { profile }, entry) {
  const values = entry.status === 'off' ? profile.bypassValues : entry.preset.values;
  const pedalSlot = entry.preset?.pedalSlot ?? simulator.selectedSlot;
  // A simulated Strymon slot keeps only the parameters whose dump offset is documented.
  const isModeled = ({ param }) =>
    !entry.preset?.slotValues || simulator.getSlotValues(pedalSlot).has(param.cc);
  const settings = listSendableSettings(profile, values).filter(isModeled);
  return {
    expected: [pedalSlot, settings.map(({ param, value }) => [param.cc, value])],
    actual: [
      simulator.selectedSlot,
      settings.map(({ param }) => [param.cc, simulator.controlValues.get(param.cc)]),
    ],
  };
}

test.each([false, true])(
  'a pedal shown as sent holds its entry, with sendsChangesOnly = %s',
  async (sendsChangesOnly) => {
    const app = await launchApp();
    for (const [pedalId, presetId] of STORED_PRESETS) await app.storePreset(pedalId, presetId);
    await app.library.presets.update('bucket-vibrato', { dump: app.pedals.timeline.getDump(1) });
    await app.settings.update({ sendsChangesOnly });
    const setlist = await app.library.setlists.getResolved('friday-at-the-anchor');
    let comparisonCount = 0;

    const property = fc.asyncProperty(
      fc.array(fc.tuple(command, delayMs), { minLength: 5, maxLength: 25 }),
      async (commands) => {
        for (const { destination } of app.port.listEndpoints()) app.port.plug(destination.id);
        await runTimers();
        app.session.start(setlist);
        for (const [nextCommand, waitMs] of commands) {
          runCommand(app, nextCommand);
          await runTimers(waitMs);
          for (const { pedal, state, entry } of app.listStatuses()) {
            if (state !== 'sent') continue;
            const { expected, actual } = comparePedal(app.pedals[pedal.pedalId], pedal, entry);
            expect(actual).toEqual(expected);
            comparisonCount++;
          }
        }
      },
    );
    await fc.assert(property, { seed: 6, numRuns: 100 });

    expect(comparisonCount).toBeGreaterThan(500);
  },
);
