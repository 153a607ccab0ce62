import { startServer } from '@/scripts/server/serverProcess';
import { openDatabase } from '@/server/database';
import { createHttpApi } from '@/sync/httpApi';
import { describeContract } from './contract';
import { describeOperation } from './contractOperation';

/** Starts `count` instances at once on the empty database that `startStore` gives, and holds them to the contract. */
export function describeServers(count, startStore) {
  const server = {};
  let store;
  let running = [];

  beforeAll(async () => {
    store = await startStore();
    const starts = await Promise.allSettled(Array.from({ length: count }, () => startServer(store.env)));
    running = starts.flatMap(({ value }) => value ?? []);
    for (const { reason } of starts) if (reason) throw reason;
    Object.assign(server, { env: store.env, address: running[0].address, db: await openDatabase(store.env) });
  });

  afterAll(async () => {
    await server.db?.destroy();
    await Promise.all(running.map((instance) => instance.stop()));
    await store?.stop();
  });

  const api = describeContract(() => running.map(({ address }) => createHttpApi(address)));
  describeOperation(api, server);
  return api;
}
