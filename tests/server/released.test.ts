import { startServer } from '@/scripts/server/serverProcess';
import { createHttpApi } from '@/sync/httpApi';
import { DATABASES } from '@/tests/support/databases';
import { gatewayPost, TAG_ADDRESS, TAG_HEX, TAG_READING } from '@/tests/support/gatewayPosts';
import { expected, loadReleasedServer, serverClockAt } from '@/tests/support/released';
import { sha256 } from '@/tests/support/releasedContents';
import { call } from '@/tests/support/serverCalls';
import { DAY } from '@/utils/time';

const { credentials, token, gatewayKey, cursor, records, readings, pushes } = expected.server;

describe.each(DATABASES)('the server on what format 1 left in %s', (_name, createDatabase) => {
  let database;
  let server;
  let api;

  async function start(now = expected.now) {
    server = await startServer({ ...database.env, ...serverClockAt(now) });
    api = createHttpApi(server.address);
  }

  async function expectEveryRecordAndFile() {
    expect((await call(server.address, 'GET /sync/pull', token)).body).toMatchObject({ changes: records, cursor });
    for (const hash of records.flatMap(({ files }) => files)) expect(sha256(await api.getFile(token, hash))).toBe(hash);
  }

  beforeAll(async () => {
    database = await createDatabase();
    await loadReleasedServer(database.env);
    await start();
  });

  afterAll(async () => {
    await server?.stop();
    await database?.stop();
  });

  test('the old token gets every record and file', expectEveryRecordAndFile);

  test('the old password opens the same account', async () => {
    expect((await api.login(credentials)).accountId).toBe(expected.sync.account.accountId);
  });

  test('a new account starts empty', async () => {
    const other = await api.register({ ...credentials, email: 'other@example.com' });
    expect((await api.pull(other.token, null)).changes).toEqual([]);
  });

  test('a change that is sent again gets its old answer, and changes nothing', async () => {
    for (const { change, answer } of pushes) {
      const { body } = await call(server.address, 'POST /sync/push', token, { changes: [change] });
      expect(body).toMatchObject({ results: [answer] });
    }
    expect((await api.pull(token, cursor)).changes).toEqual([]);
  });

  test('the gateway’s readings are there, and its old key adds to them', async () => {
    expect(await api.pullReadings(token, null)).toMatchObject(readings);
    const post = gatewayPost({ [TAG_ADDRESS]: { data: TAG_HEX, timestamp: expected.now / 1000 } });
    await call(server.address, 'POST /gateway/ruuvi', gatewayKey, post);
    expect((await api.pullReadings(token, readings.cursor)).readings).toMatchObject([TAG_READING]);
  });

  // Last, since it removes the readings.
  test('a year later, the clean-up drops the readings but no record or file', async () => {
    await server.stop();
    await start(expected.now + 365 * DAY);
    expect((await api.pullReadings(token, null)).readings).toEqual([]);
    await expectEveryRecordAndFile();
  });
});
