import type { Amendment } from '@/measurements/run/reanalyse';
import type { Measurement } from '@/types/entities';
import { assess } from './assess';
import { pairOf } from './matching';
import type { DeltaTParams } from './params';
import type { DeltaTResult } from './result';

/** Below this ΔT, matching is suggested: two clamps, each accurate to ±1.3 K, can be off by a third of it. */
const MATCH_UNDER_K = 8;

/** Swaps flow and return. The offset is flow probe minus return probe, so its sign flips. */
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
