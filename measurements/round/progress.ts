import type { Measurement, PlacedMeasurement, Sources } from '@/types/entities';
import type { RoundTarget } from '@/types/round';
import { paramsForSystem, type DeltaTParams } from '../types/deltaT/params';
import { HEAT_SOURCES } from '../types/deltaT/systems';
import { captureOf } from './capture';

export function targetOf(params: Measurement['params']): RoundTarget {
  const { targetLow, targetHigh, heatSource } = params as DeltaTParams;
  return { targetLow, targetHigh, heatSource };
}

export const USUAL_TARGET = targetOf(paramsForSystem('radiator'));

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
