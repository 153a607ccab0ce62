import type { Measurement, MeasurementPoint, PlacedMeasurement, Sources } from '@/types/entities';
import type { Round, RoundTarget } from '@/types/round';
import {
  asTarget,
  initialParams,
  isSameTarget,
  limitsAsTarget,
  paramsForSystem,
  type DeltaTParams,
} from '../types/deltaT/params';
import { HEAT_SOURCES } from '../types/deltaT/systems';
import { captureOf } from './capture';
import { restedAt, valveOf } from './valve';

export function targetOf(params: Measurement['params']): RoundTarget {
  const { targetLow, targetHigh, heatSource } = params as DeltaTParams;
  return { targetLow, targetHigh, heatSource };
}

export const USUAL_TARGET = targetOf(paramsForSystem('radiator'));

/** Reuses a point's own settings, such as its rating, only if it was last measured as a radiator. */
export function radiatorParams(point: MeasurementPoint, round: Round): DeltaTParams {
  const { target } = round;
  const last = point.lastParams.deltaT as DeltaTParams | undefined;
  const own = last?.system === 'radiator' ? initialParams({ site: null, point }, last) : paramsForSystem('radiator');
  const usual = HEAT_SOURCES[own.heatSource].target;
  const roundSaysNothing = target.heatSource === 'unknown' && isSameTarget(target, USUAL_TARGET);
  const followsRound = usual && isSameTarget(own, asTarget(usual)) && !roundSaysNothing;
  const rest = { restedAt: restedAt(valveOf(round, point.id)) };
  return { ...own, ...(followsRound && target), ...limitsAsTarget(point), ...rest };
}

/** "on a heat pump"; null while the heat source is not known. */
export function heatSourceText({ heatSource }: RoundTarget): string | null {
  return HEAT_SOURCES[heatSource].phrase ?? null;
}

export function usesProbes(sources: Sources): boolean {
  return Object.values(sources).some((source) => source?.kind !== 'typed');
}

/** Whether the run ended without the user's action: an instrument was lost, or the app was killed. */
export function wasCutShort({ endReason }: Measurement): boolean {
  return endReason === 'lost' || endReason === 'interrupted';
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
