import { strToU8 } from 'fflate';
import { setBaseVersion } from '@/db/syncInbox';
import { dequeue, setAside, type FrozenChange } from '@/db/syncOutbox';
import { setPartHashes } from '@/db/syncParts';
import { ApiError } from './api';
import { endsExchange, transact, type Exchange } from './exchange';
import { problemWith } from './problems';
import { ruleOf } from './records/rules';
import { LIMITS, type Change, type PushResult } from './wire';

const changeOf = ({ change }: FrozenChange): Change => JSON.parse(change) as Change;

function fitsOnePush(batch: FrozenChange[]): boolean {
  const bytes = strToU8(`{"changes":[${batch.map(({ change }) => change).join()}]}`).length;
  return batch.length <= LIMITS.changesPerPush && bytes <= LIMITS.pushBytes;
}

function settle(exchange: Exchange, batch: FrozenChange[], results: PushResult[]): Promise<void> {
  return transact(exchange, async (tx) => {
    for (const [index, frozen] of batch.entries()) {
      const result = results[index];
      if (result?.id !== frozen.id) throw new ApiError('The server’s answer does not match what was sent.', null);
      await dequeue(tx, frozen.seq);
      // After a lost conflict the base version stays old, so that a later edit cannot silently replace the winner.
      if (result.status === 'conflict' && !result.won) continue;
      const change = changeOf(frozen);
      await setBaseVersion(tx, { ...change, version: result.version }, ruleOf(frozen.entity).merge && change.data);
    }
    tx.announce();
  });
}

async function deliverHalves(exchange: Exchange, batch: FrozenChange[]): Promise<number[]> {
  const middle = Math.ceil(batch.length / 2);
  return [...(await deliver(exchange, batch.slice(0, middle))), ...(await deliver(exchange, batch.slice(middle)))];
}

/** Pushes frozen changes, halving a refused batch to find the culprit. Returns the `seq` of those that lack files. */
export async function deliver(exchange: Exchange, batch: FrozenChange[]): Promise<number[]> {
  const [first] = batch;
  if (!first) return [];
  if (batch.length > 1 && !fitsOnePush(batch)) return deliverHalves(exchange, batch);
  try {
    await settle(exchange, batch, await exchange.api.push(exchange.token, batch.map(changeOf)));
    return [];
  } catch (error) {
    if (endsExchange(error) || !(error instanceof ApiError)) throw error;
    if (batch.length > 1) return deliverHalves(exchange, batch);
    const lacksFiles = error.status === 409;
    await transact(exchange, async (tx) => {
      await setAside(tx, first.seq, problemWith(first.entity, changeOf(first).data, 'sent', error));
      if (lacksFiles) await setPartHashes(tx, first, new Map());
    });
    return lacksFiles ? [first.seq] : [];
  }
}
