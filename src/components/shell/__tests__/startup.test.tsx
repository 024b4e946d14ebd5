import Ionicons from '@expo/vector-icons/Ionicons';
import { fireEvent, render, renderHook, screen, waitFor } from '@testing-library/react-native';

import { useRuntimeStartup } from '@/src/hooks/use-runtime-startup';
import { createDevice } from '@/test/create-device';

import { CrashScreen, StartupErrorScreen } from '../ErrorScreens';

beforeAll(() => Ionicons.loadFont());

async function failStartup(services) {
  const { result } = renderHook(() => useRuntimeStartup(services));
  await waitFor(() => expect(result.current.status).toBe('failed'), { timeout: 30_000 });
  render(<StartupErrorScreen error={result.current.error} />);
}

it('shows an error screen when the database does not open', async () => {
  const { services } = await createDevice({ openDatabase: () => Promise.reject(new Error('I/O')) });
  await failStartup(services);
  expect(screen.getByText('Your library didn’t open')).toBeOnTheScreen();
});

it('asks for an update when a newer release wrote the database', async () => {
  const { services, connection } = await createDevice();
  await connection.executeSql('pragma user_version = 999', []);
  await failStartup(services);
  expect(screen.getByText(/A newer version of Stompbook saved it/)).toBeOnTheScreen();
});

it('offers a restart after a render error', () => {
  const retry = jest.fn();
  render(<CrashScreen error={new Error('render failed')} retry={retry} />);
  fireEvent.press(screen.getByRole('button', { name: 'Restart' }));
  expect(retry).toHaveBeenCalledTimes(1);
});
