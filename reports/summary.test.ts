import { measurements } from '@/db/measurements';
import { addSite } from '@/db/sites';
import { playedJob, recording } from '@/tests/support/reports';
import { reportHtml } from './html/document';
import { reportMail } from './mail';

const numbered = (content) => ({ ...content, number: '1', revision: 0, signatures: {} });
const resultsInMail = (content) => reportMail(numbered(content)).body.split('\n\n')[2].split('\n');

function boiler(hour, point, returnC = 50) {
  const readings = Array.from({ length: 130 }, (_, second) => [second, 70, returnC]);
  return recording({ system: 'condensingBoiler', point, startedAt: `2027-01-06T${hour}:00:00Z`, readings });
}

test('past ten results, the mail gives the counts and the failure, not the first ten passes', async () => {
  const passes = Array.from({ length: 10 }, (_, index) => boiler(10 + index, `Circuit ${index}`));
  const { content } = await playedJob({ measurements: [...passes, boiler(20, 'Annexe', 65)] });
  expect(resultsInMail(await content())).toEqual([
    '11 results: 10 passed, 1 failed. Those that need attention are listed here.',
    '- Delta T, Annexe: ΔT 5.0 K · Fail',
  ]);
});

test('results of one name are told apart by site and time, and so is the equipment', async () => {
  const { context, content, ids } = await playedJob({
    measurements: [boiler(10, 'Boiler', 65), boiler(11, 'Boiler'), boiler(12, 'Boiler')],
  });
  const { customer } = await content();
  await context.db.write(async (tx) => {
    const equipment = { make: 'Sample', model: '24', serial: '' };
    await addSite(tx, { id: 'branch', customerId: customer.id, label: 'Branch', equipment });
    await measurements.update(tx, ids[2], { siteId: 'branch' });
  });
  const report = await content();

  expect(resultsInMail(report)).toEqual([
    '- Delta T, Boiler, Sample site, 6 Jan 2027 11:00: ΔT 5.0 K · Fail',
    '- Delta T, Boiler, Sample site, 6 Jan 2027 12:00: ΔT 20.0 K · Pass',
    '- Delta T, Boiler, Branch: ΔT 20.0 K · Pass',
  ]);
  const [summary] = (await reportHtml(context.files, numbered(report), 'none')).match(/Summary.*?<\/table>/s);
  expect(summary).toMatch(/Sample site.*11:00.*Fail.*Sample site.*12:00.*Pass.*Branch.*Pass/s);
  expect(report.equipment).toEqual([{ name: 'Sample 24', lines: ['At Branch'] }]);
});
