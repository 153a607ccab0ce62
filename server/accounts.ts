import { randomUUID } from 'node:crypto';
import type { Credentials, SignedIn } from '@/sync/wire';
import { countAttempt, forgetAttemptsOn, refundAttempt, type Attempt } from './attempts';
import { hashPassword, passwordMatches } from './passwords';
import { Refused, signedOut } from './refusal';
import { newSecret, sha256 } from './secrets';
import { USER_TABLES, type Database } from './tables';
import { withUserLocked } from './userLock';

export async function issueToken(db: Database, user: { id: number; accountId: string }): Promise<SignedIn> {
  const token = newSecret();
  await db
    .insertInto('tokens')
    .values({ hash: sha256(token), userId: user.id })
    .execute();
  return { token, accountId: user.accountId };
}

export async function ownerOfToken(db: Database, tokenHash: string): Promise<number> {
  const token = await db
    .selectFrom('tokens')
    .select('userId')
    .where('hash', '=', tokenHash)
    .executeTakeFirstOrThrow(signedOut);
  return token.userId;
}

export async function register(
  database: Database,
  { email, password }: Credentials,
  address: string,
): Promise<SignedIn> {
  await countAttempt(database, { action: 'register', email, address });
  const passwordHash = await hashPassword(password);
  return database.transaction().execute(async (db) => {
    const user = await db
      .insertInto('users')
      .values({ accountId: randomUUID(), email, passwordHash, version: 0 })
      .onConflict((conflict) => conflict.column('email').doNothing())
      .returning(['id', 'accountId'])
      .executeTakeFirst();
    if (!user) throw new Refused(409, 'This e-mail address already has an account. Sign in.');
    return issueToken(db, user);
  });
}

export async function login(database: Database, { email, password }: Credentials, address: string): Promise<SignedIn> {
  const attempt: Attempt = { action: 'login', email, address };
  const wrong = new Refused(401, 'Wrong e-mail address or password.');
  await countAttempt(database, attempt);
  const known = await database.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();
  const matches = await passwordMatches(password, known?.passwordHash);
  if (!known || !matches) throw wrong;
  await refundAttempt(database, attempt);
  return withUserLocked(database, known.id, async (db) => {
    // The password may have been reset while it was checked.
    const user = await db.selectFrom('users').selectAll().where('id', '=', known.id).executeTakeFirstOrThrow();
    if (user.passwordHash !== known.passwordHash) throw wrong;
    return issueToken(db, user);
  });
}

export async function logout(db: Database, tokenHash: string): Promise<void> {
  await db.deleteFrom('tokens').where('hash', '=', tokenHash).execute();
}

export function deleteAccount(database: Database, userId: number): Promise<void> {
  return withUserLocked(database, userId, async (db) => {
    for (const table of USER_TABLES) await db.deleteFrom(table).where('userId', '=', userId).execute();
    const { email } = await db
      .deleteFrom('users')
      .where('id', '=', userId)
      .returning('email')
      .executeTakeFirstOrThrow();
    await forgetAttemptsOn(db, email);
  });
}
