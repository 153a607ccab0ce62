import type { UseQueryResult } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { listRound } from '@/db/measurements';
import { listPoints } from '@/db/points';
import { roundTable, type RoundRow } from '@/measurements/round/table';
import type { Walk } from '@/measurements/round/walk';
import type { MeasurementPoint, PlacedMeasurement } from '@/types/entities';
import { errorMessage } from '@/utils/errors';
import { useLive } from './useLive';
import { useStored } from './useStored';

export interface RoundRecords {
  radiators: MeasurementPoint[];
  measurements: PlacedMeasurement[];
  rows: RoundRow[];
}

export function useRoundRecords(siteId: string, roundId: string): UseQueryResult<RoundRecords> {
  return useStored(['round', siteId, roundId], async ({ db }) => {
    const points = await listPoints(db, siteId);
    const measurements = await listRound(db, roundId);
    return {
      radiators: points.filter(({ radiator }) => radiator),
      measurements,
      rows: roundTable(measurements, points),
    };
  });
}

/**
 * While `waiting`, starts the current radiator's run once its probes read. Returns the reason if it cannot start.
 * Only a round that is on screen starts by itself, since probes switched on later may be on other pipes.
 */
export function useRoundWaking(walk: Walk, waiting: boolean): string | null {
  const instruments = useLive((state) => state.instruments);
  const [problem, setProblem] = useState<string | null>(null);
  useEffect(() => {
    if (!waiting) return;
    walk.wake().then(
      () => setProblem(null),
      (error) => setProblem(errorMessage(error)),
    );
  }, [walk, waiting, instruments]);
  return waiting ? problem : null;
}
