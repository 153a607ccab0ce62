import { useEffect, type ComponentProps } from 'react';
import type { QueryView } from '@/components/ui/QueryView';
import { useScreenFocus } from '@/components/ui/useScreenFocus';
import { useConnectedInstruments } from '@/hooks/useLive';
import { useStored } from '@/hooks/useStored';
import { dashboardLoggers, readStoredLoggers, type Logger } from '@/measurements/loggers/dashboard';
import { SECOND } from '@/utils/time';

const LOOK_EVERY = 5 * SECOND;

export interface Dashboard {
  now: number;
  loggers: Logger[];
  /** The reason why readings cannot be stored, if any. */
  problem: string | null;
}

/** Polls while the screen is focused, since storing a logger reading does not refresh queries. */
export function useLoggers(): ComponentProps<typeof QueryView<Dashboard>>['query'] {
  const instruments = useConnectedInstruments();
  const focused = useScreenFocus();
  const { data, error, refetch } = useStored(['loggers'], async ({ db, clock, recorder }) => ({
    ...(await readStoredLoggers(db, clock.now())),
    problem: recorder.problem(),
  }));
  useEffect(() => {
    if (!focused) return;
    const look = (): void => void refetch({ cancelRefetch: false });
    look();
    const timer = setInterval(look, LOOK_EVERY);
    return () => clearInterval(timer);
  }, [focused, refetch]);
  return { data: data && { ...data, loggers: dashboardLoggers(data, instruments) }, error, refetch };
}
