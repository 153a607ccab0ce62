import type { Context } from '@/db/context';
import type { Transaction } from '@/db/database';
import { getSyncAccount } from '@/db/syncAccount';
import { ApiError, type SyncApi } from './api';
import type { Progress } from './engineTypes';

/** One sync from start to end, and the sign-in that it belongs to. */
export interface Exchange {
  context: Context;
  api: SyncApi;
  token: string;
  session: string;
  sha256(bytes: Uint8Array): Promise<string>;
  report(progress: Progress): void;
}

/** The user signed out, or in to another account, while the exchange was under way. */
export class SessionEnded extends Error {}

/** Every write of an exchange goes through this check, so that none lands after the user has changed account. */
export function transact<T>({ context, session }: Exchange, work: (tx: Transaction) => Promise<T>): Promise<T> {
  return context.db.write(async (tx) => {
    if ((await getSyncAccount(tx))?.session !== session) throw new SessionEnded();
    return work(tx);
  });
}

const NOT_THE_RECORDS_FAULT = [401, 408, 429];

/** Whether a failure stops the whole exchange, or concerns only one record. */
export function endsExchange(error: unknown): boolean {
  if (!(error instanceof ApiError)) return error instanceof SessionEnded;
  const { status } = error;
  return status === null || status < 400 || status >= 500 || NOT_THE_RECORDS_FAULT.includes(status);
}
