import { act, screen } from '@testing-library/react-native';

import { createDeviceAfterTrial } from '../expired-trial';
import { advanceTime, pressButton, renderApp } from '../render-app';

/** Keeps TimeLine through the Library's prompt, then launches again at `url`. */
async function keepTimeLineAndOpen(url) {
  const device = await createDeviceAfterTrial({ hasDemo: true });
  await renderApp({ device });
  await pressButton(/Your trial has ended/);
  await pressButton('TimeLine');
  await pressButton('Keep TimeLine');
  return renderApp({ url, device });
}

async function openPaywall(storeMode) {
  const device = await createDeviceAfterTrial({ hasDemo: true });
  const app = await renderApp({ url: '/preset/wide-hall', device });
  await pressButton('Unlock BigSky');
  app.services.billing.mode = storeMode;
  return app;
}

test('a preset of another profile disables Send and offers the Paywall', async () => {
  await keepTimeLineAndOpen('/preset/wide-hall');
  expect(screen.getByRole('button', { name: 'Send' })).toBeDisabled();
  expect(screen.getByRole('button', { name: 'Save on Pedal' })).toBeDisabled();

  await pressButton('Unlock BigSky');
  expect(screen.getByRole('radio', { name: 'BigSky only' })).toHaveTextContent(/\$4\.99/);
  expect(screen.getByRole('radio', { name: 'Lifetime' })).toHaveTextContent(/\$49\.99/);
  expect(screen.getByText('TimeLine and Custom MIDI stay free')).toBeOnTheScreen();
});

test('a preset of the kept profile still sends', async () => {
  await keepTimeLineAndOpen('/preset/worn-tape-slap');
  await pressButton('Send');
  expect(screen.getByText('Sent to TimeLine')).toBeOnTheScreen();
});

test('buying the profile enables Send', async () => {
  await openPaywall('normal');
  await pressButton(/BigSky only/, 'radio');
  await pressButton('Buy BigSky for $4.99');
  await pressButton('Done');
  expect(screen.getByRole('button', { name: 'Send' })).toBeEnabled();
});

test('a refusal shows a message and grants nothing', async () => {
  const { runtime } = await openPaywall('refused');
  await pressButton('Buy Lifetime for $49.99');
  expect(screen.getByText('The store declined')).toBeOnTheScreen();
  expect(runtime.entitlements.entitlement.lifetime).toBe(false);
});

test('a pending purchase unlocks on approval', async () => {
  const { services } = await openPaywall('pending');
  await pressButton('Buy Lifetime for $49.99');
  expect(screen.getByText('Waiting for approval')).toBeOnTheScreen();
  await act(() => services.billing.approvePendingPurchases());
  expect(screen.getByText('Every profile is unlocked')).toBeOnTheScreen();
});

test('a purchase that completes after Cancel is granted', async () => {
  const { runtime } = await openPaywall('slow');
  await pressButton('Buy Lifetime for $49.99');
  await pressButton('Cancel');
  await pressButton('Not now');
  await advanceTime(8000);
  expect(runtime.entitlements.entitlement.lifetime).toBe(true);
});

test('a profile picked in the general Paywall can be bought', async () => {
  const { runtime } = await renderApp({ hasDemo: true });
  await pressButton(/See prices/);
  await pressButton('One profile', 'radio');
  await pressButton('Choose a profile');
  await pressButton('BigSky');
  await pressButton('Buy BigSky for $4.99');
  expect(runtime.entitlements.entitlement.ownedProfileIds).toEqual(['strymon-bigsky']);
});
