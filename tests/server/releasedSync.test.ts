import { startServer } from '@/scripts/server/serverProcess';
import { createHttpApi } from '@/sync/httpApi';
import { unwrap } from '@/sync/records/formats';
import { createTestContext } from '@/tests/support/context';
import { DATABASES } from '@/tests/support/databases';
import { createPhone } from '@/tests/support/phones';
import {
  expected,
  loadReleasedServer,
  openReleasedPhone,
  releasedKeychain,
  serverClockAt,
} from '@/tests/support/released';
import { readRecords, readSyncState } from '@/tests/support/releasedContents';

const { ids } = expected;
const { credentials, token, cursor } = expected.server;

/** Leaves out what each phone has of its own: its Bluetooth state, its report folders and when it stored a part. */
function sharedBetweenPhones({ instruments, measurements, reports, ...others }) {
  const undated = ({ updatedAt, ...part }) => part;
  return {
    ...others,
    instruments: instruments.map(({ bleId, lastSeen, autoConnect, ...instrument }) => instrument),
    measurements: measurements.map(({ photos, image, ...measurement }) => ({
      ...measurement,
      photos: photos.map(undated),
      image: image && undated(image),
    })),
    reports: reports.map(({ files, ...report }) => ({
      ...report,
      files: files.map(({ path, ...file }) => ({ ...file, name: path.split('/').at(-1) })),
    })),
  };
}

describe.each(DATABASES)('a phone and a %s server, both updated from format 1', (_name, createDatabase) => {
  let database;
  let server;
  let api;
  let phone;

  beforeAll(async () => {
    database = await createDatabase();
    await loadReleasedServer(database.env);
    server = await startServer({ ...database.env, ...serverClockAt() });
    api = createHttpApi(server.address);
    jest.spyOn(api, 'push');
    phone = await createPhone(api, await openReleasedPhone(), releasedKeychain());
    await phone.sync();
  });

  afterAll(async () => {
    await server?.stop();
    await database?.stop();
  });

  test('the phone is still signed in, and has nothing left to send', async () => {
    expect(await phone.status()).toMatchObject({ signedIn: true, pending: 0, problems: [] });
    expect(await readSyncState(phone)).toMatchObject({ queue: [], outbox: [] });
  });

  test('the frozen change goes first, under its old id', () => {
    const [, changes] = api.push.mock.calls[0];
    expect(changes).toMatchObject(expected.sync.outbox.map(({ change }) => change));
  });

  test('the server gains the unsent changes, and neither the frozen one again nor a conflict copy', async () => {
    const { changes } = await api.pull(token, cursor);
    expect(changes.map((change) => ({ ...change, ...unwrap(change) }))).toMatchObject([
      { id: 'kitchen', fields: { address: '3 Sample Square' } },
      { id: 'spare', deleted: true },
      { id: ids.unsent },
      { id: ids.unfinished },
    ]);
  });

  test('the phone keeps every record as it was', async () => {
    expect(await readRecords(phone)).toMatchObject(expected.records);
  });

  test('a new phone gets the same records and files', async () => {
    const fresh = await createPhone(api, await createTestContext(expected.now));
    await fresh.signIn(credentials);
    await fresh.sync();
    expect(await fresh.status()).toMatchObject({ pending: 0, problems: [] });
    const pulled = sharedBetweenPhones(await readRecords(fresh));
    expect(pulled).toMatchObject(sharedBetweenPhones(expected.records));
    // This also covers the fields that migrations have added since.
    expect(pulled).toEqual(sharedBetweenPhones(await readRecords(phone)));
  });
});
