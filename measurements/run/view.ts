import type { OverviewBuilder } from '@/charts/overviewBuilder';
import type { Measurement } from '@/types/entities';
import type { Overview } from '@/types/overview';
import type { Frame, Values } from '@/types/quantity';
import { SECOND } from '@/utils/time';

/** A run as the screens see it. Its size does not grow with the run's length. */
export interface RunView {
  measurement: Measurement;
  /** "paused" lasts until the user resumes. "lost" (an instrument is missing) resumes or aborts automatically. */
  status: 'running' | 'paused' | 'lost';
  elapsedMs: number;
  /** Required roles with no fresh reading. While there is one, `result` is out of date. */
  missingRoles: string[];
  abortInMs: number;
  /** The readings now, also during a pause. */
  values: Values;
  result: unknown;
  overview: Overview;
  recent: Frame[];
  saveError: string | null;
}

/** Whether the run has all its readings now, so that its result is up to date. */
export function isReading({ status, missingRoles }: RunView): boolean {
  return status === 'running' && missingRoles.length === 0;
}

export const RECENT_FRAMES = 12;
const LONGEST_REDRAW_WAIT = 10 * SECOND;

/** Gives the same overview until the chart would visibly move, so that a long run redraws seldom. */
export function createOverviewThrottle(): (builder: OverviewBuilder, now: number) => Overview {
  let shown: { builder: OverviewBuilder; slot: number; overview: Overview } | undefined;
  return (builder, now) => {
    const slot = Math.floor(now / Math.min(builder.bucketMs(), LONGEST_REDRAW_WAIT));
    if (shown?.builder !== builder || shown.slot !== slot) shown = { builder, slot, overview: builder.snapshot() };
    return shown.overview;
  };
}
