import { deleteCustomer } from '@/db/erase';
import { measurements } from '@/db/measurements';
import { food } from '@/measurements/types/checks/definition';
import { saveCheck } from '@/measurements/types/checks/save';
import { checkStart } from '@/measurements/types/checks/start';
import { addDiffuser, nextEntry } from '@/measurements/types/ventilation/diffuserList';
import { probe } from '@/tests/support/rig';
import { imageOf, savedFrame } from '@/tests/support/thermal';
import { errorMessage } from '@/utils/errors';
import { START } from './faultyPhone';
import {
  atMoments,
  column,
  expectFilesMatchRows,
  expectSyncCompletes,
  issue,
  measure,
  newPhone,
  photograph,
  PLACE,
  seededMoments,
  senderAndReceiver,
  startRun,
} from './jobs';

const FULL = 'The storage is full. Free some space and try again.';
const everyMoment = (total) => [...Array(total).keys()];

async function everything({ db, files }) {
  const tables = await column({ db }, "SELECT name FROM sqlite_master WHERE type = 'table'");
  return {
    rows: await Promise.all(tables.map((name) => db.all(`SELECT * FROM ${name}`))),
    files: await files.list('.'),
  };
}

/** Fills the disk at a write of `work`, expects the "storage is full" message, and frees it. Returns the write count. */
async function fillDuring(app, at, work) {
  app.gate.arm('full', at);
  const said = await work().then(() => null, errorMessage);
  const writes = app.gate.count;
  app.gate.arm(null, Infinity);
  expect(said).toBe(at === Infinity ? null : FULL);
  return writes;
}

/** Each prepares a job. It returns the job, a query, and that query's answer once the job is done exactly once. */
const JOBS = {
  async 'stopping a run'(app) {
    const { run } = await startRun(app);
    await app.clock.advance(2000);
    return [() => run.stop(), 'SELECT endReason FROM measurements', ['stopped']];
  },
  async 'a photo'(app) {
    const id = await measure(app);
    return [() => photograph(app, id), 'SELECT position FROM photos', [1]];
  },
  async 'a check'(app) {
    const { params } = await checkStart(app.db, food, PLACE);
    const reading = { t: START, values: { temperature: 4 }, sources: { temperature: { kind: 'typed' } } };
    const check = { ...PLACE, params, reading, comment: '', measuredBy: '' };
    return [() => saveCheck(app, food, check), 'SELECT value FROM samples', [4]];
  },
  async 'the next diffuser'(app) {
    const { run } = await startRun(app, 'diffuser', { velocity: probe('b') });
    await app.clock.advance(2000);
    const edit = (params, last) => addDiffuser(params, nextEntry(params), last);
    const [before] = await column(app, "SELECT json_array_length(params, '$.diffusers') FROM measurements");
    return [
      () => run.amend({ edit }),
      "SELECT json_array_length(params, '$.diffusers') FROM measurements",
      [before + 1],
    ];
  },
  'a thermal frame': async (app) => [
    () => savedFrame(app, imageOf([[20, 21]])),
    'SELECT width FROM thermalImages',
    [2],
  ],
  async 'a report'(app) {
    const id = await measure(app);
    await photograph(app, id);
    return [() => issue(app, id, ['pdf', 'csv']), 'SELECT substr(number, -4) FROM reports', ['0001']];
  },
  async 'deleting a customer'(app) {
    const id = await measure(app);
    await photograph(app, id);
    await issue(app, id);
    return [
      () => deleteCustomer(app, 'customer', 'delete'),
      'SELECT id FROM customers UNION SELECT id FROM photos',
      [],
    ];
  },
};

test.each(Object.keys(JOBS))('%s: a full disk at any write is said and changes nothing, and then it works', (name) =>
  atMoments(everyMoment, async (at) => {
    const { app } = await newPhone();
    const [work, query, done] = await JOBS[name](app);
    const before = await everything(app);
    const writes = await fillDuring(app, at, work);
    if (at !== Infinity) {
      expect(await everything(app)).toEqual(before);
      await work();
    }
    expect(await column(app, query)).toEqual(done);
    await expectFilesMatchRows(app);
    return writes;
  }),
);

test('a run that meets a full disk at any write does not start, or says so and keeps every second', () =>
  atMoments(everyMoment, async (at) => {
    const { app } = await newPhone();
    let started;
    const writes = await fillDuring(app, at, async () => {
      started = await startRun(app);
      await app.clock.advance(2000);
      await started.run.hold();
      await started.run.pause();
      // A failed write shows with the next redraw.
      await started.run.pause();
      if (started.view().saveError === FULL) throw new Error('ENOSPC');
    });
    await started?.run.stop();
    const saved = await measurements.select(app.db, '');
    expect(saved).toMatchObject(started ? [{ endReason: 'stopped', holds: [{ t: START + 2000 }] }] : []);
    const flows = await column(app, "SELECT value FROM samples WHERE channel = 'flow' ORDER BY t");
    expect(flows).toEqual(started ? [60, 61, 62] : []);
    return writes;
  }));

test.each(['sender', 'receiver'])('a sync on a full %s says so, and completes once there is room', (full) =>
  atMoments(seededMoments, async (at) => {
    const phones = await senderAndReceiver();
    if (full === 'receiver') await phones.sender.app.sync();
    const writes = await fillDuring(phones[full].app, at, phones[full].app.sync);
    await expectSyncCompletes(phones.sender.app, phones.receiver.app);
    return writes;
  }),
);

test('with room for rows but not for files, a sync names what it lacks and fetches it later', async () => {
  const { sender, receiver } = await senderAndReceiver();
  await sender.app.sync();
  const openWriter = jest.spyOn(receiver.app.files, 'openWriter').mockRejectedValue(new Error('ENOSPC'));
  await receiver.app.sync();
  expect((await receiver.app.status()).problems).toEqual([
    expect.stringContaining(FULL),
    expect.stringContaining(FULL),
  ]);
  await expectFilesMatchRows(receiver.app);
  openWriter.mockRestore();
  await expectSyncCompletes(receiver.app);
});
