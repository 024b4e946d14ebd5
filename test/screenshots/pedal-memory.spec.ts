import { expect, test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

function tapControl(page, name, role = 'button') {
  return getControl(page, name, role).tap();
}

async function captureWhenShown(page, text, name) {
  await page.getByRole('dialog').getByText(text).last().waitFor({ timeout: 90_000 });
  await captureScreen(page, `pedal-memory-${name}`);
}

function setFaults(page, pedalName, faults) {
  return page.evaluate(
    (args) => globalThis.devEnvironment.pedalboard.pedals[args.pedalName].setFaults(args.faults),
    { pedalName, faults },
  );
}

test('Save on Pedal with a verified write', async ({ page }) => {
  await openApp(page, '/preset/worn-tape-slap');
  await getControl(page, 'Read from Pedal').waitFor();
  await captureScreen(page, 'pedal-memory-editor');
  await tapControl(page, 'Save on Pedal');
  await captureWhenShown(page, '5 · 02B', 'slot-picker');
  await page.getByRole('radio', { name: 'Slot 5 · 02B' }).hover();
  await page.mouse.wheel(0, -1000);
  await tapControl(page, 'Slot 0 · 00A', 'radio');
  await captureWhenShown(page, 'no longer have a slot', 'overwrite');

  await setFaults(page, 'timeline', { remainingDumpCount: 0 });
  await tapControl(page, 'Overwrite 00A');
  await captureWhenShown(page, 'Reading what', 'storing');
  await captureWhenShown(page, 'No response from pedal', 'store-timeout');
  await tapControl(page, 'Save with one cable');
  await captureWhenShown(page, 'Now save it', 'guided');
  await tapControl(page, 'I saved it');
  await tapControl(page, 'Done');

  await tapControl(page, 'Read from Pedal');
  await captureWhenShown(page, 'Asking', 'reading');
  await captureWhenShown(page, 'No response from pedal', 'read-timeout');
  await tapControl(page, 'Close');

  await setFaults(page, 'timeline', { remainingDumpCount: Infinity });
  await tapControl(page, 'Save on Pedal');
  await tapControl(page, 'Slot 0 · 00A', 'radio');
  await tapControl(page, 'Overwrite 00A');
  await captureWhenShown(page, 'Saved on TimeLine', 'stored');
});

test('Save on Pedal with a held switch', async ({ page }) => {
  await openApp(page, '/preset/edge-of-breakup');
  await tapControl(page, 'Save on Pedal');
  await tapControl(page, /^Slot 1,/, 'radio');
  await tapControl(page, 'Overwrite 1');
  await captureWhenShown(page, 'switch to slot', 'confirm-slot');
  await page.evaluate(() => {
    const { port } = globalThis.devEnvironment.pedalboard;
    port.onTransmit((destinationId, [, cc]) => cc === 16 && port.unplug(destinationId));
  });
  await tapControl(page, 'It switched');
  await captureWhenShown(page, 'Preset changes are on hold', 'save-mode');
  await tapControl(page, 'It’s out of save mode');
  await captureWhenShown(page, 'is not connected', 'store-disconnected');
});

test('capture, resume and restore', async ({ page }) => {
  await openApp(page, '/collection/spaces');
  await tapControl(page, 'Capture All Presets');
  await captureWhenShown(page, 'You will hear', 'capture-start');
  await setFaults(page, 'mercury7', { remainingDumpCount: 11 });
  await tapControl(page, 'Start capture');
  await captureWhenShown(page, /^11 of 16 captured/, 'capture-progress');
  await captureWhenShown(page, 'No response from pedal', 'capture-partial');
  await tapControl(page, 'Show presets');
  await getControl(page, 'Resume capture').waitFor();
  await captureScreen(page, 'pedal-memory-partial-collection');

  await setFaults(page, 'mercury7', { remainingDumpCount: Infinity });
  await tapControl(page, 'Resume capture');
  await tapControl(page, /^Resume$/);
  await captureWhenShown(page, '16 presets captured', 'capture-done');
  await tapControl(page, 'Show presets');

  await page.evaluate(() => globalThis.devEnvironment.pedalboard.pedals.mercury7.eraseSlots());
  await tapControl(page, 'Collection options');
  await captureWhenShown(page, 'Export as .syx', 'collection-menu');
  await tapControl(page, 'Restore to Pedal');
  await captureWhenShown(page, 'Nothing is written', 'restore-start');
  await tapControl(page, 'Compare with pedal');
  await captureWhenShown(page, 'slots differ', 'restore-review');
  await tapControl(page, 'Overwrite 16 slots');
  await captureWhenShown(page, /^[2-9] of 16 written/, 'restore-progress');
  await tapControl(page, 'Stop');
  await captureWhenShown(page, 'Compare again to', 'restore-stopped');
  await tapControl(page, 'Compare again');
  await tapControl(page, /^Overwrite/);
  await captureWhenShown(page, 'Each one was read back', 'restore-done');
});

test('a locked pedal', async ({ page }) => {
  await openApp(page, '/collection/sunday-set');
  await page.evaluate('devEnvironment.clock.offsetMs = 15 * 24 * 3600 * 1000');
  await tapControl(page, 'Collection options');
  await tapControl(page, 'Capture All Presets');
  await tapControl(page, 'Start capture');
  await captureWhenShown(page, 'is locked', 'locked');
});

test('two pedals of one model on a connection', async ({ page }) => {
  await openApp(page, '/rig/touring-board');
  await tapControl(page, 'Add pedal');
  await page.getByRole('searchbox').filter({ visible: true }).fill('timeline');
  await tapControl(page, /^TimeLine Delay/);
  await tapControl(page, 'TimeLine connection: Not connected');
  await tapControl(page, /^WIDI Jack/, 'radio');
  await page
    .getByText(/^Connected/)
    .last()
    .waitFor();

  await openApp(page, '/preset/worn-tape-slap');
  await tapControl(page, 'Read from Pedal');
  await captureWhenShown(page, 'shares this connection', 'shared-read');
  await tapControl(page, 'Close');
  await tapControl(page, 'Save on Pedal');
  await tapControl(page, /^Slot 5 /, 'radio');
  await captureWhenShown(page, 'shares this connection', 'shared-store');
  await tapControl(page, 'Overwrite 02B');
  await captureWhenShown(page, 'shares this channel', 'shared-channel');
});

test('a restore with an omitted preset and a failed slot', async ({ page }) => {
  await openApp(page, '/collection/movement');
  await setFaults(page, 'mobius', { remainingDumpCount: 6 });
  await tapControl(page, 'Capture All Presets');
  await tapControl(page, 'Start capture');
  await tapControl(page, 'Show presets');
  await tapControl(page, /^Options for AMBER/);
  await tapControl(page, 'Duplicate');

  await setFaults(page, 'mobius', { remainingDumpCount: Infinity });
  await page.evaluate(() => {
    const { mobius } = globalThis.devEnvironment.pedalboard.pedals;
    mobius.eraseSlots();
    mobius.faultySlots.add(2);
  });
  await tapControl(page, 'Collection options');
  await tapControl(page, 'Restore to Pedal');
  await tapControl(page, 'Compare with pedal');
  await expect(getControl(page, /^Overwrite/)).toBeEnabled();
  await captureWhenShown(page, 'won’t be restored', 'restore-omitted');
  await tapControl(page, /^Overwrite/);
  await captureWhenShown(page, 'could not be restored', 'restore-failed-slot');
});
