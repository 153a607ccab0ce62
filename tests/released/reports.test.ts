import Papa from 'papaparse';
import { nextReportNumber, reports } from '@/db/reports';
import { buildContent } from '@/reports/content';
import { identify } from '@/reports/identity';
import { prepareReport } from '@/reports/prepare';
import { expected, openReleasedPhone } from '@/tests/support/released';

const { ids, settings } = expected;
let phone;

beforeAll(async () => {
  // Without a printer, the pages are written as HTML.
  phone = { ...(await openReleasedPhone()), printer: null };
});

async function identifyAgain(changes = {}) {
  const { measurementIds, choices } = await reports.get(phone.db, ids.revision);
  const content = await buildContent(phone, measurementIds, settings, { ...choices, ...changes });
  return identify(phone.db, { content, signatures: {} });
}

// Its chart and its heat output print differently now, and one number must never stand for two different papers.
test('made again, the issued report is a revision, which the earlier signatures do not cover', async () => {
  const { number, signatures } = await reports.get(phone.db, ids.revision);
  const { issued, report } = await identifyAgain();
  expect(signatures).not.toEqual({});
  expect([issued, report.number, report.revision, report.signatures]).toEqual([null, number, 2, {}]);
});

test('a change to it makes the next revision, and a new report takes the next number', async () => {
  const { number } = expected.records.reports[0];
  expect(await identifyAgain({ remarks: 'Changed.' })).toMatchObject({ issued: null, report: { number, revision: 2 } });
  expect(await nextReportNumber(phone.db, '2027')).toBe(expected.nextReportNumber);
});

test.each(expected.records.measurements)('$record.type, $words.summary: can be reported', async ({ id, samples }) => {
  const content = await buildContent(phone, [id], settings);
  const { files } = await prepareReport(phone, { content, signatures: {} }, ['pdf', 'csv']);
  const [pages, csv] = await Promise.all(
    files.slice(0, 2).map(async ({ path }) => new TextDecoder().decode(await phone.files.read(path))),
  );
  expect(pages).toContain(content.sections[0].values[0].text.split(' ')[0]);
  // Pictures are in base64, which may spell anything.
  expect(pages.replace(/base64,[\w+/=]+/g, '') + csv).not.toMatch(/NaN|undefined|null|Infinity/);
  const channels = Papa.parse(csv, { header: true }).data.map(({ channel }) => channel);
  expect(channels).toEqual(expect.arrayContaining(Object.keys(samples)));
});
