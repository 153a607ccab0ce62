import { keepPreviousData, useQuery, type QueryFunctionContext, type UseQueryResult } from '@tanstack/react-query';
import { storedQuery } from '@/redux/storedQueries';
import type { Services } from '@/startup/services';
import { useServices } from './useServices';

/** Reads from the database, and again after each change to it. `key` must hold a name and every input of `read`. */
export function useStored<T>(key: unknown[], read: (services: Services) => Promise<T>): UseQueryResult<T> {
  const services = useServices();
  return useQuery({
    ...storedQuery<QueryFunctionContext, T>(key, () => read(services)),
    placeholderData: keepPreviousData,
  });
}
