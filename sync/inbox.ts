import type { Transaction } from '@/db/database';
import { countInbox, listInbox, noteInboxProblem, type InboxEntry } from '@/db/syncInbox';
import { fetchArrival, removeFiles, type Arrival } from './arrival';
import { endsExchange, transact, type Exchange } from './exchange';
import { problemWith } from './problems';
import type { SyncRecord } from './wire';

interface Fetched extends Arrival {
  entry: InboxEntry;
}

/** One transaction, and so one refresh of the screens, takes up to this many records. */
const BATCH = 100;

const recordOf = (entry: InboxEntry): SyncRecord => JSON.parse(entry.record) as SyncRecord;

function noteProblem(tx: Transaction, entry: InboxEntry, error: unknown): Promise<void> {
  return noteInboxProblem(tx, entry.version, problemWith(entry.entity, recordOf(entry).data, 'received', error));
}

/** Stores one record; a failure rolls back only that record. Returns the files to remove. */
async function storeOne(tx: Transaction, { entry, created, store }: Fetched): Promise<string[]> {
  await tx.run('SAVEPOINT arrival');
  const unneeded = await store(tx).catch(async (error: unknown) => {
    await tx.run('ROLLBACK TO arrival').catch(() => Promise.reject(error));
    await noteProblem(tx, entry, error);
    return null;
  });
  await tx.run('RELEASE arrival');
  if (unneeded) tx.announce();
  return unneeded ?? created;
}

async function storeAll(exchange: Exchange, batch: Fetched[]): Promise<void> {
  const unneeded = await transact(exchange, async (tx) => {
    const paths: string[] = [];
    for (const fetched of batch) paths.push(...(await storeOne(tx, fetched)));
    return paths;
  }).catch(async (error: unknown) => {
    await removeFiles(
      exchange,
      batch.flatMap(({ created }) => created),
    );
    throw error;
  });
  await removeFiles(exchange, unneeded);
}

/** Stores the inbox's records. Those that cannot be stored yet stay there for the next exchange. */
export async function applyInbox(exchange: Exchange): Promise<void> {
  const total = await countInbox(exchange.context.db);
  let done = 0;
  for (let after = -1; ;) {
    const entries = await transact(exchange, (tx) => listInbox(tx, after, BATCH));
    if (entries.length === 0) return;
    const batch: Fetched[] = [];
    try {
      for (const entry of entries) {
        const arrival = await fetchArrival(exchange, entry, recordOf(entry)).catch(async (error: unknown) => {
          if (endsExchange(error)) throw error;
          await transact(exchange, (tx) => noteProblem(tx, entry, error));
        });
        if (arrival) batch.push({ ...arrival, entry });
        // Store now: many measurements' samples in one transaction would delay a running measurement's writes.
        if (arrival?.bulky) await storeAll(exchange, batch.splice(0));
        exchange.report({ step: 'receiving', done: ++done, total });
        after = entry.version;
      }
    } finally {
      // What arrived before the connection broke is kept.
      await storeAll(exchange, batch);
    }
  }
}
