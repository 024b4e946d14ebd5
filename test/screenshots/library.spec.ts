import { test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';
import { executeSqlWhenIdle } from './execute-sql';

const LONG_NAME =
  'The Very Long Farewell Tour Board With Every Pedal We Own and Two Spare Cables 2';

test('fresh install', async ({ page }) => {
  await openApp(page, '/', 'fresh');
  await captureScreen(page, 'library-empty');
  await getControl(page, 'New rig').tap();
  await getControl(page, 'Create rig').tap();
  await captureScreen(page, 'library-name-error');
  await getControl(page, 'Name', 'textbox').fill(LONG_NAME);
  await getControl(page, 'Create rig').tap();
  await getControl(page, /^The Very Long/).tap();
  await getControl(page, 'Rig options').waitFor();
  await captureScreen(page, 'library-rig-empty');
  await getControl(page, 'MIDI Monitor').tap();
  await captureScreen(page, 'monitor-empty');
});

test('rigs', async ({ page }) => {
  await openApp(page, '/');
  await getControl(page, /^Touring Board/).waitFor();
  await captureScreen(page, 'library-rigs');
  await getControl(page, /^Touring Board/).tap();
  await getControl(page, 'Rig options').waitFor();
  await page.evaluate(() => devEnvironment.pedalboard.port.unplug('widi-master'));
  await captureScreen(page, 'library-rig');
  await getControl(page, /^BigSky Ch/).tap();
  await captureScreen(page, 'library-pedal-menu');
  await getControl(page, 'Channel and timing').tap();
  await getControl(page, /^Channel 1$/, 'radio').tap();
  await captureScreen(page, 'library-pedal-settings');
  await getControl(page, /^Save$/).tap();
  await captureScreen(page, 'library-channel-clash');
  await getControl(page, 'Rig options').tap();
  await getControl(page, 'Reorder pedals').tap();
  await captureScreen(page, 'library-reorder');
  await getControl(page, 'Done').tap();
  await getControl(page, 'Rig options').tap();
  await getControl(page, 'Delete rig').tap();
  await captureScreen(page, 'library-delete-confirmation');
});

test('projects and collections', async ({ page }) => {
  await openApp(page, '/project/spring-tour');
  await captureScreen(page, 'library-project');
  await getControl(page, /^Sunday Set/).tap();
  await getControl(page, 'Collection options').waitFor();
  await captureScreen(page, 'library-collection');
  await getControl(page, 'Assign C').tap();
  await captureScreen(page, 'library-state-slot');
  await getControl(page, 'Cancel').tap();
  await getControl(page, 'Options for Bucket Vibrato').tap();
  await captureScreen(page, 'library-preset-menu');
  await getControl(page, 'Close').tap();
  await page.goBack();
  await getControl(page, 'New BigSky collection').tap();
  await getControl(page, 'Name', 'textbox').fill('Ambient Beds');
  await captureScreen(page, 'library-new-collection');
  await getControl(page, 'Create collection').tap();
  await getControl(page, /^Ambient Beds/).tap();
  await captureScreen(page, 'library-collection-empty');
});

test('search', async ({ page }) => {
  await openApp(page, '/search');
  await getControl(page, 'Search', 'searchbox').fill('ambient');
  await getControl(page, /^Glass Loop/).waitFor();
  await captureScreen(page, 'library-search');
  await getControl(page, 'Search', 'searchbox').fill('bagpipes');
  await page.getByText('No preset matches').waitFor();
  await captureScreen(page, 'library-search-empty');
});

test('deleted record', async ({ page }) => {
  await openApp(page, '/rig/deleted');
  await captureScreen(page, 'library-deleted-record');
});

test('failed query and startup error', async ({ page }) => {
  await openApp(page, '/');
  await getControl(page, /^Touring Board/).waitFor();
  await executeSqlWhenIdle(page, 'pragma user_version = 999');
  await page.evaluate(async () => {
    const connection = await devEnvironment.services.openDatabase();
    connection.executeSql = () => Promise.reject(new Error('disk I/O error'));
  });
  await getControl(page, /^Touring Board/).tap();
  await getControl(page, 'Try again').waitFor();
  await captureScreen(page, 'library-load-error');
  await openApp(page, '/');
  await captureScreen(page, 'library-startup-error');
});

test('monitor', async ({ page }) => {
  await openApp(page, '/preset/worn-tape-slap');
  await getControl(page, /^Send$/).tap();
  await page.getByRole('status').waitFor();
  await page.evaluate(() =>
    devEnvironment.pedalboard.port.receive('widi-jack', [0xf8, 0xbf, 80, 127]),
  );
  await getControl(page, 'Preset menu').tap();
  await getControl(page, 'MIDI Monitor').tap();
  await captureScreen(page, 'monitor');
});
