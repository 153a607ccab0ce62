import type { RunFacts, Tracker } from '@/measurements/definition';
import { isAllTyped, isWhole } from '@/measurements/roles';
import type { Position } from '@/physics/units';
import type { Frame } from '@/types/quantity';
import { MINUTE, SECOND } from '@/utils/time';
import { positionsOf } from '../limits';
import { ROLES } from './channels';
import { limitedChannel, type ClimateParams } from './params';

const PERIOD_FROM = 10 * MINUTE;
const LOGGED_STEP = 30 * SECOND;

export interface Spread {
  min: number;
  mean: number;
  max: number;
  count: number;
}

export interface ClimateResult {
  last: Frame | null;
  /** True for a long or logged run, judged by its extremes. Others go by the last reading: a probe must settle. */
  period: boolean;
  /** By channel key. */
  spreads: Partial<Record<string, Spread>>;
}

function widened(spread: Spread | undefined, value: number): Spread {
  const { min, mean, max, count } = spread ?? { min: value, mean: 0, max: value, count: 0 };
  return {
    min: Math.min(min, value),
    mean: mean + (value - mean) / (count + 1),
    max: Math.max(max, value),
    count: count + 1,
  };
}

export function track({ sources }: RunFacts<ClimateParams>): Tracker<ClimateResult> {
  const typedOnly = isAllTyped(sources);
  const spreads: ClimateResult['spreads'] = {};
  let last: Frame | null = null;
  let from: number | undefined;
  let steps = -1;

  return {
    add(frame) {
      if (!isWhole(ROLES, sources, frame.values)) return;
      last = frame;
      from ??= frame.t;
      steps += 1;
      for (const key in frame.values) spreads[key] = widened(spreads[key], frame.values[key] as number);
    },
    result() {
      const span = (last?.t ?? 0) - (from ?? 0);
      const period = !typedOnly && steps > 0 && (span >= PERIOD_FROM || span / steps >= LOGGED_STEP);
      return { last, period, spreads: { ...spreads } };
    },
  };
}

export function positions({ last, period, spreads }: ClimateResult, params: ClimateParams): Position[] {
  const { key, quantity } = limitedChannel(params);
  const judged = period ? [spreads[key]?.min, spreads[key]?.max] : [last?.values[key]];
  return positionsOf(
    quantity,
    judged.filter((value) => value !== undefined),
    params,
  );
}
