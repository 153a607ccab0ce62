import { roundTo } from '@/physics/units';
import type { Range } from '@/types/quantity';
import { DAY, HOUR, MINUTE, SECOND, zoneOffset } from '@/utils/time';

export type Scale = (value: number) => number;

/** Rounds to a tenth of a pixel, which keeps SVG paths short. */
export function linearScale([d0, d1]: Range, [r0, r1]: Range): Scale {
  const slope = (r1 - r0) / (d1 - d0 || 1);
  return (value) => Math.round((r0 + (value - d0) * slope) * 10) / 10;
}

export interface Axis {
  domain: Range;
  ticks: number[];
}

/** Round ticks that enclose the values. The axis covers at least `minSpan`, so that noise is not magnified. */
export function valueAxis(low: number, high: number, count: number, minSpan: number): Axis {
  const pad = Math.max(0, minSpan - (high - low)) / 2;
  const from = low >= 0 ? Math.max(0, low - pad) : low - pad;
  const rough = (high + pad - from) / count;
  const power = 10 ** Math.floor(Math.log10(rough));
  const step = power * ([1, 2, 5].find((multiple) => multiple * power >= rough) ?? 10);
  const first = Math.floor(from / step);
  const last = Math.ceil((high + pad) / step);
  const ticks = Array.from({ length: last - first + 1 }, (_, index) => roundTo((first + index) * step, 6));
  return { domain: [first * step, last * step], ticks };
}

const TIME_STEPS = [
  ...[5, 10, 15, 30].map((seconds) => seconds * SECOND),
  ...[1, 2, 5, 10, 15, 30].map((minutes) => minutes * MINUTE),
  ...[1, 2, 3, 6, 12].map((hours) => hours * HOUR),
];

/** Up to about `count` ticks, at round local times. */
export function timeTicks([from, to]: Range, count: number, timeZone: string): { step: number; ticks: number[] } {
  const rough = (to - from) / count;
  const step = TIME_STEPS.find((candidate) => candidate >= rough) ?? Math.ceil(rough / DAY) * DAY;
  const offset = zoneOffset(from, timeZone);
  const ticks: number[] = [];
  // A clock change can move a tick from beyond the end into the span.
  for (let t = Math.ceil((from + offset) / step) * step - offset; t < to + step; t += step) {
    // Short steps stay round through a clock change. Longer ones move with the clocks.
    const offsetThen = step > HOUR ? zoneOffset(t, timeZone) : offset;
    const tick = t + offset - offsetThen;
    const skippedByClocks = tick !== t && zoneOffset(tick, timeZone) !== offsetThen;
    if (tick <= to && !skippedByClocks) ticks.push(tick);
  }
  return { step, ticks };
}
