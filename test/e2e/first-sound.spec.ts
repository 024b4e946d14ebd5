import { expect, test } from '@playwright/test';

import { dragByTouch, getControl, openApp } from './browser';

const MAX_TAP_COUNT = 12;

/** CC numbers from the TimeLine manual, by the name of the control on dTape. */
const TIMELINE_CCS = {
  Time: 3,
  Repeats: 9,
  Mix: 14,
  'Tape Age': 15,
  Grit: 16,
  Speed: 17,
  Depth: 18,
};

async function readEditorValue(page, name) {
  const control = getControl(page, new RegExp(`^${name}$`), 'slider');
  return Number(await control.getAttribute('aria-valuetext'));
}

test('a fresh install reaches a sent preset by touch, and keeps it after a reload', async ({
  page,
}) => {
  let tapCount = 0;
  const tapControl = async (name, role = 'button') => {
    tapCount++;
    await getControl(page, name, role).tap();
  };

  await openApp(page, '/', 'fresh');
  await tapControl('New rig');
  await getControl(page, 'Name', 'textbox').fill('Studio');
  await tapControl('Create rig');
  await tapControl(/^Studio/);
  await tapControl('Add pedal');
  await getControl(page, 'Search', 'searchbox').fill('timeline');
  await tapControl(/^TimeLine Delay/);
  await tapControl('TimeLine connection');
  await tapControl('WIDI Jack', 'radio');
  await tapControl('Done');
  await tapControl('Create your first preset');

  const defaultMix = await readEditorValue(page, 'Mix');
  await dragByTouch(page, getControl(page, /^Mix$/, 'slider'), { deltaY: -60 });
  await expect.poll(() => readEditorValue(page, 'Mix')).toBeGreaterThan(defaultMix);
  await tapControl(/^Send$/);
  await expect(page.getByText('Sent to TimeLine')).toBeVisible();
  expect(tapCount).toBeLessThanOrEqual(MAX_TAP_COUNT);

  const pedalValues = await page.evaluate(() =>
    Object.fromEntries(devEnvironment.pedalboard.pedals.timeline.controlValues),
  );
  for (const [name, cc] of Object.entries(TIMELINE_CCS)) {
    expect(pedalValues[cc], name).toBe(await readEditorValue(page, name));
  }

  await getControl(page, /^Save$/).tap();
  await expect(page.getByText('Saved to your library')).toBeVisible();
  await page.reload();
  await expect.poll(() => readEditorValue(page, 'Mix')).toBe(pedalValues[TIMELINE_CCS.Mix]);
});
