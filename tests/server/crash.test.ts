import { createHash, randomUUID } from 'node:crypto';
import { startServer, type RunningServer } from '@/scripts/server/serverProcess';
import type { Change, PushResult, SyncRecord } from '@/sync/wire';
import { DATABASES, type TestDatabase } from '../support/databases';
import { call, register } from '../support/serverCalls';

const PHONES = 4;
const CHANGES_PER_PUSH = 20;
/** Each turn's server is killed the moment that it has acknowledged this many pushes. */
const KILL_AFTER = [1, 9, 30];

interface Push {
  token: string;
  file: Buffer;
  changes: Change[];
  results?: PushResult[];
}

const hashOf = (file: Buffer) => createHash('sha256').update(file).digest('hex');

function newPush(token: string): Push {
  const file = Buffer.from(randomUUID().repeat(500));
  const changes = Array.from({ length: CHANGES_PER_PUSH }, (_, index) => ({
    changeId: randomUUID(),
    entity: 'measurement',
    id: randomUUID(),
    updatedAt: '2026-03-01T08:00:00.000Z',
    baseVersion: null,
    deleted: false,
    data: { note: randomUUID().repeat(20) },
    files: index === 0 ? [hashOf(file)] : [],
  }));
  return { token, file, changes };
}

async function send(address: string, { token, file, changes }: Push): Promise<PushResult[]> {
  const upload = await fetch(`${address}/sync/files/${hashOf(file)}`, {
    method: 'PUT',
    headers: { authorization: `Bearer ${token}`, 'content-type': 'application/octet-stream' },
    body: new Uint8Array(file),
  });
  expect(upload.ok).toBe(true);
  const { status, body } = await call(address, 'POST /sync/push', token, { changes });
  expect(status).toBe(200);
  return body.results;
}

async function pullAll(address: string, tokens: string[]): Promise<SyncRecord[]> {
  const records: SyncRecord[] = [];
  for (const token of tokens) {
    for (let query = '', more = true; more;) {
      const { body } = await call(address, `GET /sync/pull${query}`, token);
      records.push(...body.changes);
      [query, more] = [`?since=${encodeURIComponent(body.cursor)}`, body.more];
    }
  }
  return records;
}

async function pushUntilKilled(server: RunningServer, tokens: string[], acknowledgements: number): Promise<Push[]> {
  const pushes: Push[] = [];
  const phone = async (token: string) => {
    while (!server.process.killed) {
      const push = newPush(token);
      pushes.push(push);
      try {
        push.results = await send(server.address, push);
      } catch (error) {
        if (!server.process.killed) throw error;
      }
      if (pushes.filter(({ results }) => results).length >= acknowledgements) server.process.kill('SIGKILL');
    }
  };
  await Promise.all(tokens.map(phone));
  await server.stop();
  expect(server.process.signalCode).toBe('SIGKILL');
  return pushes;
}

describe.each(DATABASES)('kill -9 during pushes, on %s', (_name, open) => {
  let database: TestDatabase;
  let server: RunningServer;
  beforeAll(async () => {
    database = await open();
    server = await startServer(database.env);
  });
  afterAll(async () => {
    await server?.stop();
    await database?.stop();
  });

  it('keeps what was acknowledged, leaves no push half done, and takes every push again once', async () => {
    const tokens = await Promise.all(Array.from({ length: PHONES }, () => register(server.address)));
    const pushes: Push[] = [];
    for (const acknowledgements of KILL_AFTER) {
      pushes.push(...(await pushUntilKilled(server, tokens, acknowledgements)));
      server = await startServer(database.env);
    }
    expect(pushes.some(({ results }) => !results)).toBe(true);

    const kept = new Map((await pullAll(server.address, tokens)).map((record) => [record.id, record]));
    for (const { token, file, changes, results } of pushes) {
      const records = changes.flatMap(({ id }) => kept.get(id) ?? []);
      if (!results && records.length === 0) continue;
      expect(records).toMatchObject(changes.map(({ id, data, files }) => ({ id, data, files })));
      if (results) expect(records.map(({ version }) => version)).toEqual(results.map(({ version }) => version));
      const download = await fetch(`${server.address}/sync/files/${hashOf(file)}`, {
        headers: { authorization: `Bearer ${token}` },
      });
      expect(hashOf(Buffer.from(await download.arrayBuffer()))).toBe(hashOf(file));
    }

    for (const push of pushes) {
      const results = await send(server.address, push);
      expect(results).toMatchObject(push.results ?? push.changes.map(({ id }) => ({ id, status: 'applied' })));
    }
    expect(await pullAll(server.address, tokens)).toHaveLength(pushes.length * CHANGES_PER_PUSH);
  });
});
