import { act, fireEvent, screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp } from '@/test/render-app';

const openSong = () => renderApp({ url: '/song/northbound', hasDemo: true });

test('a deleted preset is marked missing under its name', async () => {
  const { library } = await openSong();
  await library.presets.delete('wide-hall');
  await advanceTime();
  expect(
    screen.getByRole('button', { name: 'Chorus, BigSky: Wide Hall, missing' }),
  ).toBeOnTheScreen();
});

test('an entry follows its state slot', async () => {
  const { library } = await openSong();
  await pressButton('Chorus, MOOD MKII: No change');
  await pressButton(/^Slot A/, 'radio');
  await library.collections.setStateSlot('textures', 'A', 'slow-tape-haze');
  await advanceTime();
  expect(
    screen.getByRole('button', { name: 'Chorus, MOOD MKII: Slow Tape Haze' }),
  ).toBeOnTheScreen();
});

test('sending a section names the pedal that it missed', async () => {
  const { port, pedals } = await openSong();
  act(() => port.unplug('widi-jack'));
  await pressButton('Send Chorus');
  expect(pedals.dream.program).toBe(1);
  expect(screen.getByText('Sent to 1 of 2 pedals. BigSky is not connected')).toBeOnTheScreen();
});

test('the accessibility action reorders sections', async () => {
  const { library } = await openSong();
  fireEvent(screen.getByLabelText('Reorder Chorus'), 'accessibilityAction', {
    nativeEvent: { actionName: 'moveUp' },
  });
  await advanceTime();
  const { sections } = await library.songs.get('northbound');
  expect(sections.map(({ name }) => name)).toEqual(['Chorus', 'Verse']);
});

test('Undo returns a removed song to its index', async () => {
  const { library } = await renderApp({ url: '/setlist/radio-session', hasDemo: true });
  await pressButton('Remove Porch Light');
  expect(screen.queryByText('Porch Light')).toBeNull();
  await pressButton('Undo');
  const { songIds } = await library.setlists.get('radio-session');
  expect(songIds).toEqual(['harbor-lights', 'porch-light', 'northbound']);
});

test('fixing a missing preset clears its pre-show finding', async () => {
  const { library } = await renderApp({ url: '/setlist/radio-session', hasDemo: true });
  await library.presets.delete('backwards-bridge');
  await advanceTime();
  await pressButton('Pre-show check for Radio Session: 2 to check');
  await pressButton(/“Backwards Bridge” is missing/);
  await pressButton(/^Off/, 'radio');
  await pressButton('Done');
  expect(screen.getByText('1 to check')).toBeOnTheScreen();
});
