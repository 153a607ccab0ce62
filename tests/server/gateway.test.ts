import { createHash } from 'node:crypto';
import { Kysely } from 'kysely';
import { startServer, type RunningServer } from '@/scripts/server/serverProcess';
import { sweepReadings } from '@/server/gatewayStore';
import { postgresDialect } from '@/server/postgres';
import { sqliteDialect } from '@/server/sqlite';
import type { Database } from '@/server/tables';
import type { GatewayReading } from '@/sync/wire';
import { DATABASES, type TestDatabase } from '../support/databases';
import { gatewayPost, TAG_ADDRESS, TAG_HEX, TAG_READING } from '../support/gatewayPosts';
import { call, register } from '../support/serverCalls';

const DAY = 86_400;
/** Unix seconds at the start of a minute, a day ago. */
const START = Math.floor(Date.now() / 60_000) * 60 - DAY;

const oneTag = (timestamp: number) => ({ [TAG_ADDRESS]: { rssi: -60, timestamp: String(timestamp), data: TAG_HEX } });

const manyTags = (count: number, timestamp: number) =>
  Object.fromEntries(
    Array.from({ length: count }, (_, index) => [
      `tag ${index}`,
      { timestamp, data: TAG_HEX.slice(0, -4) + index.toString(16).padStart(4, '0') },
    ]),
  );

describe.each(DATABASES)('a Ruuvi Gateway, on %s', (_name, open) => {
  let database: TestDatabase;
  let db: Database;
  let first: RunningServer;
  let second: RunningServer;
  beforeAll(async () => {
    database = await open();
    const { DATABASE_URL, DATA_DIR } = database.env;
    db = new Kysely({ dialect: DATABASE_URL ? postgresDialect(DATABASE_URL) : await sqliteDialect(DATA_DIR) });
    [first, second] = await Promise.all([startServer(database.env), startServer(database.env)]);
  });
  afterAll(async () => {
    await Promise.all([first?.stop(), second?.stop(), db?.destroy()]);
    await database?.stop();
  });

  const newKey = async (token: string) => (await call(first.address, 'POST /gateway/key', token)).body.key as string;
  const post = (key: string | undefined, tags: Record<string, unknown>, server = second) =>
    call(server.address, 'POST /gateway/ruuvi', key, gatewayPost(tags));

  async function account() {
    const token = await register(first.address);
    let since = '';
    async function newReadings() {
      const readings: GatewayReading[] = [];
      for (let more = true; more;) {
        const { body } = await call(first.address, `GET /sync/readings?since=${since}`, token);
        readings.push(...body.readings);
        [since, more] = [body.cursor, body.more];
      }
      return readings;
    }
    return { token, key: await newKey(token), newReadings };
  }

  it("hands a post's readings to its own account, once, whatever else the post holds", async () => {
    const [owner, other] = [await account(), await account()];
    expect(await post(owner.key, { bad: { data: 'zz' }, ...oneTag(START) })).toEqual({
      status: 200,
      body: { understood: 1 },
    });
    expect(await owner.newReadings()).toEqual([{ ...TAG_READING, t: START * 1000 }]);
    expect(await owner.newReadings()).toEqual([]);
    expect(await other.newReadings()).toEqual([]);
    await post(other.key, oneTag(START));
    expect(await other.newReadings()).toHaveLength(1);
  });

  it('keeps the first reading of each minute, and a late one too', async () => {
    const { key, newReadings } = await account();
    for (const offset of [10, 10, 59, 60, -1])
      await post(key, { ...oneTag(START + offset), twin: oneTag(START + offset)[TAG_ADDRESS] });
    expect((await newReadings()).map(({ t }) => t / 1000 - START)).toEqual([10, 60, -1]);
  });

  it('skips no reading while posts race each other and a reader', async () => {
    const { key, newReadings } = await account();
    let posting = true;
    const posts = Promise.all(
      Array.from({ length: 60 }, (_, i) =>
        post(key, manyTags(i % 2 ? 1 : 150, START + i * 60), i % 3 ? first : second),
      ),
    ).finally(() => (posting = false));
    const seen: GatewayReading[] = [];
    while (posting) seen.push(...(await newReadings()));
    seen.push(...(await newReadings()));
    expect((await posts).filter(({ status }) => status !== 200)).toEqual([]);
    expect(seen).toHaveLength(30 * 151);
    expect(new Set(seen.map(({ serial, t }) => `${serial} ${t}`)).size).toBe(30 * 151);
  });

  it('pages through a backlog', async () => {
    const { token, key, newReadings } = await account();
    for (let minute = 0; minute < 11; minute++) await post(key, manyTags(200, START + minute * 60));
    expect((await call(first.address, 'GET /sync/readings', token)).body.more).toBe(true);
    expect(await newReadings()).toHaveLength(2200);
  });

  it("takes the empty post of a gateway's connection test, and names what is wrong with a bad one", async () => {
    const { key } = await account();
    expect((await post(key, {})).status).toBe(200);
    expect(await call(first.address, 'POST /gateway/ruuvi', key, { data: {} })).toMatchObject({
      status: 400,
      body: { message: expect.stringContaining('data.tags') },
    });
    expect((await post(key, manyTags(201, START))).body.message).toContain('200 sensors');
    expect((await post(key, { big: 'x'.repeat(300_000) })).status).toBe(413);
  });

  it('lets a key post and nothing else, until a new one replaces it', async () => {
    const { token, key } = await account();
    const file = `/sync/files/${'0'.repeat(64)}`;
    const routes = ['GET /sync/pull', 'GET /sync/readings', 'POST /sync/push', `GET ${file}`, `PUT ${file}`];
    for (const route of [...routes, 'POST /gateway/key', 'POST /auth/logout', 'DELETE /account']) {
      expect([route, (await call(first.address, route, key)).status]).toEqual([route, 401]);
    }
    const next = await newKey(token);
    const answers = await Promise.all([undefined, token, key, next].map((secret) => post(secret, oneTag(START))));
    expect(answers.map(({ status }) => status)).toEqual([401, 401, 401, 200]);
  });

  it('stores the key hashed, and deletes it and the readings with the account', async () => {
    const { token, key } = await account();
    await post(key, oneTag(START));
    const { userId } = await db
      .selectFrom('gatewayKeys')
      .select('userId')
      .where('hash', '=', createHash('sha256').update(key).digest('hex'))
      .executeTakeFirstOrThrow();
    const rows = async () => [
      ...(await db.selectFrom('gatewayKeys').selectAll().where('userId', '=', userId).execute()),
      ...(await db.selectFrom('readings').selectAll().where('userId', '=', userId).execute()),
    ];
    expect(await rows()).toHaveLength(2);
    expect(JSON.stringify(await rows())).not.toContain(key);
    await call(first.address, 'DELETE /account', token);
    expect((await post(key, oneTag(START + 60))).status).toBe(401);
    expect(await rows()).toEqual([]);
  });

  it('keeps readings for 30 days', async () => {
    const { key, newReadings } = await account();
    for (const offset of [-60, 60]) await post(key, oneTag(START + offset));
    await sweepReadings(db, (START + 30 * DAY) * 1000);
    expect((await newReadings()).map(({ t }) => t / 1000 - START)).toEqual([60]);
  });
});
