import { fireEvent, screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp } from '@/test/render-app';

test('the keep-awake setting applies outside Settings after a relaunch', async () => {
  const { device, services } = await renderApp({ url: '/settings' });
  expect(services.keepAwake.isHeld).toBe(false);
  fireEvent(screen.getByLabelText('Keep screen awake'), 'valueChange', true);
  await advanceTime();

  await renderApp({ device });
  expect(services.keepAwake.isHeld).toBe(true);
});

test('a dismissed trial notice stays hidden after a relaunch', async () => {
  const { device } = await renderApp();
  await pressButton('Dismiss notice');
  await renderApp({ device });
  expect(screen.queryByText('Everything is free for 14 days')).toBeNull();
});
