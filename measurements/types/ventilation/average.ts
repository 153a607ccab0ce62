import { MAX_SAMPLE_STEP } from '@/charts/overviewBuilder';
import type { Definition, Field, Tracker } from '@/measurements/definition';
import { typedKeys } from '@/measurements/roles';
import type { Sources } from '@/types/entities';
import type { Span } from '@/types/quantity';
import { countOf } from '@/utils/text';
import { duration } from '@/utils/time';

export type Averaging = 'continuous' | 'multiPoint';

/** Typed values are always averaged as points, since the time between typing them is no measure of the air flow. */
export type Counting = Averaging | 'typed';

export interface Average {
  mean: number | null;
  /** How many points or readings were averaged. */
  count: number;
  /** The time that a continuous mean covers. */
  weightMs: number;
  /** The times of the first and last reading, whether or not they were averaged. */
  span: Span | null;
}

export const AVERAGING_FIELD: Field = {
  key: 'averaging',
  label: 'Averaging',
  hint: 'Typed values are always averaged as points.',
  kind: 'choice',
  choices: [
    { value: 'continuous', label: 'Continuous' },
    { value: 'multiPoint', label: 'Multi-point' },
  ],
};

export function countingOf({ averaging }: { averaging: Averaging }, sources: Sources): Counting {
  return typedKeys(sources).length > 0 ? 'typed' : averaging;
}

/** In a multi-point average, each hold is one of its points. */
export const HOLDS_AS_POINTS: Pick<Definition<{ averaging: Averaging }>, 'holdLabel' | 'holdName'> = {
  holdLabel: (params, sources) => (countingOf(params, sources) === 'multiPoint' ? 'Add point' : null),
  holdName: (params, sources) => (countingOf(params, sources) === 'multiPoint' ? 'Point' : null),
};

/** Points have equal weight. Continuous readings are integrated by the trapezoid rule, never across a gap. */
export function trackAverage(channel: string, counting: Counting): Required<Omit<Tracker<Average>, 'finished'>> {
  let last: { t: number; value: number } | null = null;
  let span: Span | null = null;
  let [sum, count, integral, weightMs] = [0, 0, 0, 0];

  function include(value: number): void {
    sum += value;
    count++;
  }

  return {
    add({ t }, justRead) {
      const value = justRead[channel];
      const before = last;
      last = value === undefined ? null : { t, value };
      if (value === undefined) return;
      span = { from: span?.from ?? t, to: t };
      if (counting === 'multiPoint') return;
      include(value);
      if (counting === 'typed' || !before || t - before.t > MAX_SAMPLE_STEP) return;
      integral += ((before.value + value) / 2) * (t - before.t);
      weightMs += t - before.t;
    },
    hold() {
      if (counting === 'multiPoint' && last) include(last.value);
    },
    result() {
      if (count === 0) return { mean: null, count, weightMs, span };
      return { mean: weightMs > 0 ? integral / weightMs : sum / count, count, weightMs, span };
    },
  };
}

/** "mean of 4 points", "mean over 00:30" */
export function averageNote({ count, weightMs }: Average, counting: Counting): string {
  if (count === 0) return counting === 'continuous' ? 'no reading' : 'no points';
  if (counting === 'continuous') return weightMs > 0 ? `mean over ${duration(weightMs)}` : countOf(count, 'reading');
  return count === 1 ? '1 point' : `mean of ${countOf(count, 'point')}`;
}

export function countingLabel(counting: Counting): string {
  return counting === 'continuous' ? 'continuous, time-weighted' : 'multi-point';
}

export const ADD_POINT_ADVICE = 'Hold the instrument at each point and press Add point.';
