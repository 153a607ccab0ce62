import type { Span } from '@/types/quantity';
import { HOUR } from '@/utils/time';
import type { Reader, Transaction } from './database';

/** A summary of one channel over an hour or more. Long charts read these instead of every minute. */
export interface Stretch extends Span {
  /** 1 if it has a gap inside. */
  broken: number;
  lowT: number;
  low: number;
  highT: number;
  high: number;
}

export function hourOf(t: number): number {
  return Math.floor(t / HOUR) * HOUR;
}

export function saveHour(tx: Transaction, loggerId: string, channel: string, stretch: Stretch): Promise<void> {
  const { from, to, broken, lowT, low, highT, high } = stretch;
  return tx.run(
    `INSERT OR REPLACE INTO loggerHours (loggerId, channel, hour, "from", "to", broken, lowT, low, highT, high)
     VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?, ?)`,
    [loggerId, channel, hourOf(from), from, to, broken, lowT, low, highT, high],
  );
}

/** Joins the whole hours of a span into stretches of `slotMs`, in time order. */
export function readSlots(
  db: Reader,
  loggerId: string,
  channel: string,
  { from, to }: Span,
  slotMs: number,
  maxStep: number,
): Promise<Stretch[]> {
  // Beside a lone min() or max(), SQLite takes the other columns from the row that holds it.
  return db.all<Stretch>(
    `WITH hours AS (
       SELECT *, CAST(hour / ? AS INTEGER) AS slot, "from" - lag("to") OVER (ORDER BY hour) AS step
       FROM loggerHours WHERE loggerId = ? AND channel = ? AND hour >= ? AND hour < ?
     ), slots AS (
       SELECT slot, min("from") AS "from", max("to") AS "to",
         max(broken OR coalesce(step > ? AND CAST(("from" - step) / ? AS INTEGER) = slot, 0)) AS broken
       FROM hours GROUP BY slot
     )
     SELECT "from", "to", broken, lowT, low, highT, high FROM slots
     JOIN (SELECT slot, lowT, min(low) AS low FROM hours GROUP BY slot) USING (slot)
     JOIN (SELECT slot, highT, max(high) AS high FROM hours GROUP BY slot) USING (slot)
     ORDER BY slot`,
    [slotMs, loggerId, channel, from, to, maxStep, slotMs],
  );
}

/** The hours that touch a span and pass a limit, newest first. */
export function readHoursBeyond(
  db: Reader,
  loggerId: string,
  channel: string,
  { from, to }: Span,
  low: number | null,
  high: number | null,
): Promise<Stretch[]> {
  return db.all<Stretch>(
    `SELECT "from", "to", broken, lowT, low, highT, high FROM loggerHours
     WHERE loggerId = ? AND channel = ? AND hour >= ? AND hour < ? AND (low < ? OR high > ?) ORDER BY hour DESC`,
    [loggerId, channel, hourOf(from), to, low, high],
  );
}
