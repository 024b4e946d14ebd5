import { QueryClient, QueryObserver } from '@tanstack/react-query';

import { openTestLibrary } from '@/test/fakes/test-library';

import { QueryRefresher } from '../query-refresher';

let library;
let queryClient;
let observer;

beforeEach(async () => {
  library = await openTestLibrary();
  jest.useFakeTimers();
  queryClient = new QueryClient({ defaultOptions: { queries: { staleTime: Infinity } } });
  const refresher = new QueryRefresher(queryClient);
  library.onChange(() => refresher.refresh());
  observer = new QueryObserver(queryClient, {
    queryKey: ['rigs-and-profiles'],
    // A write that is queued during the first read commits before the second.
    queryFn: async () => ({
      rigs: await library.rigs.list(),
      profiles: await library.profiles.list(),
    }),
  });
});

afterEach(() => jest.useRealTimers());

const mountQuery = () => observer.subscribe(() => {});

async function createRig() {
  await library.rigs.create({ name: 'Studio' });
  await jest.advanceTimersByTimeAsync(0);
}

test('restarts a first fetch that a write overlaps', async () => {
  mountQuery();
  await createRig();
  expect(observer.getCurrentResult().data.rigs).toHaveLength(1);
});

test('does not cache the overlapped fetch of an unmounted query', async () => {
  mountQuery()();
  await createRig();
  mountQuery();
  await jest.advanceTimersByTimeAsync(0);
  expect(observer.getCurrentResult().data.rigs).toHaveLength(1);
});
