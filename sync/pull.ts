import { getSyncAccount, updateSyncAccount } from '@/db/syncAccount';
import { addToInbox } from '@/db/syncInbox';
import { instrumentId } from '@/instruments/link';
import { storeLoggerReadings } from '@/measurements/loggers/store';
import { transact, type Exchange } from './exchange';
import type { GatewayReading } from './wire';

/** Saves each page to the inbox in one transaction with its cursor, so that none is skipped. */
export async function pullRecords(exchange: Exchange): Promise<void> {
  let since = (await transact(exchange, getSyncAccount))?.cursor ?? null;
  for (let more = true; more;) {
    const page = await exchange.api.pull(exchange.token, since);
    await transact(exchange, async (tx) => {
      for (const record of page.changes) await addToInbox(tx, record);
      await updateSyncAccount(tx, { cursor: page.cursor });
    });
    more = page.more && page.cursor !== since;
    since = page.cursor;
  }
}

function byLogger(readings: GatewayReading[]): Map<string, GatewayReading[]> {
  const groups = new Map<string, GatewayReading[]>();
  for (const reading of readings) {
    const id = instrumentId(reading.model, reading.serial);
    if (!groups.has(id)) groups.set(id, []);
    groups.get(id)?.push(reading);
  }
  return groups;
}

export async function pullReadings(exchange: Exchange): Promise<void> {
  let since = (await transact(exchange, getSyncAccount))?.readingsCursor ?? null;
  for (let more = true; more;) {
    const page = await exchange.api.pullReadings(exchange.token, since);
    await transact(exchange, async (tx) => {
      for (const [id, readings] of byLogger(page.readings)) {
        await storeLoggerReadings(tx, { id, name: readings[0]?.model, serial: readings[0]?.serial }, readings);
      }
      await updateSyncAccount(tx, { readingsCursor: page.cursor });
    });
    more = page.more && page.cursor !== since;
    since = page.cursor;
  }
}
