import { screen } from '@testing-library/react-native';

import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';

import { createDeviceAfterTrial } from '../expired-trial';
import { pressButton, renderApp } from '../render-app';

/** The store is offline at launch, so that the automatic refresh cannot find the purchase. */
async function reinstallWithLifetime() {
  const device = await createDeviceAfterTrial();
  device.services.billing.ownedProductIds.add('stompbook.lifetime');
  device.services.billing.mode = 'offline';
  const { runtime, services } = await renderApp({ url: '/settings', device });
  const countUsableProfiles = () =>
    BUILT_IN_SUMMARIES.filter((summary) => runtime.entitlements.isProfileUsable(summary)).length;
  return { billing: services.billing, countUsableProfiles };
}

test('Restore Purchases unlocks every profile after a reinstall with Lifetime', async () => {
  const { billing, countUsableProfiles } = await reinstallWithLifetime();
  expect(countUsableProfiles()).toBe(0);

  billing.mode = 'normal';
  await pressButton(/Restore Purchases/);
  expect(screen.getByText('Purchases restored')).toBeOnTheScreen();
  expect(countUsableProfiles()).toBe(BUILT_IN_SUMMARIES.length);
});

test('an offline Restore shows a message and unlocks nothing', async () => {
  const { countUsableProfiles } = await reinstallWithLifetime();
  await pressButton(/Restore Purchases/);
  expect(screen.getByText('Can’t reach the store')).toBeOnTheScreen();
  expect(countUsableProfiles()).toBe(0);
});
