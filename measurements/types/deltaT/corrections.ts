import type { Amendment } from '@/measurements/run/reanalyse';
import type { Measurement } from '@/types/entities';
import { assess } from './assess';
import { pairOf } from './matching';
import type { DeltaTParams } from './params';
import type { DeltaTResult } from './result';

/** Under this, two clamps that are each right to ±1.3 K can be a third out. */
const MATCH_UNDER_K = 8;

/** The offset belongs to the probes, so it changes sign with their roles. */
export function swapProbes(measurement: Measurement): Amendment {
  const { matching, ...params } = measurement.params as DeltaTParams;
  return {
    swap: ['flow', 'return'],
    params: { ...params, matching: matching && { ...matching, offsetK: -matching.offsetK } },
  };
}

export function isReversed({ params }: Measurement, result: unknown): boolean {
  return assess(result as DeltaTResult, params as DeltaTParams).standing === 'reversed';
}

export function needsMatching(measurement: Measurement, result: unknown): boolean {
  const params = measurement.params as DeltaTParams;
  const reading = result as DeltaTResult;
  if (!pairOf(measurement) || params.matching || !reading.steady) return false;
  return Math.abs(reading.deltaK ?? Infinity) < MATCH_UNDER_K && assess(reading, params).standing !== 'noHeat';
}
