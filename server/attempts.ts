import { sql } from 'kysely';
import { Refused } from './refusal';
import type { Database } from './tables';

const MINUTE_MS = 60_000;
const WINDOW_MS = 15 * MINUTE_MS;
const ANY = '';

export interface Attempt {
  action: 'login' | 'register';
  email: string;
  /** The sender's IP address. */
  address: string;
}

/** The limit on the e-mail and IP pair comes first, so a guesser who is stopped there uses up neither wider limit. */
function allowancesOf(attempt: Attempt): [Attempt, number][] {
  return [
    [attempt, 10],
    [{ ...attempt, email: ANY }, 1000],
    [{ ...attempt, address: ANY }, 100],
  ];
}

/** Counts before the password is checked, so that guesses sent all at once are limited too. */
export async function countAttempt(db: Database, attempt: Attempt): Promise<void> {
  const now = Date.now();
  const over = sql<boolean>`attempts.until <= ${now}`;
  for (const [key, allowed] of allowancesOf(attempt)) {
    const { count, until } = await db
      .insertInto('attempts')
      .values({ ...key, count: 1, until: now + WINDOW_MS })
      .onConflict((conflict) =>
        conflict.columns(['email', 'address', 'action']).doUpdateSet({
          count: sql`case when ${over} then 1 else attempts.count + 1 end`,
          until: sql`case when ${over} then excluded.until else attempts.until end`,
        }),
      )
      .returning(['count', 'until'])
      .executeTakeFirstOrThrow();
    if (count > allowed) {
      throw new Refused(429, `Too many attempts. Try again in ${Math.ceil((until - now) / MINUTE_MS)} min.`);
    }
  }
}

/** A correct sign-in does not count. */
export async function refundAttempt(db: Database, attempt: Attempt): Promise<void> {
  for (const [key] of allowancesOf(attempt)) {
    await db
      .updateTable('attempts')
      .set((row) => ({ count: row('count', '-', 1) }))
      .where((row) => row.and(key))
      .where('count', '>', 0)
      .execute();
  }
}

export async function forgetAttemptsOn(db: Database, email: string): Promise<void> {
  await db.deleteFrom('attempts').where('email', '=', email).execute();
}

export async function sweepAttempts(db: Database, now: number): Promise<void> {
  await db.deleteFrom('attempts').where('until', '<=', now).execute();
}
