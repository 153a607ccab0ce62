import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import sharp from 'sharp';
import { addCustomer } from '@/db/customers';
import { listPhotoPaths } from '@/db/photos';
import { addPoint } from '@/db/points';
import { reports } from '@/db/reports';
import { addSite } from '@/db/sites';
import { createRunManager } from '@/measurements/run/manager';
import { addPhoto } from '@/measurements/saved/photos';
import { startingValues } from '@/measurements/setup/lastUsed';
import { buildContent } from '@/reports/content';
import { discardPrepared, prepareReport } from '@/reports/prepare';
import { issueReport } from '@/reports/store';
import { parseJob } from '@/scripts/replay/job';
import { settingsFor } from '@/scripts/replay/play';
import { createStandIn } from '@/sync/standIn';
import { sidewaysJpeg } from '@/tests/support/pictures';
import { jobOf } from '@/tests/support/reports';
import { probe } from '@/tests/support/rig';
import { tempFolder } from '@/tests/support/tempFolder';
import { createFaultyPhone, START } from './faultyPhone';

const picture = join(tempFolder(), 'photo.jpg');
beforeAll(async () => writeFileSync(picture, await sidewaysJpeg(64, 48)));

export const PLACE = { siteId: 'site', pointId: 'point' };

/** An open app that knows one customer, site and point. */
export async function newPhone(server = createStandIn()) {
  const phone = await createFaultyPhone(server);
  const app = await phone.open();
  await app.db.write(async (tx) => {
    await addCustomer(tx, { id: 'customer', name: 'Sample Customer' });
    await addSite(tx, { id: 'site', customerId: 'customer', label: 'Sample site' });
    await addPoint(tx, { id: 'point', siteId: 'site', name: 'Boiler' });
  });
  return { phone, app };
}

/** Instrument "a" reads 60 and one more each second; any other reads 50. */
export async function startRun(app, type = 'deltaT', sources = { flow: probe('a'), return: probe('b') }) {
  const runs = createRunManager(app, {
    onActivity: () => () => undefined,
    isConnected: () => true,
    fresh: (id) => (id === 'a' ? 60 + (app.clock.now() - START) / 1000 : 50),
    staleAfterMs: () => 10_000,
  });
  let view;
  runs.onChange((next) => (view = next));
  const { params } = await startingValues(app.db, type, PLACE);
  const id = await runs.start({ type, ...PLACE, params, sources, typed: {}, measuredBy: '' });
  return { id, run: runs.get(id), view: () => view };
}

export async function measure(app) {
  const { id, run } = await startRun(app);
  await run.stop();
  return id;
}

export const photograph = (app, id) => addPhoto(app, id, pathToFileURL(picture).href);

export async function issue(app, id, formats = ['csv']) {
  const content = await buildContent(app, [id], settingsFor(parseJob(jobOf(), '.')));
  const prepared = await prepareReport(app, { content, signatures: {} }, formats);
  return issueReport(app, prepared).finally(() => discardPrepared(app, prepared));
}

/** A signed-in phone that has a measurement, its photo and its report to send, and an empty one of the same account. */
export async function senderAndReceiver() {
  const server = createStandIn();
  const sender = await newPhone(server);
  const id = await measure(sender.app);
  await photograph(sender.app, id);
  await issue(sender.app, id);
  const phone = await createFaultyPhone(server);
  const receiver = { phone, app: await phone.open() };
  await sender.app.signIn({ register: true });
  await receiver.app.signIn();
  return { sender, receiver };
}

export const column = async ({ db }, sql) => (await db.all(sql)).map((row) => Object.values(row)[0]);

/** Every file is whole and has a row, and every row has its files. */
export async function expectFilesMatchRows({ db, files }) {
  const photoPaths = await listPhotoPaths(db);
  const reportFiles = (await reports.select(db, '')).flatMap((report) => report.files);
  expect((await files.list('.')).sort()).toEqual([...photoPaths, ...reportFiles.map(({ path }) => path)].sort());
  for (const { path, bytes } of reportFiles) expect(await files.size(path)).toBe(bytes);
  for (const path of photoPaths) await sharp(await files.read(path)).toBuffer();
}

/** After one more exchange each, both phones hold one of everything, with no copy and nothing waiting. */
export async function expectSyncCompletes(...apps) {
  for (const app of apps) {
    await app.sync();
    expect(await app.status()).toMatchObject({ pending: 0, problems: [] });
    for (const table of ['customers', 'sites', 'points', 'measurements', 'reports'])
      expect(await column(app, `SELECT conflictOf FROM ${table}`)).toEqual([null]);
    expect(await column(app, 'SELECT value FROM samples ORDER BY value')).toEqual([10, 50, 60]);
    expect(await column(app, 'SELECT position FROM photos')).toEqual([1]);
    await expectFilesMatchRows(app);
  }
}

/** Up to 25 of the moments below `total`: one from each equal share, the same on every run. */
export function seededMoments(total) {
  const count = Math.min(total, 25);
  let seed = total;
  return Array.from({ length: count }, (_, share) => {
    seed = (seed * 48_271) % 2_147_483_647;
    const [from, to] = [share, share + 1].map((edge) => Math.floor((edge * total) / count));
    return from + (seed % (to - from));
  });
}

/** Tries `job` once to count its operations, and then with the fault at each of the moments that `choose` gives. */
export async function atMoments(choose, job) {
  const total = await job(Infinity);
  expect(total).toBeGreaterThan(0);
  for (const at of choose(total)) {
    await job(at).catch((error) => {
      error.message = `At operation ${at} of ${total}: ${error.message}`;
      throw error;
    });
  }
}
