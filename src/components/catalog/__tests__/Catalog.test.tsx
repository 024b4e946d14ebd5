import { fireEvent, screen } from '@testing-library/react-native';

import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';
import { createDevice } from '@/test/create-device';
import { advanceTime, pressButton, renderApp, typeText } from '@/test/render-app';

const DAY_MS = 24 * 60 * 60 * 1000;
const PICKER_URL = '/catalog?rigId=studio-desk';

const countPedals = async (library, profileId) =>
  (await library.pedals.listByRig('studio-desk')).filter((pedal) => pedal.profileId === profileId)
    .length;

test('a double tap on a row adds one pedal', async () => {
  const { library } = await renderApp({ url: PICKER_URL, hasDemo: true });
  await typeText('Search pedals and synths', 'microcosm');

  const row = screen.getByText('Microcosm');
  fireEvent.press(row);
  fireEvent.press(row);
  await advanceTime();

  expect(await countPedals(library, 'hologram-microcosm')).toBe(1);
});

test('a locked row opens the Paywall and adds nothing', async () => {
  const { device } = await renderApp({ hasDemo: true });
  device.services.clock.offsetMs = 15 * DAY_MS;
  const { library } = await renderApp({ url: PICKER_URL, device });
  await typeText('Search pedals and synths', 'microcosm');

  await pressButton(/^Microcosm/);

  expect(screen.getByText('Unlock Microcosm')).toBeOnTheScreen();
  expect(await countPedals(library, 'hologram-microcosm')).toBe(0);
});

test('an upcoming profile can be neither added nor copied', async () => {
  const { id } = BUILT_IN_SUMMARIES.find(({ releaseDate }) => releaseDate);
  const device = await createDevice();
  device.services.clock.offsetMs = new Date(2027, 0, 1).getTime() - Date.now();

  await renderApp({ url: `/profile/${id}`, device });

  expect(screen.getByText(/^Coming Monday/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /Add to rig|Make a copy/ })).toBeNull();
});
