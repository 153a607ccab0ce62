import { execFileSync, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { request } from 'node:http';
import { startPostgres } from '@/scripts/server/postgres';
import { startServer } from '@/scripts/server/serverProcess';
import { register } from '../support/serverCalls';
import { change } from './contractKit';

let postgres;
let server;

function workerIds() {
  const found = execFileSync('pgrep', ['-P', String(server.process.pid), '-f', 'server/main.ts'], { encoding: 'utf8' });
  return found.trim().split('\n').map(Number);
}

beforeAll(async () => {
  postgres = await startPostgres();
});
beforeEach(async () => {
  server = await startServer({ DATABASE_URL: postgres.url, WORKERS: '2' });
  expect(workerIds()).toHaveLength(2);
});
afterEach(() => server?.stop());
afterAll(() => postgres?.stop());

const isServing = () =>
  fetch(`${server.address}/health`, { signal: AbortSignal.timeout(2000) }).then(
    ({ ok }) => ok,
    () => false,
  );

test('a push in flight finishes when the instance is told to stop, and its workers again', async () => {
  const headers = { authorization: `Bearer ${await register(server.address)}`, expect: '100-continue' };
  const push = request(`${server.address}/sync/push`, { method: 'POST', headers, agent: false });
  const answered = once(push, 'response');
  await once(push, 'continue');
  const closed = once(server.process, 'close');

  server.process.kill('SIGTERM');
  while (await isServing());
  // Not by process.kill, which throws if the idle worker has just ended.
  spawnSync('kill', workerIds().map(String));
  push.end(JSON.stringify({ changes: [change({ id: 'late' })] }));

  const [answer] = await answered;
  expect(JSON.parse(Buffer.concat(await answer.toArray()).toString())).toMatchObject({
    results: [{ id: 'late', status: 'applied' }],
  });
  expect(await closed).toEqual([0, null]);
});

test.each(['SIGKILL', 'SIGTERM'])('when a worker alone gets %s, the instance ends with an error', async (signal) => {
  const closed = once(server.process, 'close');
  process.kill(workerIds()[0], signal);
  expect(await closed).toEqual([1, null]);
});

test('no worker outlives a killed instance', async () => {
  await server.stop('SIGKILL');
  expect(await isServing()).toBe(false);
});
