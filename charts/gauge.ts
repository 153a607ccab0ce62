import type { Bounds, Range } from '@/types/quantity';

/** Positions are in percent of the bar's length. */
export interface Gauge {
  dot: number;
  band: Range;
  /** The limits to label. An open side has none. */
  marks: { limit: number; at: number }[];
}

const BAND_SHARE = 25;
const END_MARGIN = 3;

/**
 * A closed band fills the middle quarter of the bar. A lone limit stands in the middle, a quarter of the bar from zero,
 * and its open side runs to the bar's end. A value off the scale is drawn at the nearer end.
 */
export function layoutGauge(value: number, [low, high]: Bounds): Gauge {
  const closed = low !== null && high !== null;
  const middle = closed ? (low + high) / 2 : (low ?? high ?? value);
  const quarter = (closed ? high - low : Math.abs(middle)) || 1;
  const at = (point: number): number => 50 + ((point - middle) / quarter) * BAND_SHARE;
  return {
    dot: Math.min(100 - END_MARGIN, Math.max(END_MARGIN, at(value))),
    band: [low === null ? 0 : at(low), high === null ? 100 : at(high)],
    marks: [...new Set([low, high])].flatMap((limit) => (limit === null ? [] : [{ limit, at: at(limit) }])),
  };
}
