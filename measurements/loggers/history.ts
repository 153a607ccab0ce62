import { createOverviewBuilder } from '@/charts/overviewBuilder';
import type { ChartSpec } from '@/charts/spec';
import type { Reader } from '@/db/database';
import { hourOf, readSlots, type Stretch } from '@/db/loggerHours';
import { readLoggedSpan, readLoggerFrames } from '@/db/loggerReadings';
import { LOGGER_CHANNELS } from '@/instruments/channels';
import type { Bucket, Overview } from '@/types/overview';
import type { Span } from '@/types/quantity';
import { spanOf, type DateRange } from '@/utils/dateRange';
import { DAY, HOUR } from '@/utils/time';
import { allowedBand } from '../types/limits';
import type { PointLimits } from './alarms';
import { horizon } from './dashboard';
import { gapsAmong, hasGapBetween, LOGGER_MAX_STEP, readingsOf } from './stretches';

const LONGEST_BY_MINUTE = 3 * DAY;
const MAX_SLOTS = 300;

export interface History {
  overview: Overview;
  gaps: Span[];
}

export function periodOf(dates: DateRange, now: number, timeZone: string): Span {
  const { from = 0, to = Infinity } = spanOf(dates, now, timeZone);
  return { from, to: Math.min(to, horizon(now)) };
}

/** Each channel's stretches. A long span is read from the hourly summaries, except for partial hours at its ends. */
async function readStretches(db: Reader, loggerId: string, { from, to }: Span): Promise<[string, Stretch[]][]> {
  const long = to - from > LONGEST_BY_MINUTE;
  const hours = long ? { from: hourOf(from + HOUR - 1), to: hourOf(to) } : { from: to, to };
  const slotMs = Math.ceil((to - from) / MAX_SLOTS / HOUR) * HOUR;
  const head = await readLoggerFrames(db, loggerId, { from, to: hours.from });
  const tail = await readLoggerFrames(db, loggerId, { from: hours.to, to });
  const channels: [string, Stretch[]][] = [];
  for (const { key } of LOGGER_CHANNELS) {
    const slots = await readSlots(db, loggerId, key, hours, slotMs, LOGGER_MAX_STEP);
    const stretches = [...readingsOf(head, key), ...slots, ...readingsOf(tail, key)];
    if (stretches.length > 0) channels.push([key, stretches]);
  }
  return channels;
}

/** A chart line through each stretch's lowest and highest value. It breaks at every gap, however short. */
function lineOf(stretches: Stretch[], from: number): Bucket[] {
  const builder = createOverviewBuilder(from, Infinity);
  const breakLine = (t: number): void => builder.add({ t, values: {} });
  stretches.forEach((stretch, index) => {
    const before = stretches[index - 1];
    const low = { t: stretch.lowT, values: { line: stretch.low } };
    const high = { t: stretch.highT, values: { line: stretch.high } };
    const [first, second] = low.t <= high.t ? [low, high] : [high, low];
    if (before && hasGapBetween(before, stretch)) breakLine(stretch.from);
    builder.add(first);
    if (stretch.broken) breakLine(first.t);
    builder.add(second);
  });
  return builder.snapshot().channels.line ?? [];
}

/** From the period's first reading to the period's end, so that a silent logger shows as a gap. Null if empty. */
export async function readHistory(db: Reader, loggerId: string, period: Span, now: number): Promise<History | null> {
  const logged = await readLoggedSpan(db, loggerId, period);
  if (!logged) return null;
  const channels = await readStretches(db, loggerId, logged);
  const to = Math.max(logged.to, Math.min(period.to, now));
  const all = channels.flatMap(([, stretches]) => stretches);
  return {
    overview: {
      from: logged.from,
      to,
      frames: all.length,
      typed: [],
      channels: Object.fromEntries(channels.map(([key, stretches]) => [key, lineOf(stretches, logged.from)])),
    },
    gaps: gapsAmong([...all, { from: to, to }]),
  };
}

/** One panel for each channel that has readings. */
export function historyChart(overview: Overview, points: PointLimits[]): ChartSpec {
  return {
    panels: LOGGER_CHANNELS.flatMap(({ key, label, quantity }) => {
      if (!overview.channels[key]) return [];
      const limits = points.filter((point) => point.quantity === quantity);
      return [{ quantity, lines: [{ channel: key, label, style: 'result' }], band: allowedBand(limits) }];
    }),
  };
}
