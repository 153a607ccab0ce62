import type { Context } from '@/db/context';
import { standInForMissingCustomers } from '@/db/customers';
import { getSyncAccount, getSyncBacklog, updateSyncAccount } from '@/db/syncAccount';
import { releaseWithheld } from '@/db/syncOutbox';
import type { Secrets } from '@/types/device';
import { createEmitter } from '@/utils/emitter';
import { UserError } from '@/utils/errors';
import { createQueue } from '@/utils/queue';
import { ApiError, type SyncApi } from './api';
import type { Progress, SyncEngine } from './engineTypes';
import { SessionEnded, transact, type Exchange } from './exchange';
import { applyInbox } from './inbox';
import { pullReadings, pullRecords } from './pull';
import { pushQueue, settleOutbox } from './push';
import { createSessions, type Session } from './sessions';

interface SyncTools {
  connect(address: string): SyncApi;
  secrets: Secrets;
  /** In lower-case hex. */
  sha256(bytes: Uint8Array): Promise<string>;
}

async function receive(exchange: Exchange): Promise<void> {
  await pullRecords(exchange);
  await applyInbox(exchange);
}

async function runExchange(exchange: Exchange): Promise<void> {
  await settleOutbox(exchange);
  await receive(exchange);
  // A conflict leaves a winner or a copy to fetch.
  if (await pushQueue(exchange)) await receive(exchange);
  await transact(exchange, standInForMissingCustomers);
  await pullReadings(exchange);
  await transact(exchange, async (tx) => {
    await updateSyncAccount(tx, { lastSyncAt: tx.now });
    tx.announce();
  });
}

/** Sync only after `tidyAtStart`, which would delete files that are downloaded but not yet in a row. */
export function createSyncEngine(context: Context, { connect, secrets, sha256 }: SyncTools): SyncEngine {
  const { db } = context;
  const sessions = createSessions(context, connect, secrets);
  const progress = createEmitter<Progress | null>();
  const oneAtATime = createQueue();

  async function signedIn<T>(session: Session | null, work: (session: Session) => Promise<T>): Promise<T> {
    if (!session) throw new UserError('Sign in first.');
    try {
      return await work(session);
    } catch (error) {
      if (error instanceof ApiError && error.status === 401) await sessions.end(session.session, 'expired');
      throw error;
    }
  }

  async function sync(): Promise<void> {
    const session = await sessions.current();
    if (!session) return;
    try {
      await signedIn(session, () => runExchange({ ...session, context, sha256, report: progress.emit }));
    } catch (error) {
      if (!(error instanceof SessionEnded)) throw error;
    } finally {
      progress.emit(null);
    }
  }

  return {
    async status() {
      const account = await getSyncAccount(db);
      return {
        ...(await getSyncBacklog(db)),
        account: account?.accountId ? { address: account.address, email: account.email } : null,
        signedIn: Boolean(account?.session),
        expired: account?.expired === 1,
        lastSyncAt: account?.lastSyncAt ?? null,
      };
    },
    signIn: sessions.start,
    async signOut() {
      // Signing out must work even when the keychain cannot be read: it is the user's way to recover.
      const held = await sessions.current().catch(() => null);
      const session = (await getSyncAccount(db))?.session;
      if (session) await sessions.end(session, 'signedOut');
      // Not awaited: without a connection the user would wait out the time-out.
      held?.api.logout(held.token).catch(() => undefined);
    },
    sync: () => oneAtATime(sync),
    onProgress: progress.on,
    uploadWithheld: () => db.write(releaseWithheld),
    makeGatewayKey: async () => signedIn(await sessions.current(), ({ api, token }) => api.makeGatewayKey(token)),
    deleteAccount: async () =>
      signedIn(await sessions.current(), async (session) => {
        await session.api.deleteAccount(session.token);
        await sessions.end(session.session, 'accountDeleted');
      }),
  };
}
