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
/** The pace of a change with a 5-minute time constant when it is 1 K from its end. */
const CREEP = 0.2 / MINUTE;
const WARMING = 9 * CREEP;
const CALM = CREEP / 2;
/** Probes report seldom and in steps of 0.1 K, so neighbouring samples share their error. */
const NOISE_LASTS = 6 * SECOND;
/** The rise that a fitted line makes of one such step in mid-window. A short window cannot tell less from rest. */
const ONE_STEP_K = 0.15;
/** Noisy probes scatter less than this about a line. More is a bend. */
const STRAIGHT_K = 0.15;
/** How far a settled reading may still move. */
const TAIL_K = 0.4 + 1e-6;

interface Trend {
  /** How fast the difference moves, in K per ms. */
  rate: number;
  /** The rate's standard error. */
  doubt: number;
  /** How far the samples lie from the line. */
  noiseK: number;
}

/** The trend over that many of the last windows. */
type Trends = Record<'one' | 'two' | 'three' | 'six', Trend>;

/** A least-squares line through the difference, which single samples barely sway. */
function trend({ count, timeByTime: across, timeByDelta: along, deltaByDelta: scatter }: Moments): Trend {
  const noiseK = Math.sqrt(Math.max(0, scatter - (along * along) / across) / count);
  const span = Math.sqrt((12 * across) / count);
  const standardError = (noiseK * Math.sqrt(12 / (span / NOISE_LASTS))) / span;
  return { rate: Math.abs(along / across), doubt: standardError, noiseK };
}

/**
 * A slow change keeps its pace from one window to the next, while one that is settling loses most of it.
 * So a difference that moved over the last three windows has settled only if the last one moved clearly less.
 */
function hasSettled({ one, two, three, six }: Trends, windowMs: number): boolean {
  const isCalm = ({ rate, doubt }: Trend): boolean => rate <= CALM / 4 || rate + 3 * doubt <= 0.8 * CREEP;
  // A 5-minute time constant keeps 0.9 of its three-window pace over the last 30 s, and 0.95 over the last 60 s.
  const slowed = one.rate + one.doubt <= three.rate * 0.75 && two.rate + 3 * two.doubt <= three.rate * 0.9;
  // A step that lies in the middle window makes the last two as steep as all three.
  const stopped = one.rate + one.doubt <= three.rate * 0.2;
  // Clamps that have just warmed up hide any pace in the earlier windows, so the last must be slow by itself.
  const slow = one.rate <= (two.rate > WARMING ? 0.3 * CREEP : Math.max(CREEP, ONE_STEP_K / windowMs));
  // Noise can flatten one window of a creep by chance, but not bend a line through six.
  const keepsPace = six.noiseK < STRAIGHT_K && three.rate >= six.rate * 0.5 && three.rate <= six.rate * 1.2;
  return isCalm(three) || (!keepsPace && slow && (slowed || stopped) && (isCalm(two) || one.rate <= two.rate * 0.9));
}

/** Judges each sample of a stretch without a gap, from its first. */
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
    // The large change that proved it settled leaves the history, which must not unsettle it again.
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
