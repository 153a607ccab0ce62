import { execFile } from 'node:child_process';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { sql } from 'kysely';
import { sweepFiles } from '@/server/files';
import { PushQueue } from '@/server/push';
import { change, expectRefusal, hashOf, newEmail, newUser, PASSWORD } from './contractKit';

const HOUR_MS = 3_600_000;

/** What only a real server does. `server` gives its `env`, an `address` and its open `db` once it runs. */
export function describeOperation(api, server) {
  async function command(...args) {
    const options = { cwd: join(__dirname, '../..'), env: server.env };
    const run = promisify(execFile);
    return (await run(process.execPath, ['--import', 'tsx', 'server/main.ts', ...args], options)).stdout.trim();
  }

  /** Found through the schema, so that a table which the deletion forgets shows up. */
  async function tablesWithRowsOf(userId) {
    const found = [];
    for (const { name, columns } of await server.db.introspection.getTables()) {
      if (!columns.some((column) => column.name === 'userId')) continue;
      const rows = await server.db.selectFrom(name).select('userId').where('userId', '=', userId).execute();
      if (rows.length > 0) found.push(name);
    }
    return found;
  }

  const rowOf = ({ email }) => server.db.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();

  describe('operation', () => {
    test('neither a password nor a token is stored', async () => {
      const user = await newUser(api);
      const row = await rowOf(user);
      const tokens = await server.db.selectFrom('tokens').selectAll().where('userId', '=', row.id).execute();
      expect([row.passwordHash.split('$')[0], tokens.length]).toEqual(['scrypt', 1]);
      expect(JSON.stringify([row, tokens])).not.toMatch(new RegExp(`${PASSWORD}|${user.token}`));
    });

    test('ten wrong passwords stop sign-in for that address until the window ends', async () => {
      const [{ email }, colleague] = [await newUser(api), await newUser(api)];
      const guesses = Array.from({ length: 13 }, () => api.login({ email, password: 'guess' }).catch((e) => e.status));
      expect((await Promise.all(guesses)).sort()).toEqual([...Array(10).fill(401), 429, 429, 429]);
      await expectRefusal(api.login({ email, password: PASSWORD }), 429, /Try again in 15 min/);
      for (let i = 0; i < 12; i++) await api.login({ email: colleague.email, password: PASSWORD });
      await server.db.updateTable('attempts').set({ until: Date.now() }).execute();
      await expect(api.login({ email, password: PASSWORD })).resolves.toHaveProperty('token');
    });

    test('one sender’s thousandth registration is its last, and a forwarded address is not believed', async () => {
      await newUser(api);
      const setCount = (count) => server.db.updateTable('attempts').set({ count }).where('email', '=', '').execute();
      await setCount(999);
      await newUser(api);
      const reply = await fetch(`${server.address}/auth/register`, {
        method: 'POST',
        headers: { 'content-type': 'application/json', 'x-forwarded-for': '192.0.2.1' },
        body: JSON.stringify({ email: newEmail(), password: PASSWORD }),
      });
      await setCount(0);
      expect(reply.status).toBe(429);
    });

    test('a deletion leaves no row, even with pushes and uploads in flight', async () => {
      const user = await newUser(api);
      const { id } = await rowOf(user);
      await user.push(change({ id: 'x', files: [await user.upload('photo')] }), change({ id: 'x' }));
      expect(await tablesWithRowsOf(id)).toEqual(expect.arrayContaining(['records', 'receipts', 'files', 'tokens']));
      const writers = Array.from({ length: 8 }, async (_, writer) => {
        for (let i = 0; ; i++) await (writer % 2 ? user.push(change()) : user.upload(`${writer} ${i}`));
      }).map((writing) => writing.catch(({ status }) => status));
      await user.push(change());
      await api.deleteAccount(user.token);
      expect(await Promise.all(writers)).toEqual(Array(8).fill(401));
      expect([await tablesWithRowsOf(id), await rowOf(user)]).toEqual([[], undefined]);
    });

    test('an upload that no record lists is swept after a day', async () => {
      const user = await newUser(api);
      const hashes = [await user.upload('listed'), await user.upload('abandoned')];
      await user.push(change({ files: [hashes[0]] }));
      await sweepFiles(server.db, Date.now() + 23 * HOUR_MS);
      expect(await Promise.all(hashes.map(user.has))).toEqual([true, true]);
      await sweepFiles(server.db, Date.now() + 25 * HOUR_MS);
      expect(await Promise.all(hashes.map(user.has))).toEqual([true, false]);
    });

    test('a push that fails half-way changes nothing and tells nothing of the database', async () => {
      const user = await newUser(api);
      const withFile = change({ files: [await user.upload('photo')] });
      await sql`alter table "fileUses" rename to away`.execute(server.db);
      const failure = await user.push(withFile).catch((error) => error);
      await sql`alter table away rename to "fileUses"`.execute(server.db);
      expect(failure).toMatchObject({ status: 500, message: 'The server failed. Try again later.' });
      expect(await user.records()).toEqual([]);
    });

    test('a push that fails takes no other user’s push with it', async () => {
      const [user, other] = [await newUser(api), await newUser(api)];
      const ids = [(await rowOf(user)).id, (await rowOf(other)).id];
      await user.push(change({ id: 'damaged' }));
      await server.db.updateTable('records').set({ files: 'not JSON' }).where('userId', '=', ids[0]).execute();
      const queue = new PushQueue(server.db);
      const answers = await Promise.allSettled(
        ids.map((id) => queue.push(id, [change({ id: 'damaged', format: 1, data: '1' })])),
      );
      expect(answers.map(({ status }) => status)).toEqual(['rejected', 'fulfilled']);
      expect(await other.records()).toMatchObject([{ data: 1 }]);
    });

    test.each(['application/json', 'application/x-www-form-urlencoded', 'image/jpeg', undefined])(
      'a file or an empty body may have the type %s',
      async (type) => {
        const [user, leaver] = [await newUser(api), await newUser(api)];
        const statusOf = async ({ token }, method, path, body = undefined) => {
          const headers = { authorization: `Bearer ${token}`, ...(type && { 'content-type': type }) };
          return (await fetch(server.address + path, { method, headers, body })).status;
        };
        expect([
          await statusOf(user, 'PUT', `/sync/files/${hashOf('photo')}`, Buffer.from('photo')),
          await statusOf(user, 'POST', '/gateway/key'),
          await statusOf(user, 'POST', '/auth/logout'),
          await statusOf(leaver, 'DELETE', '/account'),
        ]).toEqual([204, 200, 204, 204]);
      },
    );

    test('data comes back with its values, however it was laid out', async () => {
      const { token } = await newUser(api);
      const data = '{\n  "count": 9007199254740991, "serial": "12345678901234567890", "k": 0.30000000000000004\n}';
      const body = JSON.stringify({ changes: [change({ data: 0 }), change()] }).replace('"data":0', `"data":${data}`);
      const headers = { authorization: `Bearer ${token}`, 'content-type': 'application/json' };
      await fetch(`${server.address}/sync/push`, { method: 'POST', headers, body });
      const page = await (await fetch(`${server.address}/sync/pull`, { headers })).text();
      expect(page).toContain(data.replace(/\s/g, ''));
      expect(JSON.parse(page).changes[1].data).toEqual({ name: 'A' });
    });

    test('malformed requests get a 4xx with a message', async () => {
      const { token } = await newUser(api);
      const deep = JSON.stringify({ changes: [change({ data: 0 })] }).replace(
        '"data":0',
        `"data":${'['.repeat(200_000)}${']'.repeat(200_000)}`,
      );
      for (const [method, path, type, body, status] of [
        ['POST', '/sync/push', 'application/json', '{"changes":', 400],
        ['POST', '/sync/push', 'application/json', 'null', 400],
        ['POST', '/sync/push', 'application/json', deep, 400],
        ['POST', '/sync/push', 'application/xml', '<a/>', 400],
        ['POST', '/auth/login', 'application/xml', '<a/>', 415],
        ['POST', '/auth/login', 'application/json', `"${'x'.repeat(20_000)}"`, 413],
        ['PUT', `/sync/files/${'a'.repeat(64)}`, 'application/json', '{}', 400],
        ['GET', '/sync/files/%00', 'text/plain', undefined, 400],
        ['GET', '/sync/files/%zz', 'text/plain', undefined, 400],
        ['GET', '/sync/pull?since=1&since=2', 'text/plain', undefined, 400],
        ['GET', '/nothing', 'text/plain', undefined, 404],
      ]) {
        const headers = { authorization: `Bearer ${token}`, 'content-type': type };
        const reply = await fetch(server.address + path, { method, headers, body });
        expect([path, reply.status, await reply.json()]).toEqual([path, status, { message: expect.any(String) }]);
      }
    });

    test('a browser may call it, and can read a refusal', async () => {
      const origin = 'https://app.example.com';
      const asked = { 'access-control-request-method': 'DELETE', 'access-control-request-headers': 'authorization' };
      const preflight = await fetch(`${server.address}/account`, { method: 'OPTIONS', headers: { origin, ...asked } });
      expect(preflight.headers.get('access-control-allow-methods')).toMatch(/PUT, DELETE/);
      expect(preflight.headers.get('access-control-allow-headers')).toBe('authorization');
      const refusal = await fetch(`${server.address}/sync/pull`, { headers: { origin } });
      expect([refusal.status, refusal.headers.get('access-control-allow-origin')]).toEqual([401, '*']);
    });

    test('reset-password ends the old password and its tokens, and keeps the data', async () => {
      const user = await newUser(api);
      await user.push(change());
      const password = (await command('reset-password', user.email.toUpperCase())).split(' ').at(-1);
      await expectRefusal(user.records(), 401);
      await expectRefusal(api.login({ email: user.email, password: PASSWORD }), 401);
      const { token, accountId } = await api.login({ email: user.email, password });
      expect([accountId, (await api.pull(token, null)).changes.length]).toEqual([user.accountId, 1]);
      await expect(command('reset-password', newEmail())).rejects.toThrow('No account has the address');
    });

    test('after-restore signs everyone out and gives new account ids', async () => {
      const user = await newUser(api);
      await user.push(change());
      await command('after-restore');
      await expectRefusal(user.records(), 401);
      const { token, accountId } = await api.login({ email: user.email, password: PASSWORD });
      expect(accountId).not.toBe(user.accountId);
      expect((await api.pull(token, null)).changes).toHaveLength(1);
    });
  });
}
