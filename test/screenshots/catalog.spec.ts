import { expect, test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

const DAY_MS = 24 * 60 * 60 * 1000;
/** The first weekly batch is out, and the others are still to come. */
const FIRST_WEEK_MS = new Date('2027-01-12T12:00:00').getTime();

const CC_LIST = `CC,Name,Range,Values
14,Mix,0-127,
15,Time,0-127,
16,Feedback,0-100,
17,Tone,0-127,
20,Mode,,"0: Tape; 1: Analog; 2: Digital"
93,Tap Tempo,,
99,Factory Reset,,
200,Depth,,
14,Blend,,
`;

async function importFile(page, name, content) {
  const fileChooser = page.waitForEvent('filechooser');
  await getControl(page, 'Import a file').tap();
  await (await fileChooser).setFiles({ name, mimeType: 'text/csv', buffer: Buffer.from(content) });
}

test('catalog', async ({ page }) => {
  await openApp(page, '/catalog?rigId=touring-board');
  await captureScreen(page, 'catalog');
  const search = page.getByRole('searchbox');
  await search.fill('meris');
  await captureScreen(page, 'catalog-search');
  await search.fill('theremin 9000');
  await captureScreen(page, 'catalog-no-results');

  await search.fill('timeline');
  await getControl(page, /^About TimeLine$/).tap();
  await captureScreen(page, 'profile');
  await page.getByText('Built from').scrollIntoViewIfNeeded();
  await captureScreen(page, 'profile-sources');
  await getControl(page, /^Send/).tap();
  await captureScreen(page, 'profile-controls');
  await getControl(page, 'Close').tap();

  await getControl(page, 'Make a copy').tap();
  await captureScreen(page, 'builder-copy');
  await getControl(page, /^Categories/).tap();
  await getControl(page, 'Category 1 is the default', 'radio').scrollIntoViewIfNeeded();
  await captureScreen(page, 'builder-categories');
  await getControl(page, 'Cancel').tap();
  await getControl(page, /^Save$/).tap();
  await expect(page.getByText('Saved. Use your copy?')).toBeVisible();
  await captureScreen(page, 'builder-switch-offer');
  await getControl(page, 'Done').tap();
  await getControl(page, 'Profile actions').tap();
  await captureScreen(page, 'profile-menu');
});

test('upcoming, locked and missing profiles', async ({ page }) => {
  await page.clock.setSystemTime(FIRST_WEEK_MS);
  await openApp(page, '/catalog');
  await captureScreen(page, 'catalog-new');
  await page.getByRole('searchbox').fill('boss');
  await captureScreen(page, 'catalog-coming-soon');
  await getControl(page, /, coming /).tap();
  await getControl(page, /^Send/).scrollIntoViewIfNeeded();
  await captureScreen(page, 'profile-upcoming');

  await page.clock.setSystemTime(FIRST_WEEK_MS + 15 * DAY_MS);
  await openApp(page, '/catalog');
  await captureScreen(page, 'catalog-locked');
  await openApp(page, '/profile/deleted');
  await captureScreen(page, 'profile-missing');
});

test('profile builder', async ({ page }) => {
  await openApp(page, '/catalog');
  await getControl(page, 'New profile').tap();
  await captureScreen(page, 'builder-empty');
  await getControl(page, 'Copy a profile').tap();
  await captureScreen(page, 'builder-copy-picker');
  await getControl(page, 'Close').tap();
  await importFile(page, 'notes.csv', 'Buy strings\nCall the drummer');
  await page.getByText('was not imported').scrollIntoViewIfNeeded();
  await captureScreen(page, 'builder-import-refused');

  await getControl(page, 'Maker', 'textbox').fill('Northfield');
  await getControl(page, 'Model', 'textbox').fill('Echo Lab');
  await importFile(page, 'echo-lab.csv', CC_LIST);
  await page.getByText('controls imported').scrollIntoViewIfNeeded();
  await captureScreen(page, 'builder-imported');
  await getControl(page, 'See 2 rows left out').tap();
  await captureScreen(page, 'builder-skipped-rows');
  await getControl(page, 'Close').tap();

  await getControl(page, /^Look/).tap();
  await getControl(page, 'Teal enclosure', 'radio').tap();
  await captureScreen(page, 'builder-look');
  await getControl(page, 'Done').tap();
  await getControl(page, /^Memory and channel/).tap();
  await captureScreen(page, 'builder-memory');
  await getControl(page, 'Cancel').tap();
  await getControl(page, /^Factory Reset/).scrollIntoViewIfNeeded();
  await captureScreen(page, 'builder-controls');

  await getControl(page, 'Add control').tap();
  await getControl(page, 'Learn').tap();
  await captureScreen(page, 'builder-learn');
  await getControl(page, 'Stop').tap();
  await getControl(page, 'Label', 'textbox').fill('Drive');
  await getControl(page, 'CC number', 'textbox').fill('14');
  await getControl(page, 'Add to profile').tap();
  await captureScreen(page, 'builder-control-error');
  await getControl(page, 'CC number', 'textbox').fill('18');
  await page.getByText('On the faceplate').scrollIntoViewIfNeeded();
  await captureScreen(page, 'builder-try');
  await getControl(page, 'Add to profile').tap();

  await getControl(page, /back/i, 'link').tap();
  await expect(page.getByText('Leave without saving?')).toBeVisible();
  await captureScreen(page, 'builder-leave');
});

test('profile builder after an app kill', async ({ page }) => {
  const path = '/profile-builder?copyId=chase-bliss-mood-mkii';
  await openApp(page, path);
  await getControl(page, 'Model', 'textbox').fill('My MOOD');
  await openApp(page, path);
  await getControl(page, 'Start over').waitFor();
  await captureScreen(page, 'builder-restored');
});
