import { test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';
import { executeSqlWhenIdle } from './execute-sql';

async function openEditor(page, presetId) {
  await openApp(page, `/preset/${presetId}`);
  await getControl(page, 'Preset menu').waitFor();
}

async function chooseMenuItem(page, name) {
  await getControl(page, 'Preset menu').tap();
  await getControl(page, name).tap();
}

async function openParamSheet(page, paramKey) {
  const area = page.getByTestId(`open-${paramKey}`);
  await area.tap({ position: { x: 6, y: (await area.boundingBox()).height - 12 } });
}

test('faceplate and parameter sheet', async ({ page }) => {
  await openEditor(page, 'worn-tape-slap');
  await getControl(page, 'Open Studio Slap').waitFor();
  await captureScreen(page, 'editor-timeline');
  await openParamSheet(page, 'mix');
  await page.getByLabel('Exact value').fill('300');
  await getControl(page, /^Set$/).tap();
  await captureScreen(page, 'editor-param-invalid');
  await getControl(page, 'Done').tap();
  await getControl(page, 'Jump to Preset settings').tap();
  await openParamSheet(page, 'tapDivision');
  await captureScreen(page, 'editor-param-options');
});

test('sections and confirmation', async ({ page }) => {
  await openEditor(page, 'glass-loop');
  await getControl(page, 'Jump to DIP switches').tap();
  await getControl(page, 'Trails', 'switch').tap();
  await captureScreen(page, 'editor-dip-switches');
  await getControl(page, 'Jump to Reset and erase').tap();
  await getControl(page, 'Factory Reset').tap();
  await captureScreen(page, 'editor-destructive');
});

test('details', async ({ page }) => {
  await openEditor(page, 'worn-tape-slap');
  await chooseMenuItem(page, /^Details$/);
  await getControl(page, /Pedal slot/).tap();
  await captureScreen(page, 'editor-pedal-slot');
  await getControl(page, /Slot 5 /, 'radio').tap();
  await page
    .getByLabel('Name', { exact: true })
    .fill('Worn Tape Slap for the second verse '.repeat(3).slice(0, 80));
  await getControl(page, 'Slot only', 'switch').click();
  await captureScreen(page, 'editor-details');
  await getControl(page, 'Apply').tap();
  await captureScreen(page, 'editor-slot-only');
});

test('disconnected pedal and empty state slot', async ({ page }) => {
  await openEditor(page, 'edge-of-breakup');
  await page.evaluate('devEnvironment.pedalboard.port.unplug("dream-usb")');
  await getControl(page, 'Audition', 'switch').tap();
  await captureScreen(page, 'editor-disconnected');
  await getControl(page, 'Compare C, empty', 'radio').tap();
  await captureScreen(page, 'editor-empty-state-slot');
});

test('conflict and unset parameters', async ({ page }) => {
  await openEditor(page, 'wide-hall');
  await page.getByText('Plate', { exact: true }).tap();
  await getControl(page, 'Preset menu').tap();
  await captureScreen(page, 'editor-menu');
  await executeSqlWhenIdle(
    page,
    `update presets set param_values = '{"type":1,"mix":40}' where id = 'wide-hall'`,
  );
  await openEditor(page, 'wide-hall');
  await captureScreen(page, 'editor-conflict');
  await getControl(page, 'Use newer').tap();
  await captureScreen(page, 'editor-unset');
});

test('deleted preset and missing profile', async ({ page }) => {
  await openApp(page, '/preset/deleted');
  await getControl(page, 'Back to Library').waitFor();
  await captureScreen(page, 'editor-deleted');
  await executeSqlWhenIdle(page, "update pedals set profile_id = 'unknown' where id = 'bigsky'");
  await openApp(page, '/preset/wide-hall');
  await page.getByText('This pedal’s profile is missing').waitFor();
  await captureScreen(page, 'editor-missing-profile');
});

test('loading', async ({ page }) => {
  await openApp(page, '/search');
  await getControl(page, 'Search', 'searchbox').fill('Wide Hall');
  await getControl(page, /^Wide Hall/).waitFor();
  await page.evaluate(async () => {
    (await devEnvironment.services.openDatabase()).executeSql = () => new Promise(() => {});
  });
  await getControl(page, /^Wide Hall/).tap();
  await captureScreen(page, 'editor-loading');
});
