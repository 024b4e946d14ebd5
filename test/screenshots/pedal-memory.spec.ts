import { test } from '@playwright/test';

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
