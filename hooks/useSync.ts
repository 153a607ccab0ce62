import {
  focusManager,
  useQuery,
  useQueryClient,
  type QueryClient,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { onConnected } from '@/device/network';
import type { SyncEngine, SyncStatus } from '@/sync/engineTypes';
import type { Stop } from '@/types/device';
import { MINUTE, SECOND } from '@/utils/time';
import { useServices } from './useServices';
import { useStored } from './useStored';

const EXCHANGE_KEY = ['syncExchange'];
const AFTER_EDIT = 2 * SECOND;
const FIRST_RETRY = 5 * SECOND;
const WHILE_IN_FRONT = 3 * MINUTE;

/** What an exchange that succeeds leaves behind, so that only the failures since then lengthen the wait. */
type Exchange = { failuresBefore: number };

/**
 * A failed exchange ends, and the backoff is the wait for the next one. With retries inside the query,
 * "Sync now" and a reconnect would have to sit that wait out.
 */
function exchangeOptions(sync: SyncEngine): UseQueryOptions<Exchange> {
  return {
    queryKey: EXCHANGE_KEY,
    async queryFn({ client, queryKey }) {
      await sync.sync();
      return { failuresBefore: client.getQueryState(queryKey)?.errorUpdateCount ?? 0 };
    },
    // Only a try tells whether the server can be reached.
    networkMode: 'always',
    retry: false,
    gcTime: 0,
  };
}

/** The exchange that runs or ran last. `refetch` starts one. */
export function useSyncExchange(): UseQueryResult<Exchange> {
  return useQuery({ ...exchangeOptions(useServices().sync), enabled: false });
}

/** An exchange that is under way may have missed the news, so another follows it. */
export async function syncAgain(client: QueryClient, refetch: UseQueryResult<Exchange>['refetch']): Promise<void> {
  if (client.isFetching({ queryKey: EXCHANGE_KEY }) > 0) await refetch({ cancelRefetch: false });
  await refetch({ cancelRefetch: false });
}

/** Keeps exchanges going for as long as it is mounted. */
export function useSyncSchedule(): void {
  const { sync, onEdit, clock } = useServices();
  const { refetch } = useQuery({
    ...exchangeOptions(sync),
    refetchOnWindowFocus: 'always',
    refetchInterval({ state: { errorUpdateCount, data } }) {
      const failures = errorUpdateCount - (data?.failuresBefore ?? 0);
      return failures === 0 ? WHILE_IN_FRONT : Math.min(FIRST_RETRY * 2 ** (failures - 1), WHILE_IN_FRONT);
    },
  });
  const client = useQueryClient();

  useEffect(() => {
    const again = (): Promise<void> => syncAgain(client, refetch);

    async function sendEdits(): Promise<void> {
      stopWaiting = null;
      const status = await sync.status().catch(() => null);
      if (status?.pending !== 0) void again();
    }

    // Later edits join the first one's wait, so that a steady stream of them cannot put the exchange off.
    let stopWaiting: Stop | null = null;
    const appState = AppState.addEventListener('change', (state) => focusManager.setFocused(state !== 'background'));
    const stops = [
      onEdit(() => (stopWaiting ??= clock.after(AFTER_EDIT, sendEdits))),
      onConnected(again),
      () => appState.remove(),
      () => stopWaiting?.(),
    ];
    return () => stops.forEach((stop) => stop());
  }, [client, clock, onEdit, refetch, sync]);
}

export function useSyncStatus(): UseQueryResult<SyncStatus> {
  return useStored(['syncStatus'], ({ sync }) => sync.status());
}

export function useSignedIn(): boolean {
  return useSyncStatus().data?.signedIn ?? false;
}
