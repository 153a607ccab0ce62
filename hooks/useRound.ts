import type { UseQueryResult } from '@tanstack/react-query';
import { useEffect, useMemo, useState } from 'react';
import { listRound } from '@/db/measurements';
import { listPoints } from '@/db/points';
import { adviseOn, flowInHand, type ValveAdvice } from '@/measurements/round/advice';
import type { Walk } from '@/measurements/round/walk';
import type { RunView } from '@/measurements/run/view';
import type { MeasurementPoint, PlacedMeasurement } from '@/types/entities';
import type { Round } from '@/types/round';
import { errorMessage } from '@/utils/errors';
import { MINUTE, SECOND } from '@/utils/time';
import { useLive } from './useLive';
import { useServices } from './useServices';
import { useStored } from './useStored';

/** A suggestion stands until the flow has changed by this share, so that it does not flicker under the user's hand. */
const WORTH_NEW_ADVICE = 0.05;

export interface RoundRecords {
  points: MeasurementPoint[];
  radiators: MeasurementPoint[];
  measurements: PlacedMeasurement[];
}

export function useRoundRecords({ siteId, id }: Round): UseQueryResult<RoundRecords> {
  return useStored(['round', siteId, id], async ({ db }) => {
    const points = await listPoints(db, siteId);
    return { points, radiators: points.filter(({ radiator }) => radiator), measurements: await listRound(db, id) };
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

/** Where to set the valve in hand; null until its reading can tell. */
export function useAdviceInHand(
  walk: Walk,
  view: RunView | undefined,
  round: Round,
  records: RoundRecords,
): ValveAdvice | null {
  const now = flowInHand(view);
  const startedAt = view?.measurement.startedAt ?? 0;
  const [basis, setBasis] = useState(now);
  const stands =
    now && basis
      ? now.pointId === basis.pointId &&
        basis.t > startedAt &&
        Math.abs(Math.log(now.flow / basis.flow)) < WORTH_NEW_ADVICE
      : now === basis;
  if (!stands) setBasis(now);
  // Clamps that are still on the last radiator give a good reading, but not of this one.
  const [vouchedFor, setVouchedFor] = useState<typeof basis>(null);
  useEffect(() => {
    if (basis)
      walk.clampsSeemUnmoved().then(
        (unmoved) => setVouchedFor(unmoved ? null : basis),
        () => setVouchedFor(null),
      );
  }, [walk, basis]);
  const shown = basis && vouchedFor?.pointId === basis.pointId && vouchedFor.t > startedAt ? vouchedFor : null;
  return useMemo(
    () => (shown && adviseOn(round, records.radiators, records.measurements, shown).valves.get(shown.pointId)) ?? null,
    [shown, round, records],
  );
}

/** The whole minutes until `t`, rounded up; 0 once it has passed. */
export function useMinutesUntil(t: number): number {
  const { clock } = useServices();
  const [ticks, setTicks] = useState(0);
  const left = Math.max(0, Math.ceil((t - clock.now()) / MINUTE));
  const waiting = left > 0;
  useEffect(() => (waiting ? clock.after(10 * SECOND, () => setTicks(ticks + 1)) : undefined), [clock, waiting, ticks]);
  return left;
}
