import { fireEvent, screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp } from '../render-app';

const queryControl = (name) => screen.queryByRole('adjustable', { name });

async function switchFromTapeToDigital() {
  const app = await renderApp({ url: '/preset/worn-tape-slap', hasDemo: true });
  expect(queryControl('Low End')).toBeOnTheScreen();
  fireEvent.press(screen.getByText('Digital'));
  await advanceTime();
  return app;
}

test('a category change replaces the visible controls with those of the new category', async () => {
  await switchFromTapeToDigital();

  expect(['Tape Speed', 'Low End'].filter(queryControl)).toEqual([]);
  expect(['Smear', 'High Pass', 'Repeat Dynamics'].filter(queryControl)).toHaveLength(3);
});

test('a category change keeps shared values and drops those of the previous category', async () => {
  const { library } = await switchFromTapeToDigital();
  await pressButton('Save');

  const preset = await library.presets.get('worn-tape-slap');
  expect(preset).toMatchObject({ category: 'digital', values: { type: 2, mix: 61, smear: 0 } });
  expect(preset.values).not.toHaveProperty('lowEnd');
});

test('undo restores the controls of the previous category', async () => {
  await switchFromTapeToDigital();
  await pressButton('Undo edit');

  expect(['Low End', 'Smear'].filter(queryControl)).toEqual(['Low End']);
});
