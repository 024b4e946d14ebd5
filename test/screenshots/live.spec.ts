import { test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

const DAY_MS = 24 * 60 * 60 * 1000;
const LONG_NAME =
  'The Night We Drove the Long Way Round the Bay with Every Window Down (Reprise 2)';

const tap = (page, name, role = 'button') => getControl(page, name, role).tap();
const unplug = (page, id) => page.evaluate((id) => devEnvironment.pedalboard.port.unplug(id), id);

async function renameTo(page, name) {
  await tap(page, 'Rename');
  await getControl(page, 'Name', 'textbox').fill(name);
  await tap(page, 'Rename');
}

test('Live during a set', async ({ page }) => {
  await openApp(page, '/live');
  await getControl(page, /Pre-show check for Radio Session/).waitFor();
  await captureScreen(page, 'live-setlists');
  await tap(page, /Pre-show check for Friday/);
  await captureScreen(page, 'live-check-ready');
  await tap(page, 'Done');

  await tap(page, 'Start Friday at the Anchor');
  await tap(page, 'Jump to a song');
  await captureScreen(page, 'live-song-list');
  await tap(page, /Harbor Lights/);
  await unplug(page, 'widi-master');
  await tap(page, 'Go to Chorus');
  await captureScreen(page, 'live-offline');

  await page.evaluate(() => devEnvironment.pedalboard.port.plug('widi-master'));
  await tap(page, 'Jump to a song');
  await tap(page, /Static on the Line/);
  await tap(page, 'Go to Breakdown');
  await captureScreen(page, 'live-many-sections');
  await tap(page, 'Set options');
  await captureScreen(page, 'live-menu');
  await tap(page, 'Close');

  await tap(page, 'Jump to a song');
  await tap(page, /Last Ferry Home/);
  await tap(page, 'Go to Finale');
  await page.reload();
  await getControl(page, 'Send this section').waitFor({ timeout: 120_000 });
  await captureScreen(page, 'live-resumed-at-end');
});

test('Live with findings and long names', async ({ page }) => {
  await openApp(page, '/song/low-tide');
  await tap(page, 'Song options');
  await renameTo(page, LONG_NAME);
  await tap(page, 'Options for Intro');
  await renameTo(page, LONG_NAME);
  await getControl(page, `Send ${LONG_NAME}`).waitFor();
  await captureScreen(page, 'song-long-names');

  await page.goto('/live');
  await getControl(page, 'Start Radio Session').waitFor({ timeout: 120_000 });
  await unplug(page, 'widi-master');
  await page.evaluate((offsetMs) => (devEnvironment.clock.offsetMs = offsetMs), 13.5 * DAY_MS);
  await tap(page, /Pre-show check for Radio Session: 3/);
  await captureScreen(page, 'live-check-findings');
  await tap(page, 'Done');

  await page.evaluate((offsetMs) => (devEnvironment.clock.offsetMs = offsetMs), 15 * DAY_MS);
  await tap(page, 'Start Friday at the Anchor');
  await captureScreen(page, 'live-locked-long-names');
});

test('songs and setlists', async ({ page }) => {
  await openApp(page, '/stage/touring-board');
  await getControl(page, /^Low Tide/).waitFor();
  await captureScreen(page, 'songs-and-setlists');
  await tap(page, /^Friday at the Anchor/);
  await captureScreen(page, 'setlist');
  await tap(page, 'Add songs');
  await tap(page, /Paper Moon Motel/, 'checkbox');
  await captureScreen(page, 'setlist-add-songs');
  await tap(page, 'Cancel');

  await tap(page, /^\d\s*Paper Moon Motel/);
  await captureScreen(page, 'song');
  await tap(page, /^Verse, TimeLine/);
  await captureScreen(page, 'song-entry-picker');
  await tap(page, 'Cancel');
  await tap(page, 'Add section');
  await captureScreen(page, 'song-add-section');
});

test('a rig without songs', async ({ page }) => {
  await openApp(page, '/stage/studio-desk');
  await getControl(page, 'New song').waitFor();
  await captureScreen(page, 'songs-empty');
  await tap(page, 'New song');
  await getControl(page, 'Name', 'textbox').fill('Main Titles');
  await tap(page, 'Create song');
  await getControl(page, 'Add section').waitFor();
  await captureScreen(page, 'song-empty');
});

test('Live on a fresh install, and its triggers', async ({ page }) => {
  await openApp(page, '/live', 'fresh');
  await getControl(page, 'Go to Library').waitFor();
  await captureScreen(page, 'live-empty');
  await tap(page, 'Footswitch and options');
  await captureScreen(page, 'live-triggers-empty');

  await tap(page, /Connect a footswitch/);
  await tap(page, /WIDI Master/, 'radio');
  await tap(page, 'Done');
  await tap(page, 'Learn Next');
  await page.evaluate(() => devEnvironment.pedalboard.port.receive('widi-master', [0xbf, 80, 127]));
  await tap(page, 'Learn Previous');
  await captureScreen(page, 'live-triggers-learning');
});

test('Live with a pedal in save mode', async ({ page }) => {
  await openApp(page, '/preset/edge-of-breakup');
  await tap(page, 'Save on Pedal');
  await tap(page, /^Slot 1,/, 'radio');
  await tap(page, 'Overwrite 1');
  await getControl(page, 'It switched').waitFor();
  await page.evaluate(() => {
    const { port } = devEnvironment.pedalboard;
    port.onTransmit((destinationId, [, cc]) => cc === 16 && port.unplug(destinationId));
  });
  await tap(page, 'It switched');
  await getControl(page, 'Not yet').waitFor();

  await page.goto('/live');
  await getControl(page, 'Not yet').tap({ timeout: 120_000 });
  await tap(page, /Pre-show check for Friday/);
  await captureScreen(page, 'live-check-save-mode');
  await tap(page, 'Done');
  await tap(page, 'Start Friday at the Anchor');
  await captureScreen(page, 'live-save-mode');
});

test('a deleted preset', async ({ page }) => {
  await openApp(page, '/collection/stage-rooms');
  await tap(page, 'Options for Cathedral Shimmer');
  await tap(page, /^Delete/);
  await tap(page, /^Delete$/);
  await page.getByText('Moved to Recently Deleted').waitFor();

  await page.goto('/live');
  await getControl(page, /Pre-show check for Friday.*to check/).waitFor({ timeout: 120_000 });
  await tap(page, 'Start Friday at the Anchor');
  await captureScreen(page, 'live-missing-preset');
  await tap(page, 'Set options');
  await tap(page, 'Edit song');
  await getControl(page, /missing$/).waitFor();
  await captureScreen(page, 'song-missing-preset');
});
