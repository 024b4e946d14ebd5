import { act, screen } from '@testing-library/react-native';

import { pressKey } from '@/test/fakes/fake-keyboard';
import { navigateTo, pressButton, renderApp } from '@/test/render-app';

import * as settingsList from '../../settings/SettingsList';
import * as headline from '../Headline';

function throwRenderError() {
  throw new Error('render failed');
}

async function startSet() {
  const app = await renderApp({ url: '/live', hasDemo: true });
  await pressButton('Start Friday at the Anchor');
  return app;
}

// React logs each error that a boundary catches.
beforeEach(() => jest.spyOn(console, 'error').mockImplementation());
afterEach(() => jest.restoreAllMocks());

test('a render error in another tab leaves Live working', async () => {
  jest.spyOn(settingsList, 'SettingsList').mockImplementation(throwRenderError);
  await startSet();
  await navigateTo('/settings');
  await navigateTo('/live');

  await pressButton('Next');

  expect(screen.getByRole('heading', { name: 'Verse' })).toBeOnTheScreen();
});

test('the page turner still moves after a render error in Live', async () => {
  jest.spyOn(headline, 'Headline').mockImplementation(throwRenderError);
  const { runtime } = await startSet();
  expect(screen.getByText('Something went wrong')).toBeOnTheScreen();

  await act(async () => pressKey('PageDown'));

  expect(runtime.live.session.store.getState().runningSet.stepIndex).toBe(1);
});
