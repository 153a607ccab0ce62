import { MAX_SAMPLE_STEP } from '@/charts/overviewBuilder';
import { MINUTE } from '@/utils/time';
import { afreshAfterGaps, createPipeWindow, type Lines, type PipeSample } from './pipeWindow';

export const WINDOW_MS = 2 * MINUTE;
export const LONG_WINDOW_MS = 5 * MINUTE;

/** How the pipes have moved over the last two minutes, and over each of those minutes. */
export interface Recent {
  last: PipeSample;
  whole: Lines;
  earlier: Lines;
  later: Lines;
  /** Up to five minutes, which shows a drift of less than one 0.1 K step a minute. */
  long: Lines;
  /** The time since the last gap. */
  unbrokenMs: number;
}

function recentFrom(first: PipeSample): (sample: PipeSample) => Recent | null {
  const whole = createPipeWindow(WINDOW_MS, first);
  const earlier = createPipeWindow(WINDOW_MS / 2, first);
  const later = createPipeWindow(WINDOW_MS / 2, first);
  const long = createPipeWindow(LONG_WINDOW_MS, first);
  return (last) => {
    whole.add(last);
    long.add(last);
    for (const older of later.add(last)) earlier.add(older);
    const unbrokenMs = last.t - first.t;
    if (unbrokenMs < WINDOW_MS) return null;
    return {
      last,
      whole: whole.lines(),
      earlier: earlier.lines(),
      later: later.lines(),
      long: long.lines(),
      unbrokenMs,
    };
  };
}

/** Takes each sample, or null for a gap. Gives null until two minutes have passed without a gap. */
export function createRecent(): (sample: PipeSample | null) => Recent | null {
  return afreshAfterGaps(MAX_SAMPLE_STEP, recentFrom);
}
