import type { Transaction } from '@/db/database';
import { changedSince, setBaseVersion, type InboxEntry } from '@/db/syncInbox';
import { dequeue } from '@/db/syncOutbox';
import { getPartHashes, setPartHashes, type PartHashes } from '@/db/syncParts';
import { isEntity, queueEdit, receiveDeletion } from '@/db/syncQueue';
import { endsExchange, type Exchange } from './exchange';
import { createIncomingParts } from './incomingParts';
import { createOutgoingParts } from './outgoingParts';
import { pack, unpack } from './records/formats';
import { sameData, type Data } from './records/rule';
import { ruleOf } from './records/rules';
import type { SyncRecord } from './wire';

/** A pulled record whose files have been downloaded, ready to be stored. */
export interface Arrival {
  /** Downloaded files, to be removed if the record is not stored after all. */
  created: string[];
  /** Whether it brings samples or files that this phone lacked. */
  bulky: boolean;
  /** Returns the files to remove after the commit, or null if the record must stay in the inbox for now. */
  store(tx: Transaction): Promise<string[] | null>;
}

/** This phone's version of the record as it would be sent, and the hashes of its parts. Uploads nothing. */
async function readOurs(exchange: Exchange, entry: InboxEntry): Promise<{ ours: Data | null; held: PartHashes }> {
  const parts = createOutgoingParts(exchange, await getPartHashes(exchange.context.db, entry));
  return { ours: await ruleOf(entry.entity).read(exchange.context, entry.id, parts), held: parts.listed };
}

async function takeVersion(tx: Transaction, entry: InboxEntry, record: SyncRecord, data: Data | null): Promise<void> {
  await setBaseVersion(tx, record, ruleOf(entry.entity).merge && pack(entry.entity, data).data);
}

async function fetchDeletion(exchange: Exchange, entry: InboxEntry, record: SyncRecord): Promise<Arrival | null> {
  const { id, pendingSeq } = entry;
  const rule = ruleOf(entry.entity);
  const folder = rule.folder?.(id);
  const ours = pendingSeq !== null || rule.spare ? (await readOurs(exchange, entry)).ours : null;
  if (pendingSeq !== null && ours) return null;
  return {
    created: [],
    bulky: false,
    async store(tx) {
      const instead = await rule.spare?.(tx, id);
      if (instead === 'wait' || (await changedSince(tx, entry))) return null;
      if (pendingSeq !== null) await dequeue(tx, pendingSeq);
      await takeVersion(tx, entry, record, null);
      if (instead === 'archive' && ours) {
        await rule.archive?.(tx, id);
        await queueEdit(tx, entry.entity, id);
        return [];
      }
      await receiveDeletion(tx, entry);
      await setPartHashes(tx, entry, new Map());
      return folder ? [folder] : [];
    },
  };
}

/** A deleted record of an unknown kind: nothing is stored here, so only its inbox entry and warning go. */
function passOver(record: SyncRecord): Arrival {
  return { created: [], bulky: false, store: (tx) => setBaseVersion(tx, record, null).then(() => []) };
}

/**
 * The data to store, or null if this phone has an unsent edit that neither equals the pulled one nor merges with it.
 */
async function reconcile(
  exchange: Exchange,
  entry: InboxEntry,
  theirs: Data,
): Promise<{ data: Data; held: PartHashes } | null> {
  if (entry.pendingSeq === null) return { data: theirs, held: await getPartHashes(exchange.context.db, entry) };
  const { ours, held } = await readOurs(exchange, entry);
  if (!ours) return null;
  const base = entry.baseData ? unpack(entry, { data: JSON.parse(entry.baseData) }).fields : null;
  const data = sameData(ours, theirs) ? theirs : ruleOf(entry.entity).merge?.(base, ours, theirs);
  return data ? { data, held } : null;
}

/** Downloads what a pulled record needs. Null leaves the record in the inbox. */
export async function fetchArrival(exchange: Exchange, entry: InboxEntry, record: SyncRecord): Promise<Arrival | null> {
  if (record.deleted) return isEntity(entry.entity) ? fetchDeletion(exchange, entry, record) : passOver(record);
  const { entity, id, pendingSeq } = entry;
  const rule = ruleOf(entity);
  const { fields: theirs, conflictOf } = unpack(entry, record);
  const agreed = await reconcile(exchange, entry, theirs);
  if (!agreed) return null;
  const merged = !sameData(agreed.data, theirs);
  const sentAt = Date.parse(record.updatedAt);
  const updatedAt = merged ? Math.max(sentAt + 1, exchange.context.clock.now()) : sentAt;
  const parts = createIncomingParts(exchange, agreed.held);
  const store = await rule
    .fetch(exchange.context, { id, updatedAt, conflictOf: record.conflictOf ?? conflictOf }, agreed.data, parts)
    .catch(async (error: unknown) => {
      // If the connection broke, keep the files, so that the next exchange need not fetch them again.
      if (!endsExchange(error)) await removeFiles(exchange, parts.created);
      throw error;
    });
  return {
    created: parts.created,
    bulky: [...parts.listed].some(([part, hashes]) => !parts.holds(part, hashes)),
    async store(tx) {
      if (await changedSince(tx, entry)) return null;
      const unneeded = await store(tx);
      if (parts.listed.size > 0) await setPartHashes(tx, entry, parts.listed);
      await takeVersion(tx, entry, record, theirs);
      if (merged) await queueEdit(tx, entity, id);
      else if (pendingSeq !== null) await dequeue(tx, pendingSeq);
      return unneeded;
    },
  };
}

/** What cannot be removed now is left to the sweeps at the next start. */
export async function removeFiles({ context }: Exchange, paths: string[]): Promise<void> {
  await Promise.allSettled(paths.map((path) => context.files.remove(path)));
}
