import { createHash } from 'node:crypto';
import { deleteMeasurement } from '@/db/erase';
import { measurements } from '@/db/measurements';
import { listPhotos } from '@/db/photos';
import { reports } from '@/db/reports';
import { insertFrames, replaceFrames } from '@/db/samples';
import { packImage, thermalImages } from '@/db/thermalImages';
import { captionPhoto, removePhoto, sweepPhotoFiles } from '@/measurements/saved/photos';
import { buildContent } from '@/reports/content';
import { prepareReport } from '@/reports/prepare';
import { deleteReport, issueReport, sweepReportFiles } from '@/reports/store';
import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { EMAIL, syncInTurn, twoPhones } from '@/tests/support/phones';
import { playedJob, recording } from '@/tests/support/reports';
import { pack, unwrap } from './records/formats';
import { LIMITS } from './wire';

async function withPhoto() {
  const job = await playedJob({ measurements: [recording({ photos: [{ file: 'photo.jpg' }] })] });
  const phones = await twoPhones(job.context);
  const [photo] = await listPhotos(job.context.db, job.ids);
  return { ...job, ...phones, id: job.ids[0], photo };
}

const comment = (phone, id, text) => phone.db.write((tx) => measurements.update(tx, id, { comment: text }));
const samplesOf = ({ db }, id) => db.all('SELECT t, channel, value FROM samples WHERE measurementId = ?', [id]);
const digest = async ({ files }, path) =>
  createHash('sha256')
    .update(await files.read(path))
    .digest('hex');
const filesOf = (phone, list) =>
  Promise.all(list.map(async ({ path }) => [path.split('/').at(-1), await digest(phone, path)]));
const prepareCsv = (phone, content) => prepareReport({ ...phone, printer: null }, { content, signatures: {} }, ['csv']);

test('a second phone builds the same report and CSV', async () => {
  const { first, second, ids, settings, content } = await withPhoto();
  await syncInTurn(first, second);
  const theirs = await buildContent(second, ids, settings);
  expect(theirs.hash).toBe((await content()).hash);
  await second.db.write(async (tx) =>
    tx.run('UPDATE reportCounter SET prefix = ?', [(await first.db.all('SELECT prefix FROM reportCounter'))[0].prefix]),
  );
  const made = await filesOf(second, (await prepareCsv(second, theirs)).files);
  expect(made).toHaveLength(2);
  expect(made).toEqual(await filesOf(first, (await prepareCsv(first, await content())).files));
});

test('an issued report arrives byte for byte, however large, and its deletion takes the files', async () => {
  const { first, second, content } = await withPhoto();
  const report = await issueReport(first, await prepareCsv(first, await content()));
  await first.files.write(report.files[0].path, Buffer.alloc(LIMITS.fileBytes + 5, 'eleven long'));
  await syncInTurn(first, second);
  await sweepReportFiles(second);
  const received = await reports.get(second.db, report.id);
  expect({ ...received, files: [] }).toEqual({ ...report, files: [] });
  expect(await filesOf(second, received.files)).toEqual(await filesOf(first, report.files));
  await deleteReport(second, report.id);
  await syncInTurn(second, first);
  expect(await first.files.list('reports')).toEqual([]);
});

