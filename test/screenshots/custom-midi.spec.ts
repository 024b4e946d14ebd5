import { test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

const KNOBS = [
  { cc: 71, label: 'Reso', value: 40 },
  { cc: 73, label: 'Attack', value: 12 },
  { cc: 75, label: 'Long decay time', value: 70 },
  { cc: 74, label: 'Cutoff', value: 96 },
];

async function connect(page, destinationName) {
  await getControl(page, /^Connect$/).tap();
  await page.getByText(destinationName).last().tap();
  await getControl(page, 'Done').tap();
}

test('Custom MIDI', async ({ page }) => {
  await openApp(page, '/custom-midi');
  await captureScreen(page, 'custom-midi-no-device');
  await connect(page, 'WIDI Jack');
  await getControl(page, 'Channel 3', 'radio').tap();
  await getControl(page, 'CC 64 to 95', 'radio').tap();

  for (const { cc, label, value } of KNOBS) {
    await page.evaluate(
      `devEnvironment.pedalboard.port.receive('widi-jack', [0xb2, ${cc}, ${value}])`,
    );
    await page.getByTestId(`open-cc${cc}`).tap({ position: { x: 8, y: 8 } });
    await page.getByLabel('Label').fill(label);
    if (cc === 74) await captureScreen(page, 'custom-midi-knob-sheet');
    await getControl(page, 'Done').tap();
  }
  await captureScreen(page, 'custom-midi');

  await page.evaluate("devEnvironment.pedalboard.port.unplug('widi-jack')");
  await captureScreen(page, 'custom-midi-disconnected');
});

test('Custom MIDI on a destructive CC', async ({ page }) => {
  await openApp(page, '/custom-midi');
  await connect(page, 'WIDI Master');
  await getControl(page, /^Channel 2$/, 'radio').tap();
  await getControl(page, 'CC 32 to 63', 'radio').tap();
  await page.getByTestId('open-cc63').scrollIntoViewIfNeeded();
  await captureScreen(page, 'custom-midi-destructive');
  await page.getByTestId('open-cc56').tap({ position: { x: 8, y: 8 } });
  await captureScreen(page, 'custom-midi-destructive-sheet');
  await getControl(page, 'Resend').tap();
  await captureScreen(page, 'custom-midi-confirmation');
});
