import { advanceTime, navigateTo, pressButton, renderApp } from '../render-app';

test('the screen is still held awake after 5 idle minutes in Live', async () => {
  const { services } = await renderApp({ url: '/live', hasDemo: true });
  await pressButton('Start Friday at the Anchor');
  const deactivate = jest.spyOn(services.keepAwake, 'deactivate');

  await advanceTime(5 * 60 * 1000);

  expect(services.keepAwake.isHeld).toBe(true);
  expect(deactivate).not.toHaveBeenCalled();
});

test('the hold is released when Live loses focus', async () => {
  const { services } = await renderApp({ url: '/live', hasDemo: true });
  await pressButton('Start Friday at the Anchor');

  await navigateTo('/settings');

  expect(services.keepAwake.isHeld).toBe(false);
});
