import { expect, test } from '@playwright/test';

import { getControl, openApp } from './browser';

const TOUR_PATHS = [
  '/rig/touring-board',
  '/project/spring-tour',
  '/collection/sunday-set',
  '/search',
  '/stage/touring-board',
  '/catalog',
  '/profile/strymon-timeline',
  '/profile-builder',
  '/custom-midi',
  '/monitor',
  '/settings',
  '/settings/privacy',
  '/settings/credits',
  '/live-triggers',
  '/backup',
  '/recently-deleted',
];

/** The preview loads its own code, fonts and images. A phone has them in the app bundle. */
const BUNDLE_FILE_PATTERN = /\.(js|bundle|css|wasm|ttf|png|ico)$/;

test('a tour of the app requests nothing but its own bundle', async ({ page, baseURL }) => {
  const unexpectedUrls = [];
  await page.context().route(/^https?:/, (route) => {
    const request = route.request();
    const { origin, pathname } = new URL(request.url());
    const isBundleRequest =
      origin === baseURL && (request.isNavigationRequest() || BUNDLE_FILE_PATTERN.test(pathname));
    if (isBundleRequest) return route.continue();
    unexpectedUrls.push(request.url());
    return route.abort();
  });

  await openApp(page, '/preset/worn-tape-slap');
  await getControl(page, /^Send$/).tap();
  await expect(page.getByText('Sent to TimeLine')).toBeVisible();
  await getControl(page, /^Save$/).tap();
  await expect(page.getByText('Saved to your library')).toBeVisible();
  for (const path of TOUR_PATHS) await openApp(page, path);
  await openApp(page, '/live');
  await getControl(page, /^(Start )?Friday at the Anchor/).tap();
  await getControl(page, /^Next/).tap();

  expect(unexpectedUrls).toEqual([]);
});
