import { act, fireEvent, screen } from '@testing-library/react-native';
import { router } from 'expo-router';
import { renderRouter } from 'expo-router/testing-library';
import { Dimensions } from 'react-native';
import { create } from 'zustand';

import { RuntimeProvider } from '@/src/context/RuntimeProvider';
import { startAppRuntime } from '@/src/services/app-runtime';

import { createDevice } from './create-device';

const PHONE_SIZE = { width: 390, height: 844, scale: 3, fontScale: 1 };

const useRunningApp = create(() => ({ runtime: null }));

/** Like `App`, renders no routes until the runtime has started. */
function RunningAppProvider({ children }) {
  const { runtime } = useRunningApp();
  return runtime && <RuntimeProvider runtime={runtime}>{children}</RuntimeProvider>;
}

/**
 * Renders the real routes over real SQL and stand-in services, with fake timers. Calling it again
 * with the same `device` is an app kill and a relaunch.
 */
export async function renderApp({
  url = '/',
  device = null,
  hasDemo = false,
  width = PHONE_SIZE.width,
} = {}) {
  if (useRunningApp.getState().runtime) screen.unmount();
  stopRuntime();
  jest.useFakeTimers();
  const size = { ...PHONE_SIZE, width };
  Dimensions.set({ window: size, screen: size });

  const currentDevice = device ?? (await createDevice({ hasDemo }));
  // `renderRouter` installs new fake timers, which would drop those of a running runtime.
  renderRouter('./app', { initialUrl: url, wrapper: RunningAppProvider });
  const runtime = await startAppRuntime(currentDevice.services);
  act(() => useRunningApp.setState({ runtime }));
  await advanceTime();
  return { ...currentDevice, device: currentDevice, runtime, library: runtime.library };
}

function stopRuntime() {
  useRunningApp.getState().runtime?.dispose();
  useRunningApp.setState({ runtime: null });
}

afterEach(stopRuntime);

/** Runs timers, queries and renders. The default outlasts a Send and the double-tap window. */
export async function advanceTime(durationMs = 500) {
  // A render can start a query, whose result arrives only in the next `act`.
  for (let stepIndex = 0; stepIndex < 4; stepIndex++) {
    await act(() => jest.advanceTimersByTimeAsync(durationMs / 4));
  }
}

export async function pressButton(name, role = 'button') {
  fireEvent.press(screen.getByRole(role, { name }));
  await advanceTime();
}

export async function typeText(label, text) {
  fireEvent.changeText(screen.getByLabelText(label), text);
  await advanceTime();
}

export async function navigateTo(url) {
  act(() => router.navigate(url));
  await advanceTime();
}

export async function goBack() {
  act(() => router.back());
  await advanceTime();
}
