import { positionIn, type Position } from '@/physics/units';
import type { Verdict } from '@/types/entities';
import type { Bounds, Quantity } from '@/types/quantity';
import type { Field } from '../definition';
import type { Status } from '../description';

/** Inclusive, in stored units; null is open. */
export type Limits = { limitLow: number | null; limitHigh: number | null };

export const NO_LIMITS: Limits = { limitLow: null, limitHigh: null };

export const LIMIT_STATUS: Record<Position, Status> = {
  below: { label: 'Below limit', tone: 'bad' },
  within: { label: 'Within limits', tone: 'good' },
  above: { label: 'Above limit', tone: 'bad' },
};

export function hasLimits({ limitLow, limitHigh }: Limits): boolean {
  return limitLow !== null || limitHigh !== null;
}

/** The range that satisfies all the limits, for a chart to shade. */
export function allowedBand(limits: Limits[]): Bounds | undefined {
  if (!limits.some(hasLimits)) return undefined;
  const low = Math.max(...limits.map(({ limitLow }) => limitLow ?? -Infinity));
  const high = Math.min(...limits.map(({ limitHigh }) => limitHigh ?? Infinity));
  if (low > high) return undefined;
  return [Number.isFinite(low) ? low : null, Number.isFinite(high) ? high : null];
}

export function limitFields(quantity: Quantity, hint: string): Field[] {
  return [
    { key: 'limitLow', label: 'Lower limit', kind: 'number', optional: true, quantity },
    { key: 'limitHigh', label: 'Upper limit', kind: 'number', optional: true, quantity, hint },
  ];
}

export function checkLimits({ limitLow, limitHigh }: Limits): Partial<Record<string, string>> {
  const crossed = limitLow !== null && limitHigh !== null && limitLow > limitHigh;
  return crossed ? { limitLow: 'Must not be above the upper limit.' } : {};
}

/** "below" and/or "above" if any value breaks a limit, else "within". Empty without a limit or a value. */
export function positionsOf(quantity: Quantity, values: number[], limits: Limits): Position[] {
  if (values.length === 0 || !hasLimits(limits)) return [];
  const { limitLow, limitHigh } = limits;
  const positions = new Set(values.map((value) => positionIn(quantity, value, limitLow, limitHigh)));
  positions.delete('within');
  return positions.size > 0 ? [...positions] : ['within'];
}

export function verdictOf([first]: Position[]): Verdict {
  if (!first) return 'none';
  return first === 'within' ? 'pass' : 'fail';
}
