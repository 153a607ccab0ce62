import type { Reader } from '@/db/database';
import { readHoursBeyond, type Stretch } from '@/db/loggerHours';
import { readLoggerFrames } from '@/db/loggerReadings';
import { LOGGER_CHANNELS } from '@/instruments/channels';
import { atResolution, positionIn, type Position } from '@/physics/units';
import type { MeasurementPoint } from '@/types/entities';
import type { Span } from '@/types/quantity';
import type { Status } from '../description';
import { hasLimits } from '../types/limits';
import type { Logger, NewestReading } from './dashboard';
import { hasGapBetween, readingsOf } from './stretches';

export type PointLimits = Pick<MeasurementPoint, 'quantity' | 'limitLow' | 'limitHigh'>;

export const MAX_EXCURSIONS = 50;

/** Consecutive readings beyond one limit. A gap ends an excursion, since the values during it are unknown. */
export interface Excursion extends Span {
  side: Exclude<Position, 'within'>;
  worst: number;
}

export interface Excursions {
  /** Newest first. */
  listed: Excursion[];
  /** Whether earlier excursions were left out of `listed`. */
  more: boolean;
}

function positionAt({ quantity, limitLow, limitHigh }: PointLimits, value: number): Position {
  return positionIn(quantity, value, limitLow, limitHigh);
}

/** An old reading never shows as "Within limits", but one beyond a limit still shows as an alarm. */
export function alarmAt(limits: PointLimits, readings: NewestReading[]): Status {
  if (!hasLimits(limits)) return { label: 'No limits', tone: 'neutral' };
  const reading = readings.find(({ quantity }) => quantity === limits.quantity);
  if (!reading) return { label: 'Not measured', tone: 'warning' };
  const position = positionAt(limits, reading.value);
  if (position !== 'within') return { label: `${reading.old ? 'Last read' : 'Alarm:'} ${position} limit`, tone: 'bad' };
  return reading.old ? { label: 'No recent reading', tone: 'warning' } : { label: 'Within limits', tone: 'good' };
}

/** The most severe alarm among the logger's points; null if none has limits. */
export function alarmOf({ points, readings }: Logger): Status | null {
  const alarms = points.map((point) => alarmAt(point, readings));
  return ['bad', 'warning', 'good'].flatMap((grade) => alarms.filter(({ tone }) => tone === grade))[0] ?? null;
}

/**
 * Returns the hour's summary if it is gapless, inside the period and all below, within or above the limits.
 * Otherwise loads its readings, one stretch a minute.
 */
async function partsOf(
  db: Reader,
  loggerId: string,
  channel: string,
  limits: PointLimits,
  period: Span,
  hour: Stretch,
): Promise<Stretch[]> {
  const inPeriod = hour.from >= period.from && hour.to < period.to;
  if (inPeriod && !hour.broken && positionAt(limits, hour.low) === positionAt(limits, hour.high)) return [hour];
  const span = { from: Math.max(period.from, hour.from), to: Math.min(period.to, hour.to + 1) };
  return readingsOf(await readLoggerFrames(db, loggerId, span), channel);
}

export async function readExcursions(
  db: Reader,
  loggerId: string,
  limits: PointLimits,
  period: Span,
): Promise<Excursions> {
  const channel = LOGGER_CHANNELS.find(({ quantity }) => quantity === limits.quantity)?.key;
  const listed: Excursion[] = [];
  if (!channel) return { listed, more: false };
  const rounded = (limit: number | null): number | null => limit && atResolution(limits.quantity, limit);
  const [low, high] = [rounded(limits.limitLow), rounded(limits.limitHigh)];
  let open: Excursion | undefined;
  for (const hour of await readHoursBeyond(db, loggerId, channel, period, low, high)) {
    for (const part of (await partsOf(db, loggerId, channel, limits, period, hour)).reverse()) {
      const side = positionAt(limits, part.low);
      if (side === 'within') open = undefined;
      else if (open?.side === side && !hasGapBetween(part, open)) {
        open.from = part.from;
        open.worst = side === 'below' ? Math.min(open.worst, part.low) : Math.max(open.worst, part.high);
      } else if (listed.length === MAX_EXCURSIONS) return { listed, more: true };
      else listed.push((open = { from: part.from, to: part.to, side, worst: side === 'below' ? part.low : part.high }));
    }
  }
  return { listed, more: false };
}
