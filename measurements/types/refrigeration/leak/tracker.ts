import type { RunFacts, Tracker } from '@/measurements/definition';
import { createTypingLog } from '@/measurements/roles';
import { absoluteBar, compensatedBar } from '@/physics/pressure';
import { positionIn } from '@/physics/units';
import type { Verdict } from '@/types/entities';
import { MINUTE } from '@/utils/time';
import { PRESSURE, TEMPERATURE, type LeakParams } from './params';

/** The most that warming explains, as a fraction of the absolute start pressure. It would take about 30 K. */
const MAX_RISE = 0.1;

interface Reading {
  t: number;
  bar: number;
  celsius: number | null;
}

export interface LeakProgress {
  start: Reading;
  last: Reading;
  compensatedBar: number | null;
  dropBar: number;
  /** The largest climb from any earlier reading, so that a top-up shows too. */
  riseBar: number;
  dueAt: number;
  /** `last` was read at or after the end of the duration. */
  lasted: boolean;
}

export type LeakResult = LeakProgress | null;

/** The duration counts from the first reading. The first reading at or after its end decides the verdict. */
export function track({ params, sources }: RunFacts<LeakParams>): Tracker<LeakResult> {
  const typing = createTypingLog(sources);
  let result: LeakResult = null;
  let lowestBar = Infinity;
  return {
    add({ t, values }, justRead) {
      typing.note(t, justRead);
      const [bar, celsius = null] = [values[PRESSURE.key], values[TEMPERATURE.key]];
      if (result?.lasted || bar === undefined || (params.compensate && celsius === null)) return;
      const last = { t, bar, celsius };
      const start = result?.start ?? last;
      const dueAt = start.t + Math.round(params.durationMin * MINUTE);
      const compensated =
        celsius === null || start.celsius === null
          ? null
          : compensatedBar(bar, celsius, start.celsius, params.ambientHPa);
      const judgedBar = compensated ?? bar;
      lowestBar = Math.min(lowestBar, judgedBar);
      result = {
        start,
        last,
        dueAt,
        compensatedBar: compensated,
        dropBar: start.bar - judgedBar,
        riseBar: Math.max(result?.riseBar ?? 0, judgedBar - lowestBar),
        lasted: t >= dueAt && typing.allSince(dueAt),
      };
    },
    result: () => result,
    finished: () => result?.lasted ?? false,
  };
}

/** The start pressure must exceed the allowed drop, or a circuit that lost all its pressure would pass. */
export function isPressurised({ start }: LeakProgress, { limitBar }: LeakParams): boolean {
  return positionIn('pressure', start.bar, null, limitBar) === 'above';
}

export function isWithinLimit({ dropBar }: LeakProgress, { limitBar }: LeakParams): boolean {
  return positionIn('pressureDifference', dropBar, null, limitBar) === 'within';
}

/** Whether the pressure rose enough to suggest added gas, which could hide a leak. A failing drop still fails. */
export function isMaskedByRise(result: LeakProgress, params: LeakParams): boolean {
  const explainedBar = Math.max(MAX_RISE * absoluteBar(result.start.bar, params.ambientHPa), params.limitBar);
  return result.riseBar > explainedBar && isWithinLimit(result, params);
}

export function verdict(result: LeakResult, params: LeakParams): Verdict {
  if (!result?.lasted || !isPressurised(result, params) || isMaskedByRise(result, params)) return 'none';
  return isWithinLimit(result, params) ? 'pass' : 'fail';
}
