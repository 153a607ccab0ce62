import {
  countSendable,
  dequeue,
  freeze,
  listFrozen,
  listSendable,
  setAside,
  type FrozenChange,
  type QueueEntry,
} from '@/db/syncOutbox';
import { getPartHashes, setPartHashes, type PartHashes } from '@/db/syncParts';
import { conflictMarkOf } from '@/db/syncQueue';
import { deliver } from './deliver';
import { endsExchange, transact, type Exchange } from './exchange';
import { createOutgoingParts } from './outgoingParts';
import { problemWith } from './problems';
import { pack } from './records/formats';
import { ruleOf } from './records/rules';
import { LIMITS, type Change } from './wire';

interface Prepared extends FrozenChange {
  parts: PartHashes;
}

/** Push after this many uploads, because the server drops an upload that is still unlisted after a day. */
const FILES_PER_PUSH = 100;

/** Uploads a record's files and builds its change. Null when there is nothing to send. */
async function prepare(exchange: Exchange, entry: QueueEntry): Promise<Prepared | null> {
  const { context } = exchange;
  const { seq, entity, id, baseVersion } = entry;
  const deleted = entry.deleted === 1;
  const parts = createOutgoingParts(exchange, await getPartHashes(context.db, entry), seq);
  const data = deleted ? null : await ruleOf(entity).read(context, id, parts);
  if (!deleted && !data) return null;
  const change: Change = {
    changeId: context.newId(),
    entity,
    id,
    updatedAt: new Date(entry.updatedAt).toISOString(),
    baseVersion,
    deleted,
    // `conflictOf` is sent too, so that a conflict copy is still marked when uploaded to another account.
    ...pack(entity, data && { ...data, conflictOf: await conflictMarkOf(context.db, entry) }),
    files: [...new Set([...parts.listed.values()].flat())],
  };
  return { seq, entity, id, change: JSON.stringify(change), parts: parts.listed };
}

async function freezeAndDeliver(exchange: Exchange, batch: Prepared[]): Promise<number[]> {
  const frozen: FrozenChange[] = [];
  await transact(exchange, async (tx) => {
    for (const prepared of batch) {
      if (!(await freeze(tx, prepared))) continue;
      frozen.push(prepared);
      if (prepared.parts.size > 0) await setPartHashes(tx, prepared, prepared.parts);
    }
  });
  return deliver(exchange, frozen);
}

async function send(exchange: Exchange, entries: QueueEntry[], onEach?: () => void): Promise<number[]> {
  const lackingFiles: number[] = [];
  let batch: Prepared[] = [];
  for (const entry of entries) {
    try {
      const prepared = await prepare(exchange, entry);
      if (prepared) batch.push(prepared);
      else await transact(exchange, (tx) => dequeue(tx, entry.seq));
    } catch (error) {
      if (endsExchange(error)) throw error;
      await transact(exchange, (tx) => setAside(tx, entry.seq, problemWith(entry.entity, null, 'sent', error)));
    }
    onEach?.();
    if (batch.reduce((sum, { parts }) => sum + parts.size, 0) < FILES_PER_PUSH) continue;
    lackingFiles.push(...(await freezeAndDeliver(exchange, batch)));
    batch = [];
  }
  return [...lackingFiles, ...(await freezeAndDeliver(exchange, batch))];
}

/**
 * Resends the frozen changes. It must succeed before any other push or pull is applied, or the phone could conflict
 * with itself.
 */
export async function settleOutbox(exchange: Exchange): Promise<void> {
  await deliver(exchange, await transact(exchange, listFrozen));
}

/** Pushes the queue; false if it was empty. A change that was refused before is retried in a push of its own. */
export async function pushQueue(exchange: Exchange): Promise<boolean> {
  let done = 0;
  for (let after = 0; ;) {
    const entries = await transact(exchange, (tx) => listSendable(tx, after, LIMITS.changesPerPush));
    const last = entries.at(-1);
    if (!last) return done > 0;
    const total = done + (await countSendable(exchange.context.db, after));
    const groups = [
      entries.filter(({ problem }) => !problem),
      ...entries.filter(({ problem }) => problem).map((entry) => [entry]),
    ];
    for (const group of groups) {
      const lackingFiles = await send(exchange, group, () => exchange.report({ step: 'sending', done: ++done, total }));
      if (lackingFiles.length > 0)
        await send(
          exchange,
          group.filter(({ seq }) => lackingFiles.includes(seq)),
        );
    }
    after = last.seq;
  }
}
