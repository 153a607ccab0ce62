import type { Context } from '@/db/context';
import { getSyncAccount, resetSyncAccount, updateSyncAccount, type SyncAccount } from '@/db/syncAccount';
import { hasSyncableRecords } from '@/db/syncQueue';
import type { Secrets } from '@/types/device';
import { UserError } from '@/utils/errors';
import { createQueue } from '@/utils/queue';
import { readAddress } from './address';
import type { SyncApi } from './api';
import type { SignIn } from './engineTypes';
import { credentialsSchema } from './wire';

export interface Session {
  api: SyncApi;
  token: string;
  session: string;
}

interface Sessions {
  /** Null while signed out. */
  current(): Promise<Session | null>;
  start(request: SignIn): Promise<void>;
  /** Does nothing if a later sign-in has taken its place. */
  end(session: string, reason: 'signedOut' | 'expired' | 'accountDeleted'): Promise<void>;
}

const TOKEN_KEY = 'syncToken';

export function createSessions(
  { db, newId }: Context,
  connect: (address: string) => SyncApi,
  secrets: Secrets,
): Sessions {
  // One change at a time, so that the keychain and the database stay in step.
  const inTurn = createQueue();

  // The token is stored with its session id, so a stale one, left by an uninstall or a kill, is never used.
  async function current(): Promise<Session | null> {
    const account = await getSyncAccount(db);
    if (!account?.session) return null;
    const prefix = `${account.session} `;
    const secret = await secrets.get(TOKEN_KEY).catch((cause: unknown) => {
      throw new UserError('This phone cannot read its saved sign-in. If this lasts, sign out and in again.', { cause });
    });
    if (secret?.startsWith(prefix)) {
      return { api: connect(account.address), token: secret.slice(prefix.length), session: account.session };
    }
    // The database has a session but the keychain has no token for it, as after a restore from another phone.
    await db.write(async (tx) => {
      await updateSyncAccount(tx, { session: null, expired: 1 });
      tx.announce();
    });
    return null;
  }

  async function start({ address: typed, register, uploadEarlierData, email, password }: SignIn): Promise<void> {
    const address = readAddress(typed);
    const api = connect(address);
    const earlier = await getSyncAccount(db);
    const ask = async (account: SyncAccount | null): Promise<boolean | null> =>
      account && (await hasSyncableRecords(db))
        ? uploadEarlierData({ address: account.address, email: account.email })
        : true;

    // When registering, ask first: the account is certainly a different one, and Cancel must not leave it created.
    let upload = register ? await ask(earlier) : true;
    if (upload === null) return;
    const { token, accountId } = await api[register ? 'register' : 'login']({ email, password });
    const same = earlier?.address === address && earlier.accountId === accountId;
    if (!same && !register) upload = await ask(earlier);
    if (upload === null) return api.logout(token).catch(() => undefined);

    const account = { address, accountId, email: credentialsSchema.shape.email.catch(email).parse(email) };
    const session = newId();
    await inTurn(async () => {
      await secrets.set(TOKEN_KEY, `${session} ${token}`);
      await db.write(async (tx) => {
        if (!same) await resetSyncAccount(tx, account, !upload);
        await updateSyncAccount(tx, { ...account, session, expired: 0 });
        tx.announce();
      });
    });
  }

  return {
    current: () => inTurn(current),
    start,
    end: (session, reason) =>
      inTurn(async () => {
        const account = await getSyncAccount(db);
        if (account?.session !== session) return;
        await db.write(async (tx) => {
          if (reason === 'accountDeleted') await resetSyncAccount(tx, { ...account, accountId: null }, false);
          await updateSyncAccount(tx, { session: null, expired: Number(reason === 'expired') });
          tx.announce();
        });
        await secrets.remove(TOKEN_KEY);
      }),
  };
}
