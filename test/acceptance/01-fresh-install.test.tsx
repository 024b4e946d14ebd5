import { screen } from '@testing-library/react-native';

import { pressButton, renderApp, typeText } from '../render-app';

it('shows the empty state on a fresh install', async () => {
  await renderApp();
  expect(screen.getByText('Create your first rig')).toBeOnTheScreen();
});

it('lists a new rig', async () => {
  await renderApp();
  await pressButton('New rig');
  await typeText('Name', 'Studio');
  await pressButton('Create rig');
  expect(screen.getByRole('button', { name: /^Studio/ })).toBeOnTheScreen();
});
