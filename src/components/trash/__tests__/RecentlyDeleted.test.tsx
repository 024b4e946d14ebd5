import { screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp } from '@/test/render-app';

test('restores a deleted rig with its presets', async () => {
  const { library } = await renderApp({ url: '/recently-deleted', hasDemo: true });
  await library.rigs.delete('touring-board');
  await advanceTime();

  await pressButton('Restore Touring Board');

  expect(screen.getByText('Nothing to restore')).toBeOnTheScreen();
  expect(await library.presets.get('worn-tape-slap')).toMatchObject({ name: 'Worn Tape Slap' });
});

test('asks before a restore that includes a deleted ancestor', async () => {
  const { library } = await renderApp({ url: '/recently-deleted', hasDemo: true });
  await library.presets.delete('worn-tape-slap');
  await library.collections.delete('sunday-set');
  await advanceTime();

  await pressButton('Restore Worn Tape Slap');

  expect(screen.getByText(/also restores the collection “Sunday Set”/)).toBeOnTheScreen();
  expect(await library.collections.get('sunday-set')).toBeNull();
});
