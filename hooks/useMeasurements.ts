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

const PAGE = 40;

export function useMeasurement(id: string): UseQueryResult<PlacedMeasurement | null> {
  return useStored(['measurement', id], ({ db }) => getPlacedMeasurement(db, id));
}

/** The rows loaded so far. Each page continues after the previous one's last row, so later pages cost no more. */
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