describe('a file of several pieces', () => {
  async function withLargeReport() {
    const phones = await withPhoto();
    const { server, first, second, content } = phones;
    const { id, files } = await issueReport(first, await prepareCsv(first, await content()));
    await first.files.write(files[0].path, Buffer.alloc(LIMITS.fileBytes + 5, 'eleven long'));
    await first.sync();
    async function receiveOnePieceAnExchange() {
      for (let exchange = 0; exchange < 8; exchange++) {
        server.failNext('getFile', { kind: 'delay', until: Promise.resolve() });
        server.failNext('getFile', { kind: 'error' });
        await second.sync().catch(() => undefined);
      }
      return filesOf(second, (await reports.get(second.db, id))?.files ?? []);
    }
    return { ...phones, id, sent: await filesOf(first, files), receiveOnePieceAnExchange };
  }

  test('gets through a link that breaks after every piece', async () => {
    const { second, sent, receiveOnePieceAnExchange } = await withLargeReport();
    expect(await receiveOnePieceAnExchange()).toEqual(sent);
    expect(await second.files.list('reports')).toHaveLength(sent.length);
  });

  test('that this phone has lost comes back whole over such a link', async () => {
    const { first, second, id, sent, receiveOnePieceAnExchange } = await withLargeReport();
    await second.sync();
    await second.files.remove('reports');
    await first.db.write((tx) => reports.update(tx, id, { handedToMailAt: 1 }));
    await first.sync();
    expect(await receiveOnePieceAnExchange()).toEqual(sent);
  });
});

test('a long run and a thermal frame arrive exactly, and so do reanalysed samples', async () => {
  const { first, second } = await twoPhones();
  const id = await addBareMeasurement(first);
  const frames = Array.from({ length: 11_000 }, (_, n) => ({
    t: n * 1000,
    values: { a: n / 7, ...(n % 9 && { b: -n }) },
  }));
  const image = {
    id,
    ...packImage({ width: 2, height: 1, tenths: Int16Array.of(-5, 900) }),
    palette: 'iron',
    spots: [],
  };
  await first.db.write((tx) => insertFrames(tx, id, frames));
  await first.db.write((tx) => thermalImages.save(tx, image));
  await syncInTurn(first, second);
  expect(JSON.stringify(await samplesOf(second, id))).toBe(JSON.stringify(await samplesOf(first, id)));
  expect(await thermalImages.get(second.db, id)).toMatchObject(image);
  expect(await second.files.list('photos')).toEqual([]);
  await second.db.write((tx) => replaceFrames(tx, id, [{ t: 0, values: { a: 42 } }]));
  await syncInTurn(second, first);
  expect((await samplesOf(first, id))[0]).toEqual({ t: 0, channel: 'a', value: 42 });
});

test('a comment or a caption moves and hashes no file, from either phone', async () => {
  const { server, first, second, id, photo } = await withPhoto();
  await syncInTurn(first, second);
  const spies = [
    jest.spyOn(server, 'putFile'),
    jest.spyOn(server, 'getFile'),
    first.sha256.mockClear(),
    second.sha256.mockClear(),
  ];
  await comment(first, id, 'Bled');
  await syncInTurn(first, second);
  await captionPhoto(second, photo.id, 'Pump');
  await syncInTurn(second, first);
  expect(await measurements.get(second.db, id)).toMatchObject({ comment: 'Bled' });
  expect(await listPhotos(first.db, [id])).toMatchObject([{ caption: 'Pump' }]);
  for (const spy of spies) expect(spy).not.toHaveBeenCalled();
});

test('the copy of a measurement is whole, and outlives the winner', async () => {
  const { first, second, id, photo } = await withPhoto();
  await syncInTurn(first, second);
  const [bytes, samples] = [await digest(first, photo.path), await samplesOf(first, id)];
  await comment(first, id, 'Earlier');
  await removePhoto(second, photo.id);
  await syncInTurn(second, first);
  expect(await first.files.size(photo.path)).toBeNull();
  await deleteMeasurement(first, id);
  await syncInTurn(first, second);
  for (const phone of [first, second]) {
    await sweepPhotoFiles(phone);
    const all = await measurements.select(phone.db, '');
    expect(all).toMatchObject([{ comment: 'Earlier', conflictOf: id }]);
    expect(await samplesOf(phone, all[0].id)).toEqual(samples);
    expect(await digest(phone, (await listPhotos(phone.db, [all[0].id]))[0].path)).toBe(bytes);
  }
});

test('a lost photo file does not hold back its measurement', async () => {
  const { first, second, id, photo } = await withPhoto();
  await first.files.remove(photo.path);
  await syncInTurn(first, second);
  expect(await listPhotos(second.db, [id])).toHaveLength(1);
  expect(await second.files.list('photos')).toEqual([photo.printPath]);
});

