import type { QueryClient, QueryKey } from '@tanstack/react-query';

const STORED_KEY = 'stored';

interface StoredQuery<Input, T> {
  queryKey: QueryKey;
  queryFn(input: Input): Promise<T>;
}

const KEPT_WHILE_SHOWN = { networkMode: 'always', retry: false, staleTime: Infinity, gcTime: 0 } as const;

/** Query options for a database read. It is cached only while shown, so that no form opens on outdated data. */
export function storedQuery<Input extends { signal: AbortSignal }, T>(
  key: QueryKey,
  read: (input: Input) => Promise<T>,
): StoredQuery<Input, T> & typeof KEPT_WHILE_SHOWN {
  return {
    ...KEPT_WHILE_SHOWN,
    queryKey: [STORED_KEY, ...key],
    queryFn(input) {
      // Reading `signal` makes react-query cancel and drop the query if its screen closes during the read.
      void input.signal;
      return read(input);
    },
  };
}

/**
 * Refetches every database query on screen. Invalidating does not restart a query's first fetch,
 * which may have missed the change, so those queries are invalidated a second time.
 */
export async function refreshStored(queries: QueryClient): Promise<void> {
  const queryKey = [STORED_KEY];
  const loading = queries.getQueryCache().findAll({ queryKey, predicate: ({ state }) => state.data === undefined });
  await queries.invalidateQueries({ queryKey });
  await queries.invalidateQueries({ predicate: (query) => loading.includes(query) });
}
