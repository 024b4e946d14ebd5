import { fireEvent, screen } from '@testing-library/react-native';

import { goBack, navigateTo, pressButton, renderApp } from '../render-app';

async function createAndSavePreset() {
  const app = await renderApp({ url: '/collection/sunday-set', hasDemo: true });
  await pressButton('New preset');
  fireEvent.press(screen.getByText('Digital'));
  await pressButton('Save');
  return app;
}

it('lists a saved preset in its collection', async () => {
  await createAndSavePreset();
  await goBack();
  expect(screen.getByRole('button', { name: /^Preset 7$/ })).toHaveTextContent('Preset 7Digital');
});

it('sends nothing on Save', async () => {
  const { port } = await createAndSavePreset();
  await navigateTo('/monitor');
  expect(screen.getByText('No messages yet')).toBeOnTheScreen();
  expect(port.getTransmittedBytes()).toEqual([]);
});
