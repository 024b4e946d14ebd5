import { test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

const endTrial = (page) => page.evaluate('devEnvironment.clock.offsetMs = 15 * 24 * 3600 * 1000');
const setStoreMode = (page, mode) => page.evaluate(`devEnvironment.billing.mode = '${mode}'`);

test('trial notice and kept profile', async ({ page }) => {
  await openApp(page);
  await page.getByText('Touring Board').first().waitFor();
  await captureScreen(page, 'trial-notice');
  await getControl(page, 'See prices').tap();
  await captureScreen(page, 'paywall-trial');
  await getControl(page, 'One profile', 'radio').tap();
  await getControl(page, 'Choose a profile').tap();
  await captureScreen(page, 'paywall-profile-picker');
  await getControl(page, 'Cancel').tap();
  await getControl(page, 'Not now').tap();

  await endTrial(page);
  await getControl(page, 'Choose your free profile').waitFor();
  await captureScreen(page, 'trial-ended');
  await getControl(page, 'Choose your free profile').tap();
  await captureScreen(page, 'kept-profile');
  await getControl(page, /^MOOD MKII/).tap();
  await captureScreen(page, 'kept-profile-confirmation');
});

test('trial notice on a fresh install', async ({ page }) => {
  await openApp(page, '/', 'fresh');
  await getControl(page, 'New rig').waitFor();
  await captureScreen(page, 'trial-notice-fresh');
});

test('Paywall of a locked profile', async ({ page }) => {
  await openApp(page, '/preset/wide-hall');
  await endTrial(page);
  await getControl(page, 'Unlock BigSky').waitFor();
  await captureScreen(page, 'editor-locked');

  await setStoreMode(page, 'offline');
  await getControl(page, 'Unlock BigSky').tap();
  await captureScreen(page, 'paywall-prices-unavailable');
  await setStoreMode(page, 'slow');
  await getControl(page, 'Try again').tap();
  await captureScreen(page, 'paywall-loading');
  await page.getByText('Buy Lifetime for $49.99').waitFor();
  await captureScreen(page, 'paywall');

  for (const mode of ['pending', 'cancelled', 'refused', 'offline']) {
    await setStoreMode(page, mode);
    await getControl(page, 'Buy Lifetime').tap();
    await captureScreen(page, `paywall-${mode}`);
  }

  await setStoreMode(page, 'slow');
  await getControl(page, 'BigSky only', 'radio').tap();
  await getControl(page, 'Buy BigSky').tap();
  await captureScreen(page, 'paywall-purchasing');
  await page.getByText('BigSky is unlocked').waitFor();
  await captureScreen(page, 'paywall-success');
  await page.evaluate('devEnvironment.billing.approvePendingPurchases()');
  await captureScreen(page, 'paywall-success-lifetime');
});