test('files that the server lacks are uploaded again', async () => {
  const { server, first, second, photo } = await withPhoto();
  jest.spyOn(server, 'putFile').mockResolvedValueOnce(undefined);
  await syncInTurn(first, second);
  expect(await first.status()).toMatchObject({ pending: 0, problems: [] });
  expect(await digest(second, photo.path)).toBe(await digest(first, photo.path));
});

test('a damaged download is refused, and fetched again next time', async () => {
  const { server, first, second, id } = await withPhoto();
  await first.sync();
  jest.spyOn(server, 'getFile').mockResolvedValueOnce(Uint8Array.of(1));
  await second.sync();
  expect((await second.status()).problems).toEqual([expect.stringContaining('damaged')]);
  expect(await second.names()).toEqual(['Sample Customer']);
  await second.sync();
  expect((await second.status()).problems).toEqual([]);
  expect(await measurements.get(second.db, id)).not.toBeNull();
});

test('an id or a file name from the server never leads out of its folder', async () => {
  const { server, first, second, content } = await withPhoto();
  await issueReport(first, await prepareCsv(first, await content()));
  await syncInTurn(first, second);
  const [report, measurement] = ['report', 'measurement'].map((kind) =>
    server.recordsOf(EMAIL).find(({ entity }) => entity === kind),
  );
  const { fields } = unwrap(report);
  const changes = [
    { ...measurement, id: '../reports', deleted: true },
    { ...measurement, id: '../up' },
    {
      ...report,
      id: 'other',
      ...pack('report', { ...fields, files: [{ ...fields.files[0], name: '../../../up.csv' }] }),
    },
  ].map((record, index) => ({ ...record, version: 100 + index }));
  const before = await second.files.list('.');
  jest.spyOn(server, 'pull').mockResolvedValueOnce({ changes, cursor: '200', more: false });
  await second.sync();
  expect((await second.status()).problems).toHaveLength(3);
  expect(await second.files.list('.')).toEqual(before);
});

test('a phone restored from its backup does not repeat the number of a report that it issued since', async () => {
  const { first, second, ids, settings } = await withPhoto();
  const issue = async (phone, of) =>
    issueReport(phone, await prepareCsv(phone, await buildContent(phone, of, settings)));
  const [{ prefix }] = await first.db.all('SELECT prefix FROM reportCounter');
  await second.db.write((tx) => tx.run('UPDATE reportCounter SET prefix = ?', [prefix]));
  await issue(first, ids);
  await syncInTurn(first, second);
  const issueAnother = async () => issue(second, [await addBareMeasurement(second)]);
  const next = await issueAnother();
  await deleteReport(second, next.id);
  expect([next, await issueAnother()].map(({ number }) => number.slice(5))).toEqual([
    `${prefix}-0002`,
    `${prefix}-0003`,
  ]);
});

test('two offline phones that revise one report give it different numbers, and later revisions count on', async () => {
  const { first, second, id, ids, settings } = await withPhoto();
  const issue = async (phone) => issueReport(phone, await prepareCsv(phone, await buildContent(phone, ids, settings)));
  const { number } = await issue(first);
  await syncInTurn(first, second);
  await comment(first, id, 'Bled');
  await comment(second, id, 'Flushed');
  const [own, other] = [await issue(first), await issue(second)];
  expect(own).toMatchObject({ number, revision: 1 });
  expect(other).toMatchObject({ number: expect.stringMatching(`^${number}-[0-9A-F]{5}$`), revision: 1 });
  expect((await issue(second)).id).toBe(other.id);
  await comment(second, id, 'Flushed twice');
  expect(await issue(second)).toMatchObject({ number: other.number, revision: 2 });
  await syncInTurn(first, second, first);
  await comment(first, id, 'Done');
  expect(await issue(first)).toMatchObject({ number, revision: 3 });
});
