import { expect, test } from '@playwright/test';

import { dragByTouch, getControl, openApp } from './browser';

const fillField = (page, label, text) => getControl(page, label, 'textbox').fill(text);

/** Returns the messages since the last call. */
const takeSentBytes = (page, destinationId) =>
  page.evaluate((id) => {
    const { port } = devEnvironment.pedalboard;
    const messages = port.getTransmittedBytes(id);
    port.clearTransmissions();
    return messages;
  }, destinationId);

test('builds a profile, adds it to a rig and sends a preset with it', async ({ page }) => {
  await openApp(page, '/', 'fresh');
  await getControl(page, 'New rig').tap();
  await fillField(page, 'Name', 'Studio');
  await getControl(page, 'Create rig').tap();
  await getControl(page, /^Studio/).tap();
  await getControl(page, 'Add pedal').tap();
  await getControl(page, 'New profile').tap();
  await fillField(page, 'Maker', 'Northfield');
  await fillField(page, 'Model', 'Echo Lab');

  await getControl(page, 'Add control').tap();
  await fillField(page, 'Label', 'Mix');
  await fillField(page, 'CC number', '14');
  await fillField(page, 'Default', '40');
  await getControl(page, 'Add to profile').tap();

  await getControl(page, 'Add control').tap();
  await fillField(page, 'Label', 'Engage');
  await fillField(page, 'CC number', '102');
  await getControl(page, 'Footswitch', 'radio').tap();
  await getControl(page, 'Add to profile').tap();

  await getControl(page, 'Add control').tap();
  await fillField(page, 'Label', 'Factory Reset');
  await fillField(page, 'CC number', '99');
  await getControl(page, 'Erases', 'radio').tap();
  await getControl(page, 'Add to profile').tap();

  await getControl(page, /^Save$/).tap();
  await getControl(page, 'Add to rig').tap();
  await getControl(page, 'Echo Lab connection').tap();
  await getControl(page, 'WIDI Jack', 'radio').tap();
  await getControl(page, 'Done').tap();
  await getControl(page, 'Create your first preset').tap();
  await getControl(page, /^Send$/).tap();

  await expect(page.getByText('Sent to Echo Lab')).toBeVisible();
  expect(await takeSentBytes(page, 'widi-jack')).toEqual([
    [0xb0, 14, 40],
    [0xb0, 102, 127],
  ]);
});

test('learns a CC, and tries the control on the channel that it came from', async ({ page }) => {
  await openApp(page, '/profile-builder');
  await getControl(page, 'Add control').tap();
  await fillField(page, 'Label', 'Cutoff');
  await getControl(page, 'Learn').tap();
  await expect(page.getByText('Move the control on your pedal')).toBeVisible();
  await page.evaluate(() =>
    devEnvironment.pedalboard.port.receive('widi-master', [0xb8, 19, 70, 0xb8, 51, 3]),
  );
  await expect(getControl(page, 'CC number', 'textbox')).toHaveValue('19');

  const knob = getControl(page, 'Cutoff', 'slider');
  await knob.scrollIntoViewIfNeeded();
  await dragByTouch(page, knob, { deltaY: -200 });

  await expect
    .poll(async () => (await takeSentBytes(page, 'widi-master')).at(-1))
    .toEqual([0xb8, 19, 127]);
});

test('reorders controls by drag', async ({ page }) => {
  await openApp(page, '/profile-builder');
  const fileChooser = page.waitForEvent('filechooser');
  await getControl(page, 'Import a file').tap();
  const buffer = Buffer.from('CC;Name\r\n14;Mix\r\n15;Time\r\n');
  await (await fileChooser).setFiles({ name: 'echo.csv', mimeType: 'text/csv', buffer });

  await getControl(page, 'Reorder Time').scrollIntoViewIfNeeded();
  await dragByTouch(page, getControl(page, 'Reorder Time'), { deltaY: -80, holdMs: 600 });

  await expect(page.getByRole('slider').first()).toHaveAccessibleName('Time');
});
