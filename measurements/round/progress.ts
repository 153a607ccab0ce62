import type { Reader } from '@/db/database';
import { getLastOfRounds, listRound } from '@/db/measurements';
import type { Measurement, PlacedMeasurement, Sources } from '@/types/entities';
import { isoDate } from '@/utils/time';
import { paramsForSystem, type DeltaTParams, type Target } from '../types/deltaT/params';
import { captureOf } from './table';

export type RoundTarget = Target & Pick<DeltaTParams, 'heatSource'>;

/** A radiator may have its own target, so each run also stores the round's target, to restore the round from. */
export type RoundParams = DeltaTParams & { roundTarget: RoundTarget };

/** A round's progress. It is not stored: `readLastRound` derives it from the round's measurements. */
export interface Round {
  id: string;
  pass: number;
  /** The radiator being measured; null between passes. */
  pointId: string | null;
  sources: Sources;
  target: RoundTarget;
}

export function targetOf(params: Measurement['params']): RoundTarget {
  const { targetLow, targetHigh, heatSource } = params as DeltaTParams;
  return { targetLow, targetHigh, heatSource };
}

export const USUAL_TARGET = targetOf(paramsForSystem('radiator'));

export function usesProbes(sources: Sources): boolean {
  return Object.values(sources).some((source) => source?.kind !== 'typed');
}

/** Whether the run ended without the user's action: an instrument was lost, or the app was killed. */
export function wasCutShort({ endReason }: Measurement): boolean {
  return endReason === 'lost' || endReason === 'interrupted';
}

export function isFromDay({ startedAt }: Measurement, now: number, timeZone: string): boolean {
  return isoDate(startedAt, timeZone) === isoDate(now, timeZone);
}

/** The site's latest round, and its last measurement. */
export async function readLastRound(db: Reader, siteId: string): Promise<{ round: Round; last: Measurement } | null> {
  const last = await getLastOfRounds(db, siteId);
  if (!last?.roundId) return null;
  // Resume with the last probes used, even if the last radiator's values were typed.
  const probed = (await listRound(db, last.roundId)).filter(({ sources }) => usesProbes(sources)).at(-1);
  const round: Round = {
    id: last.roundId,
    pass: last.pass ?? 1,
    pointId: last.endedAt === null || wasCutShort(last) ? last.pointId : null,
    sources: (probed ?? last).sources,
    target: (last.params as RoundParams).roundTarget,
  };
  return { round, last };
}

/** The radiators not yet captured in this pass, in order. With `afterId`, only those listed after that radiator. */
export function stillToDo<Point extends { id: string }>(
  radiators: Point[],
  measurements: PlacedMeasurement[],
  pass: number,
  afterId: string | null = null,
): Point[] {
  const captured = measurements.filter((measurement) => captureOf(measurement)?.pass === pass);
  return radiators
    .slice(radiators.findIndex(({ id }) => id === afterId) + 1)
    .filter(({ id }) => !captured.some(({ pointId }) => pointId === id));
}
