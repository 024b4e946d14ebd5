import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { Library } from '@/src/db/library';

/**
 * Reads from the library, and again after every write. `queryKey` must name the query and contain
 * every value that `read` uses.
 */
export function useLibraryQuery<Data>(
  queryKey: readonly unknown[],
  read: (library: Library) => Promise<Data>,
  { keepsPreviousData = false } = {},
): UseQueryResult<Data> {
  const { library } = useRuntime();
  return useQuery({
    queryKey,
    queryFn: () => read(library),
    placeholderData: keepsPreviousData ? keepPreviousData : undefined,
  });
}
