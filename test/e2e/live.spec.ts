import { expect, test } from '@playwright/test';

import { dragByTouch, getControl, openApp } from './browser';

const tap = (page, name, role = 'button') => getControl(page, name, role).tap();

async function submitName(page, name, submitLabel) {
  await getControl(page, 'Name', 'textbox').fill(name);
  await tap(page, submitLabel);
}

async function addSection(page, name, presetName) {
  await tap(page, 'Add section');
  await page.getByRole('dialog').getByRole('button', { name, exact: true }).tap();
  await tap(page, `${name}, Dream '65: No change`);
  await tap(page, new RegExp(`^${presetName}`), 'radio');
  await expect(getControl(page, `${name}, Dream '65: ${presetName}`)).toBeVisible();
}

async function expectSection(page, name, dreamSlot) {
  await expect(getControl(page, name, 'heading')).toBeVisible();
  await expect
    .poll(() => page.evaluate(() => devEnvironment.pedalboard.pedals.dream.program))
    .toBe(dreamSlot);
}

test('builds a song and a setlist and plays through them', async ({ page }) => {
  await openApp(page, '/stage/touring-board');
  await tap(page, 'New song');
  await submitName(page, 'Slack Water', 'Create song');
  await addSection(page, 'Intro', 'Edge of Breakup');
  await addSection(page, 'Solo', 'Cranked Solo');
  await page.goBack();

  await tap(page, 'New setlist');
  await submitName(page, 'Sunday Matinee', 'Create setlist');
  await tap(page, 'Add songs');
  await getControl(page, 'Search songs', 'searchbox').fill('north');
  await tap(page, /Northbound/, 'checkbox');
  await getControl(page, 'Search songs', 'searchbox').fill('slack');
  await tap(page, /Slack Water/, 'checkbox');
  await tap(page, 'Add 2 songs');
  await expect(page.getByRole('dialog')).toBeHidden();
  await dragByTouch(page, getControl(page, 'Reorder Slack Water'), { deltaY: -90, holdMs: 600 });
  await expect(getControl(page, /^1\s*Slack Water/)).toBeVisible();

  await tap(page, 'Start in Live');
  await expectSection(page, 'Intro', 1);
  await tap(page, /^Next$/);
  await expectSection(page, 'Solo', 2);
  await page.keyboard.press('ArrowRight');
  await expect(getControl(page, 'Northbound', 'heading')).toBeVisible();
  await expectSection(page, 'Verse', 0);
  await tap(page, /^Next$/);
  await expectSection(page, 'Chorus', 1);
  await expect(getControl(page, /^Next$/)).toBeDisabled();
});
