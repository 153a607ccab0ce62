import { MAX_SAMPLE_STEP } from '@/charts/overviewBuilder';
import type { Span } from '@/types/quantity';
import { MINUTE, SECOND } from '@/utils/time';
import { createPipeWindow, createSpread, type Moments, type PipeMeans, type PipeSample } from './pipeWindow';

export type SteadyWindow = PipeMeans & { window: Span };

interface Steadiness {
  /** Gives the window's means if the reading is steady with this sample. Null in place of a sample is a gap. */
  add(sample: PipeSample | null): SteadyWindow | null;
}

// The margin is for binary noise: 57.8 − 57.5 is a little more than 0.3.
const SPREAD_K = 0.3 + 1e-6;
/** The drift rate to detect: that of a change with a 5-minute time constant, 1 K before its final value. */
const CREEP = 0.2 / MINUTE;
const WARMING = 9 * CREEP;
const CALM = CREEP / 2;
/** How long noise stays correlated: probes report seldom and in 0.1 K steps, so neighbouring samples share errors. */
const NOISE_LASTS = 6 * SECOND;
/** The rise of a line fitted to one 0.1 K step in mid-window. A smaller rise may be nothing but that rounding. */
const ONE_STEP_K = 0.15;
/** Probe noise scatters less than this about a fitted line. More scatter means that the curve bends. */
const STRAIGHT_K = 0.15;
/** How far ΔT may move from its settled value and still count as settled. */
const TAIL_K = 0.4 + 1e-6;

interface Trend {
  /** How fast the difference moves, in K per ms. */
  rate: number;
  /** The rate's standard error. */
  doubt: number;
  /** How far the samples lie from the line. */
  noiseK: number;
}

/** The trends over the last one, two, three and six window lengths. */
type Trends = Record<'one' | 'two' | 'three' | 'six', Trend>;

/** Fits a least-squares line to ΔT over time, so that single samples have little effect. */
function trend({ count, timeByTime: across, timeByDelta: along, deltaByDelta: scatter }: Moments): Trend {
  const noiseK = Math.sqrt(Math.max(0, scatter - (along * along) / across) / count);
  const span = Math.sqrt((12 * across) / count);
  const standardError = (noiseK * Math.sqrt(12 / (span / NOISE_LASTS))) / span;
  return { rate: Math.abs(along / across), doubt: standardError, noiseK };
}

/**
 * Tells settling from slow drift: a drift keeps its rate from window to window, while settling loses most of it.
 * So if ΔT moved over the last three windows, it has settled only if it moved clearly less in the last one.
 */
function hasSettled({ one, two, three, six }: Trends, windowMs: number): boolean {
  const isCalm = ({ rate, doubt }: Trend): boolean => rate <= CALM / 4 || rate + 3 * doubt <= 0.8 * CREEP;
  // A `CREEP` drift fails this: with 30 s windows, `one` is still 0.9 of its rate over `three`, and `two` 0.95.
  const slowed = one.rate + one.doubt <= three.rate * 0.75 && two.rate + 3 * two.doubt <= three.rate * 0.9;
  // After a step in the middle window, the last two are as steep as all three, so `slowed` misses that ΔT stopped.
  const stopped = one.rate + one.doubt <= three.rate * 0.2;
  // Clamps warming up mask any drift in the earlier windows, so the last window must also be slow in absolute terms.
  const slow = one.rate <= (two.rate > WARMING ? 0.3 * CREEP : Math.max(CREEP, ONE_STEP_K / windowMs));
  // Noise can make one window of a drift look flat, but six windows on a straight line show that it continues.
  const keepsPace = six.noiseK < STRAIGHT_K && three.rate >= six.rate * 0.5 && three.rate <= six.rate * 1.2;
  return isCalm(three) || (!keepsPace && slow && (slowed || stopped) && (isCalm(two) || one.rate <= two.rate * 0.9));
}

/** Judges the steadiness of each sample from `first` on. After a gap, a new judge is needed. */
function createJudge(windowMs: number, first: PipeSample): (sample: PipeSample) => SteadyWindow | null {
  const lastOne = createPipeWindow(windowMs, first);
  const lastTwo = createPipeWindow(2 * windowMs, first);
  const lastThree = createPipeWindow(3 * windowMs, first);
  const lastSix = createPipeWindow(6 * windowMs, first);
  const [flowSpread, returnSpread, deltaSpread] = [
    createSpread(windowMs),
    createSpread(windowMs),
    createSpread(windowMs),
  ];
  let settled: { deltaK: number; rate: number } | null = null;

  return (sample) => {
    const { t } = sample;
    lastOne.add(sample);
    lastTwo.add(sample);
    lastThree.add(sample);
    lastSix.add(sample);
    const spread = Math.max(
      flowSpread(t, sample.flowC),
      returnSpread(t, sample.returnC),
      deltaSpread(t, sample.deltaK),
    );
    if (t - first.t < windowMs || spread > SPREAD_K) return null;
    const { flowC, returnC, deltaK } = lastOne.means();
    const one = trend(lastOne.moments());
    // Stay settled after the large change that `hasSettled` compared against has slid out of the windows.
    const staysSettled =
      settled &&
      Math.abs(deltaK - settled.deltaK) <= TAIL_K &&
      one.rate <= Math.max(settled.rate, CALM) + 3 * one.doubt;
    const [two, three, six] = [trend(lastTwo.moments()), trend(lastThree.moments()), trend(lastSix.moments())];
    if (hasSettled({ one, two, three, six }, windowMs)) settled = { deltaK, rate: one.rate };
    else if (!staysSettled) return (settled = null);
    return { flowC, returnC, deltaK, window: { from: t - windowMs, to: t } };
  };
}

export function createSteadiness(windowMs: number): Steadiness {
  let judge: ReturnType<typeof createJudge> | null = null;
  let lastT = 0;
  return {
    add(sample) {
      if (!sample) return (judge = null);
      if (!judge || sample.t - lastT > MAX_SAMPLE_STEP) judge = createJudge(windowMs, sample);
      lastT = sample.t;
      return judge(sample);
    },
  };
}
