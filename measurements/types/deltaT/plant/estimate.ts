import { sum } from '@/utils/lists';
import { MINUTE, SECOND } from '@/utils/time';
import type { PipeSample } from './pipeWindow';

/** The temperature that a clamp is heading for, and how far out that may be. */
export interface ClampEnd {
  endC: number;
  doubtK: number;
}

type Point = { t: number; celsius: number };

export const ESTIMATED_FROM_MS = 3 * MINUTE;
const SHORTEST_FIT = 15 * SECOND;
/** A clamp's tip may have any of these time constants, from 3 to 60 s. A coarser grid shows in the estimate. */
const TIP_MS = Array.from({ length: 120 }, (_, index) => 3 * SECOND * 20 ** (index / 119));
/** A clamp's body warms more slowly than its tip, and holds back a small share of the rise. */
const BODY = { ms: 90 * SECOND, share: 0.03, shareDoubt: 0.025 };
/** Readings come in 0.1 K steps. */
const LEAST_NOISE_K = 0.04;
/** A change of this size is no noise. */
const MOVE_K = 0.35;
const SLOWEST_REPORTS = 10 * SECOND;

/** A probe that reports less often than each second repeats its last value, which on a steep curve is out of date. */
function withoutRepeats(points: Point[]): Point[] {
  let [lastC, staleUntil] = [Infinity, 0];
  return points.filter(({ t, celsius }) => {
    if (celsius === lastC) return t > staleUntil;
    staleUntil = Math.abs(celsius - lastC) > MOVE_K ? t + SLOWEST_REPORTS : t;
    lastC = celsius;
    return true;
  });
}

/** The points since the clamp was last put on: from the steep start of its latest rise or fall. */
function sinceClamped(points: Point[]): Point[] {
  const at = (index: number): number => (points[index] as Point).celsius;
  const last = points.length - 1;
  const away = points.reduce(
    (found, { celsius }, index) => (Math.abs(celsius - at(last)) > MOVE_K ? index : found),
    -1,
  );
  if (away < 0) return points;
  const sign = Math.sign(at(last) - at(away));
  let turn = away;
  for (let index = away; index >= 0 && sign * (at(index) - at(turn)) < MOVE_K; index--) {
    if (sign * (at(index) - at(turn)) <= 0) turn = index;
  }
  const steps = points.slice(turn, last).map((_, index) => sign * (at(turn + index + 1) - at(turn + index)));
  const steepest = Math.max(...steps);
  const start = turn + steps.findIndex((step) => step >= 0.6 * steepest);
  // The clamp went on at some moment within that step, so the point before it is not on the curve.
  return points.slice(start + 1);
}

/** Fits end + rise × (what is left to warm) for each time constant, and averages the ends by their likelihood. */
function fitWarmUp(points: Point[]): ClampEnd | null {
  const count = points.length;
  const from = points[0]?.t ?? 0;
  const elapsed = points.map(({ t }) => t - from);
  if (count < 6 || (elapsed.at(-1) as number) < SHORTEST_FIT) return null;
  const meanC = sum(points.map(({ celsius }) => celsius)) / count;
  const centred = points.map(({ celsius }) => celsius - meanC);
  const variation = sum(centred.map((kelvin) => kelvin * kelvin));
  const inBody = elapsed.map((ms) => Math.exp(-ms / BODY.ms));

  const fits = TIP_MS.map((tipMs) => {
    let [allLeft, squares, along] = [0, 0, 0];
    for (let index = 0; index < count; index++) {
      const inTip = Math.exp(-(elapsed[index] as number) / tipMs);
      const left = inTip + BODY.share * ((inBody[index] as number) - inTip);
      allLeft += left;
      squares += left * left;
      along += left * (centred[index] as number);
    }
    const rise = -along / (squares - (allLeft * allLeft) / count);
    return { endC: meanC + (rise * allLeft) / count, misfit: variation + rise * along };
  });

  const least = Math.min(...fits.map(({ misfit }) => misfit));
  const noise = Math.max(LEAST_NOISE_K ** 2, least / (count - 3));
  const weights = fits.map(({ misfit }) => Math.exp((least - misfit) / (2 * noise)));
  const total = sum(weights);
  const average = (value: (endC: number) => number): number =>
    sum(fits.map((fit, index) => (weights[index] as number) * value(fit.endC))) / total;
  const endC = average((end) => end);
  const spreadK = Math.sqrt(average((end) => (end - endC) ** 2) + noise);
  const bodyK = BODY.shareDoubt * (endC - (points[0] as Point).celsius) * (inBody.at(-1) as number);
  return { endC, doubtK: Math.hypot(3 * spreadK, bodyK) };
}

/** Where one clamp will end if its pipe stays as it is. Each is fitted alone, since two clamps never lag alike. */
export function estimateClamp(samples: PipeSample[], pipe: 'flowC' | 'returnC'): ClampEnd | null {
  return fitWarmUp(sinceClamped(withoutRepeats(samples.map((sample) => ({ t: sample.t, celsius: sample[pipe] })))));
}
