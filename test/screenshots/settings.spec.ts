import { test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

test('Settings', async ({ page }) => {
  await openApp(page, '/settings');
  await page.evaluate('devEnvironment.clock.offsetMs = 5 * 24 * 3600 * 1000');
  await page.getByText('9 trial days left').waitFor();
  await captureScreen(page, 'settings');
  await page.getByText(/^Stompbook \d/).scrollIntoViewIfNeeded();
  await captureScreen(page, 'settings-end');

  await page.evaluate('devEnvironment.clock.offsetMs = 15 * 24 * 3600 * 1000');
  await page.evaluate("devEnvironment.billing.grantProduct('stompbook.profile.strymon_bigsky')");
  await getControl(page, 'It stays unlocked forever').tap();
  await getControl(page, /^TimeLine/).tap();
  await getControl(page, 'Keep TimeLine').tap();
  await page.evaluate("devEnvironment.billing.mode = 'slow'");
  await page.evaluate("devEnvironment.billing.ownedProductIds.add('stompbook.lifetime')");
  await getControl(page, 'Restore Purchases').tap();
  await captureScreen(page, 'settings-restoring');
  await page.getByText('Purchases restored').waitFor();
  await captureScreen(page, 'settings-lifetime');
});

for (const name of ['privacy', 'credits']) {
  test(name, async ({ page }) => {
    await openApp(page, `/settings/${name}`);
    await captureScreen(page, name);
  });
}
