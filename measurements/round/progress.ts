import type { Reader } from '@/db/database';
import { getLastOfRounds, listRound } from '@/db/measurements';
import type { Measurement, PlacedMeasurement, Sources } from '@/types/entities';
import { isoDate } from '@/utils/time';
import { paramsForSystem, type DeltaTParams, type Target } from '../types/deltaT/params';
import { captureOf } from './table';

/** A radiator may be judged by a target of its own, so each run carries the round's beside it. */
export type RoundParams = DeltaTParams & { roundTarget: Target };

/** Where a round stands. It is not stored: its measurements tell it. */
export interface Round {
  id: string;
  pass: number;
  /** The radiator in hand; null between passes. */
  pointId: string | null;
  sources: Sources;
  target: Target;
}

export function targetOf(params: Measurement['params']): Target {
  const { targetLow, targetHigh } = params as DeltaTParams;
  return { targetLow, targetHigh };
}

export function isSameTarget(a: Target, b: Target): boolean {
  return a.targetLow === b.targetLow && a.targetHigh === b.targetHigh;
}

export const USUAL_TARGET = targetOf(paramsForSystem('radiator'));

export function usesProbes(sources: Sources): boolean {
  return Object.values(sources).some((source) => source?.kind !== 'typed');
}

/** Whether the round was left at this measurement's radiator without the user's choosing so. */
export function wasCutShort({ endReason }: Measurement): boolean {
  return endReason === 'lost' || endReason === 'interrupted';
}

export function isFromDay({ startedAt }: Measurement, now: number, timeZone: string): boolean {
  return isoDate(startedAt, timeZone) === isoDate(now, timeZone);
}

/** The site's latest round, and the measurement at which it was left. */
export async function readLastRound(db: Reader, siteId: string): Promise<{ round: Round; last: Measurement } | null> {
  const last = await getLastOfRounds(db, siteId);
  if (!last?.roundId) return null;
  // Values typed at one radiator do not put the clamps away.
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

/** The radiators that the pass has yet to capture, in order; with `afterId`, only those beyond that one. */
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
