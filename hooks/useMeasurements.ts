import {
  keepPreviousData,
  useInfiniteQuery,
  type QueryFunctionContext,
  type QueryKey,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { getPlacedMeasurement, listMeasurements, type MeasurementFilter } from '@/db/measurements';
import { storedQuery } from '@/redux/storedQueries';
import type { PlacedMeasurement } from '@/types/entities';
import { useServices } from './useServices';
import { useStored } from './useStored';

export function useMeasurement(id: string): UseQueryResult<PlacedMeasurement | null> {
  return useStored(['measurement', id], ({ db }) => getPlacedMeasurement(db, id));
}

const PAGE = 40;

/** The rows loaded so far. Each page starts from the last row's place in the index, so its cost is constant. */
export function useMeasurementPages(filter: MeasurementFilter): UseInfiniteQueryResult<PlacedMeasurement[]> {
  const { db } = useServices();
  return useInfiniteQuery({
    ...storedQuery(['measurementPages', filter], ({ pageParam }: QueryFunctionContext<QueryKey, string | null>) =>
      listMeasurements(db, { ...filter, after: pageParam ?? undefined }, PAGE),
    ),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page[PAGE - 1]?.id,
    select: ({ pages }) => pages.flat(),
    placeholderData: keepPreviousData,
  });
}
