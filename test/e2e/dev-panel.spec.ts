import { expect, test } from '@playwright/test';

import { getControl, openApp } from './browser';

test('shows what a simulated pedal received', async ({ page }) => {
  await openApp(page, '/preset/worn-tape-slap');
  await getControl(page, /^Send$/).tap();
  await getControl(page, 'Dev panel').tap();
  await expect(page.getByText(/Repeats 52 · Mix 61/)).toBeAttached();
});

test('disconnects a simulated pedal', async ({ page }) => {
  await openApp(page, '/preset/worn-tape-slap');
  await getControl(page, 'Dev panel').tap();
  await getControl(page, /^TimeLine$/, 'switch').click();
  await getControl(page, 'Dev panel').tap();
  await expect(getControl(page, 'TimeLine connection: Not connected')).toBeVisible();
});

test('resets to a fresh install', async ({ page }) => {
  await openApp(page, '/preset/worn-tape-slap');
  await getControl(page, 'Dev panel').tap();
  await getControl(page, 'Reset to a fresh install').tap();
  await expect(page.getByText('Create your first rig')).toBeVisible({ timeout: 120_000 });
});
