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

/** A successful exchange records the query's failure count, so that the backoff counts only later failures. */
type LastSuccess = { failuresBefore: number };

/**
 * The query never retries: the backoff is the refetch interval in `useSyncSchedule`. With retries in the query,
 * "Sync now" and a reconnect would have to wait for the backoff to end.
 */
function exchangeOptions(sync: SyncEngine): UseQueryOptions<LastSuccess> {
  return {
    queryKey: EXCHANGE_KEY,
    async queryFn({ client, queryKey }) {
      await sync.sync();
      return { failuresBefore: client.getQueryState(queryKey)?.errorUpdateCount ?? 0 };
    },
    // Try even when the phone seems offline: only a request shows whether the server can be reached.
    networkMode: 'always',
    retry: false,
    gcTime: 0,
  };
}

/** The state of the current or last exchange. `refetch` starts a new one. */
export function useSyncExchange(): UseQueryResult<LastSuccess> {
  return useQuery({ ...exchangeOptions(useServices().sync), enabled: false });
}

/** Starts an exchange. One that is already running may have missed the latest change, so it is awaited first. */
export async function syncAgain(client: QueryClient, refetch: UseQueryResult<LastSuccess>['refetch']): Promise<void> {
  if (client.isFetching({ queryKey: EXCHANGE_KEY }) > 0) await refetch({ cancelRefetch: false });
  await refetch({ cancelRefetch: false });
}

/** While mounted, syncs on a timer, after edits, on reconnecting and when the app returns to the foreground. */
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

    // Later edits do not restart the timer, so that a steady stream of them cannot postpone the exchange.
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
