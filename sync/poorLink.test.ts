import { measurements } from '@/db/measurements';
import { listPhotos, photoPaths, photos } from '@/db/photos';
import { insertFrames, replaceFrames } from '@/db/samples';
import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { createPhone, syncInTurn, twoPhones } from '@/tests/support/phones';
import { createStandIn } from './standIn';

const CALLS_BEFORE_A_BREAK = 6;

/** Two phones whose link breaks after a few calls of every exchange. */
async function onPoorLink() {
  let calls = 0;
  const server = createStandIn({ faultFor: () => (++calls > CALLS_BEFORE_A_BREAK ? { kind: 'error' } : null) });
  const [first, second] = [await createPhone(server), await createPhone(server)];
  await first.signIn({ register: true });
  await second.signIn();
  async function keepTrying(phone) {
    for (let exchange = 0; exchange < 12; exchange++) {
      calls = 0;
      await phone.sync().catch(() => undefined);
    }
  }
  return { first, second, keepTrying };
}

async function addRun(phone, seconds, value = 0) {
  const id = await addBareMeasurement(phone);
  const frames = Array.from({ length: seconds }, (_, n) => ({ t: n * 1000, values: { flow: value } }));
  await phone.db.write((tx) => insertFrames(tx, id, frames));
  return id;
}

async function addPhotos(phone, measurementId, count) {
  for (let position = 0; position < count; position++) {
    const id = `photo${position}`;
    const paths = photoPaths(measurementId, id);
    for (const path of Object.values(paths)) await phone.files.write(path, Buffer.from(path));
    const photo = { id, measurementId, position, caption: '', takenAt: 0, width: 1, height: 1, ...paths };
    await phone.db.write((tx) => photos.save(tx, photo));
  }
}

const countOf = async ({ db }, table) => (await db.all(`SELECT count(*) AS n FROM ${table}`))[0].n;

test('a backlog of measurements gets through a link that keeps breaking', async () => {
  const { first, second, keepTrying } = await onPoorLink();
  for (let value = 0; value < 20; value++) await addRun(first, 1, value);
  await keepTrying(first);
  expect(await first.status()).toMatchObject({ pending: 0, problems: [] });
  await keepTrying(second);
  expect(await countOf(second, 'samples')).toBe(20);
});

test('so does one measurement with more files than an exchange can move', async () => {
  const { first, second, keepTrying } = await onPoorLink();
  const id = await addRun(first, 20_001);
  await addPhotos(first, id, 10);
  await keepTrying(first);
  expect(await first.status()).toMatchObject({ pending: 0, problems: [] });
  await keepTrying(second);
  const paths = (await listPhotos(second.db, [id])).flatMap(({ path, printPath }) => [path, printPath]);
  expect(paths).toHaveLength(20);
  expect((await second.files.list('photos')).sort()).toEqual(paths.sort());
  for (const path of paths) expect(Buffer.from(await second.files.read(path)).toString()).toBe(path);
  expect(await countOf(second, 'samples')).toBe(20_001);
});

test('samples that are corrected during their upload arrive corrected', async () => {
  const { server, first, second } = await twoPhones();
  const id = await addRun(first, 1);
  const { putFile } = server;
  jest.spyOn(server, 'putFile').mockImplementationOnce(async (...args) => {
    await first.db.write((tx) => replaceFrames(tx, id, [{ t: 0, values: { flow: 42 } }]));
    return putFile(...args);
  });
  await syncInTurn(first, second);
  expect(await second.db.all('SELECT value FROM samples')).toEqual([{ value: 42 }]);
});

test('a half-written file from an earlier try is fetched again', async () => {
  const { first, second } = await twoPhones();
  const id = await addRun(first, 1);
  await addPhotos(first, id, 1);
  const [{ path }] = await listPhotos(first.db, [id]);
  await second.files.write(path, Buffer.from(path.slice(0, 5)));
  await syncInTurn(first, second);
  expect(Buffer.from(await second.files.read(path)).toString()).toBe(path);
});

test('each received measurement has its own transaction, so that a run’s writes get their turn', async () => {
  const { first, second } = await twoPhones();
  for (let value = 0; value < 3; value++) await addRun(first, 5, value);
  const stored = [];
  second.db.onChange(() => stored.push(countOf(second, 'measurements')));
  await syncInTurn(first, second);
  expect([...new Set(await Promise.all(stored))]).toEqual([1, 2, 3]);
});

test('a long measurement that waits for a run here is not passed off as synced', async () => {
  const { first, second } = await twoPhones();
  const id = await addRun(first, 20_001);
  const running = await addBareMeasurement(second);
  const setEnd = (endedAt) => second.db.write((tx) => measurements.update(tx, running, { endedAt }));
  await setEnd(null);
  await syncInTurn(first, second);
  expect((await second.status()).problems).toEqual([expect.stringContaining('once nothing is being measured')]);
  await setEnd(1);
  await second.sync();
  expect((await second.status()).problems).toEqual([]);
  expect(await measurements.get(second.db, id)).not.toBeNull();
});
