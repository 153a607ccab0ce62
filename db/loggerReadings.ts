import type { Frame, Span, Values } from '@/types/quantity';
import { HOUR } from '@/utils/time';
import type { Reader, Transaction } from './database';

// A minute is one row with a column for each channel, a quarter of the size of a row for each value.
const CHANNEL_COLUMNS = ['airTemperature', 'humidity', 'illuminance', 'uv', 'airPressure', 'co2'];
const COLUMNS = CHANNEL_COLUMNS.join(', ');
const ROWS_PER_INSERT = 250;

type MinuteRow = { t: number } & Record<string, number | null>;

/** Where a value is already stored for that instant and channel, the stored one is kept. */
export async function insertLoggerFrames(tx: Transaction, loggerId: string, frames: Frame[]): Promise<void> {
  const keepFirst = CHANNEL_COLUMNS.map((column) => `${column} = coalesce(${column}, excluded.${column})`).join(', ');
  for (let start = 0; start < frames.length; start += ROWS_PER_INSERT) {
    const batch = frames.slice(start, start + ROWS_PER_INSERT);
    const rows = batch.map(() => `(?, ?${', ?'.repeat(CHANNEL_COLUMNS.length)})`).join(', ');
    await tx.run(
      `INSERT INTO loggerReadings (loggerId, t, ${COLUMNS}) VALUES ${rows}
       ON CONFLICT (loggerId, t) DO UPDATE SET ${keepFirst}`,
      batch.flatMap(({ t, values }) => [loggerId, t, ...CHANNEL_COLUMNS.map((column) => values[column] ?? null)]),
    );
  }
}

/** In time order. Here and below, a span includes `from` and not `to`. */
export async function readLoggerFrames(db: Reader, loggerId: string, { from, to }: Span): Promise<Frame[]> {
  const rows = await db.all<MinuteRow>(
    `SELECT t, ${COLUMNS} FROM loggerReadings WHERE loggerId = ? AND t >= ? AND t < ? ORDER BY t`,
    [loggerId, from, to],
  );
  return rows.map((row) => {
    const values: Values = {};
    for (const column of CHANNEL_COLUMNS) if (row[column] !== null) values[column] = row[column];
    return { t: row.t, values };
  });
}

/** Narrows a span to run from its first reading to just after its last; null if it has none. */
export async function readLoggedSpan(db: Reader, loggerId: string, { from, to }: Span): Promise<Span | null> {
  const within = 'FROM loggerReadings WHERE loggerId = ? AND t >= ? AND t < ?';
  const [span] = await db.all<Span>(
    `SELECT (SELECT min(t) ${within}) AS "from", (SELECT max(t) ${within}) + 1 AS "to" WHERE "from" IS NOT NULL`,
    [loggerId, from, to, loggerId, from, to],
  );
  return span ?? null;
}

/** A channel's last reading before an instant. Found through the hourly summaries, so it is quick however old. */
export async function readNewest(
  db: Reader,
  loggerId: string,
  channel: string,
  before: number,
): Promise<Frame | undefined> {
  const [last] = await db.all<{ hour: number }>(
    'SELECT hour FROM loggerHours WHERE loggerId = ? AND channel = ? AND hour < ? AND "from" < ? ORDER BY hour DESC LIMIT 1',
    [loggerId, channel, before, before],
  );
  if (!last) return undefined;
  const frames = await readLoggerFrames(db, loggerId, { from: last.hour, to: Math.min(last.hour + HOUR, before) });
  return frames.findLast(({ values }) => channel in values);
}
